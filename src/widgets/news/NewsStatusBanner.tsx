import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';

import { selectIsOffline } from '../../features/connectivity/connectivitySlice';
import { formatDateTime } from '../../shared/i18n/dates';
import { Banner } from '../../shared/ui/Banner';

type NewsStatusBannerProps = { hasRefreshFailed: boolean; fetchedAt?: number };

/** Says that the news on screen is a saved copy, and why. Renders nothing when it is current. */
export const NewsStatusBanner = ({
  hasRefreshFailed,
  fetchedAt,
}: NewsStatusBannerProps): ReactElement | null => {
  const { t, i18n } = useTranslation('news');
  const isOffline = useSelector(selectIsOffline);
  if (!isOffline && !hasRefreshFailed) return null;
  const reason = t(isOffline ? 'status.offline' : 'status.refreshFailed');
  const source =
    fetchedAt === undefined
      ? t('status.savedCopy')
      : t('status.savedAt', { date: formatDateTime(fetchedAt, i18n.language) });
  return (
    <Banner
      tone="amber"
      icon={isOffline ? 'wifi-off' : 'cloud-alert'}
      message={`${reason} ${source}`}
    />
  );
};
