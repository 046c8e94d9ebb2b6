import { useSelector } from 'react-redux';

import { isLanguage, type Language } from '../../shared/i18n/resources';
import { useServices } from '../../shared/services/ServicesContext';
import { selectChosenLanguage } from './preferencesSlice';

export const useLanguage = (): Language => {
  const { getLanguageCodes } = useServices();
  return useSelector(selectChosenLanguage) ?? getLanguageCodes().find(isLanguage) ?? 'en';
};
