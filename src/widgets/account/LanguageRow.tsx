import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useDispatch, useSelector } from 'react-redux';

import { setLanguage } from '../../features/preferences/preferencesSlice';
import { useLanguage } from '../../features/preferences/useLanguage';
import { selectProfile } from '../../features/session/sessionSlice';
import { useUpdateProfile } from '../../features/session/useUpdateProfile';
import type { Language } from '../../shared/i18n/resources';
import type { Option } from '../../shared/ui/ChipStrip';
import { useToast } from '../../shared/ui/ToastProvider';
import { SelectRow } from './SelectRow';

/** Each language is named in itself, so that it can be found from the other. */
const LANGUAGE_OPTIONS: Option<Language>[] = [
  { value: 'ru', label: 'Русский' },
  { value: 'en', label: 'English' },
];

export const LanguageRow = (): ReactElement => {
  const { t } = useTranslation('account');
  const dispatch = useDispatch();
  const showToast = useToast();
  const profile = useSelector(selectProfile);
  const profileUpdate = useUpdateProfile();

  const changeLanguage = (language: Language) => {
    dispatch(setLanguage(language));
    if (!profile) return;
    profileUpdate.mutate(
      { language },
      { onError: () => showToast({ message: t('language.deviceOnly', { lng: language }) }) },
    );
  };

  return (
    <SelectRow
      icon="languages"
      title={t('language.title')}
      options={LANGUAGE_OPTIONS}
      value={useLanguage()}
      onChange={changeLanguage}
    />
  );
};
