import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { DESCRIPTION_BATCH_SIZE } from '../../features/catalog/catalogApi';
import { useIsCatalogUnconfirmed } from '../../features/replica/useIsCatalogUnconfirmed';
import { useReplicaState } from '../../features/replica/useReplica';
import { CARD_GAP, GUTTER } from '../../shared/theme/metrics';
import { AppText } from '../../shared/ui/AppText';
import { Banner } from '../../shared/ui/Banner';
import { ProgressBar } from '../../shared/ui/ProgressBar';

/** Shows a download of more than one batch; a shorter one would only make the list jump. */
export const DownloadProgress = (): ReactElement | null => {
  const { t } = useTranslation('catalog');
  const { index, missingDescriptionCount, hasStorageFailed } = useReplicaState();
  const isPaused = useIsCatalogUnconfirmed();

  if (hasStorageFailed)
    return <Banner tone="amber" icon="hard-drive" message={t('status.storageFailed')} />;
  if (!index || missingDescriptionCount <= DESCRIPTION_BATCH_SIZE) return null;
  const total = index.snapshot.drugs.length;
  const value = total - missingDescriptionCount;
  const label = t(isPaused ? 'status.downloadPaused' : 'status.downloading', { value, total });
  return (
    <View style={styles.progress}>
      <AppText variant="caption" isSecondary>
        {label}
      </AppText>
      <ProgressBar label={label} value={value} total={total} />
    </View>
  );
};

const styles = StyleSheet.create({
  progress: { gap: 6, marginHorizontal: GUTTER, marginBottom: CARD_GAP },
});
