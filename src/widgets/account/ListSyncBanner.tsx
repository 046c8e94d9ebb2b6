import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';

import { selectIsOffline } from '../../features/connectivity/connectivitySlice';
import { useListStatus } from '../../features/write-queue/useListStatus';
import type { ListName } from '../../features/write-queue/userData';
import { selectHasSendFailed, selectUnsentCount } from '../../features/write-queue/writeQueueSlice';
import { Banner } from '../../shared/ui/Banner';

/** Says how a list on screen may differ from the account's. Renders nothing when it is in sync. */
export const ListSyncBanner = ({ list }: { list: ListName }): ReactElement | null => {
  const { t } = useTranslation('favorites');
  const { isFetched, isUnconfirmed } = useListStatus(list);
  const isOffline = useSelector(selectIsOffline);
  const hasSendFailed = useSelector(selectHasSendFailed);
  const unsentCount = useSelector(selectUnsentCount);

  const sentences = [
    isOffline && t('queue.offline'),
    isUnconfirmed && !isFetched && t('queue.incomplete'),
    isUnconfirmed && isFetched && !isOffline && t('queue.outdated'),
    (isOffline || hasSendFailed) && unsentCount > 0 && t('queue.unsent', { value: unsentCount }),
  ].filter(Boolean);

  if (sentences.length === 0) return null;
  const icon = isOffline ? 'wifi-off' : 'cloud-alert';
  return <Banner tone="amber" icon={icon} message={sentences.join(' ')} />;
};
