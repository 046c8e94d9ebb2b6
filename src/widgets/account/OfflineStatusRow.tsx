import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import type { ReplicaState } from '../../features/replica/CatalogReplica';
import { useIsCatalogUnconfirmed } from '../../features/replica/useIsCatalogUnconfirmed';
import { useReplicaState } from '../../features/replica/useReplica';
import { formatDateTime } from '../../shared/i18n/dates';
import { AppText } from '../../shared/ui/AppText';
import { Avatar } from '../../shared/ui/Avatar';
import { RowContent } from '../../shared/ui/RowContent';

const STATUS_APPEARANCE = {
  storageFailed: { icon: 'hard-drive', tone: 'amber' },
  missing: { icon: 'cloud-off', tone: 'amber' },
  partial: { icon: 'cloud-alert', tone: 'amber' },
  downloading: { icon: 'cloud-download', tone: 'blue' },
  unconfirmed: { icon: 'cloud-alert', tone: 'amber' },
  complete: { icon: 'cloud-check', tone: 'green' },
} as const;

const getStatus = (state: ReplicaState, isUnconfirmed: boolean): keyof typeof STATUS_APPEARANCE => {
  if (state.hasStorageFailed) return 'storageFailed';
  if (!state.index) return isUnconfirmed || state.hasSyncFailed ? 'missing' : 'downloading';
  if (state.missingDescriptionCount > 0) return isUnconfirmed ? 'partial' : 'downloading';
  return isUnconfirmed ? 'unconfirmed' : 'complete';
};

/** Says how much of the catalog the device holds, and when the server last confirmed it. */
export const OfflineStatusRow = (): ReactElement => {
  const { t, i18n } = useTranslation('account');
  const state = useReplicaState();
  const status = getStatus(state, useIsCatalogUnconfirmed());
  const total = state.index?.snapshot.drugs.length ?? 0;
  const value = total - state.missingDescriptionCount;

  const getSubtitle = () => {
    if (status === 'storageFailed') return t('offline.freeSpace');
    if (status === 'missing') return t('offline.connect');
    return state.index && t('offline.descriptionCount', { value, total });
  };

  return (
    <RowContent
      leading={<Avatar {...STATUS_APPEARANCE[status]} />}
      title={t(`offline.status.${status}`)}
      subtitle={getSubtitle()}
      details={
        state.confirmedAt !== null && (
          <AppText variant="caption" isSecondary>
            {t('offline.syncedAt', { date: formatDateTime(state.confirmedAt, i18n.language) })}
          </AppText>
        )
      }
    />
  );
};
