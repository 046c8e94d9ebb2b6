import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';

import { selectIsOffline } from '../../features/connectivity/connectivitySlice';
import { useReplicaState } from '../../features/replica/useReplica';
import { formatDateTime } from '../../shared/i18n/dates';
import { Banner } from '../../shared/ui/Banner';

/** Says that the catalog on screen may not be current, and why. Renders nothing when it is. */
export const CatalogStatusBanner = ({
  isSearch = false,
}: {
  isSearch?: boolean;
}): ReactElement | null => {
  const { t, i18n } = useTranslation('catalog');
  const isOffline = useSelector(selectIsOffline);
  const { confirmedAt, hasSyncFailed, isUpdatingStaleSnapshot } = useReplicaState();

  if (confirmedAt === null) {
    return isOffline ? (
      <Banner tone="amber" icon="wifi-off" message={t('status.offlinePartial')} />
    ) : null;
  }
  const date = formatDateTime(confirmedAt, i18n.language);
  if (isOffline) {
    return (
      <Banner
        tone="amber"
        icon="wifi-off"
        message={t(isSearch ? 'status.offlineSearch' : 'status.offline', { date })}
      />
    );
  }
  if (hasSyncFailed) {
    return <Banner tone="amber" icon="cloud-alert" message={t('status.syncFailed', { date })} />;
  }
  return isUpdatingStaleSnapshot ? (
    <Banner tone="blue" icon="refresh-cw" message={t('status.updating', { date })} />
  ) : null;
};
