import { useTranslation } from 'react-i18next';
import { Linking } from 'react-native';

import { useToast } from '../../shared/ui/ToastProvider';

export const useOpenInBrowser = (): ((url: string) => void) => {
  const { t } = useTranslation('news');
  const showToast = useToast();
  return url => {
    Linking.openURL(url).catch(() => showToast({ message: t('webPage.browserFailed') }));
  };
};
