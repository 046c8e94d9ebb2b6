import { useTranslation } from 'react-i18next';

import { useServices } from '../services/ServicesContext';
import { useToast } from '../ui/ToastProvider';

/** Returns a function that opens the system share sheet, and resolves to whether text was shared. */
export const useShareText = (): ((text: string) => Promise<boolean>) => {
  const { t } = useTranslation();
  const { shareText } = useServices();
  const showToast = useToast();
  return async text => {
    try {
      return await shareText(text);
    } catch {
      showToast({ message: t('shareFailed') });
      return false;
    }
  };
};
