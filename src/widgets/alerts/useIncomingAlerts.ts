import { useBottomSheetModal } from '@gorhom/bottom-sheet';
import { useEffect, useEffectEvent } from 'react';
import { useTranslation } from 'react-i18next';

import { useAppNavigation } from '../../shared/navigation/useAppNavigation';
import { useServices } from '../../shared/services/ServicesContext';
import type { NewsAlert } from '../../shared/services/types';
import { useToast } from '../../shared/ui/ToastProvider';

/** Shows a foreground alert as a toast, and opens a tapped one. Mount it once, after the navigator. */
export const useIncomingAlerts = (): void => {
  const { t } = useTranslation('news');
  const { push } = useServices();
  const navigation = useAppNavigation();
  const showToast = useToast();
  const { dismissAll: dismissSheets } = useBottomSheetModal();

  const openAlert = ({ newsId }: NewsAlert) => {
    // A sheet renders above every screen, and would cover the news.
    dismissSheets();
    navigation.navigate('NewsDetail', { newsId });
  };
  const handleOpen = useEffectEvent(openAlert);
  const handleMessage = useEffectEvent((alert: NewsAlert) =>
    showToast({
      message: alert.title,
      action: { label: t('alerts.open'), onPress: () => openAlert(alert) },
      isMessageAction: true,
    }),
  );

  useEffect(() => push?.onMessage(alert => handleMessage(alert)), [push]);
  useEffect(() => push?.onOpen(alert => handleOpen(alert)), [push]);
};
