import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import type { Finding } from '../../features/interactions/checkInteractions';
import {
  formatFindingItems,
  formatFindingTitle,
  formatRecordedFor,
} from '../../features/interactions/resultText';
import { CARD_GAP } from '../../shared/theme/metrics';
import { AppText } from '../../shared/ui/AppText';
import { Card } from '../../shared/ui/Card';
import { WrapRow } from '../../shared/ui/WrapRow';
import { FindingBadge } from './FindingBadge';
import { PairDetails } from './PairDetails';

/** A recorded pair or a duplicate substance. */
export const FindingCard = ({ finding }: { finding: Finding }): ReactElement => {
  const { t } = useTranslation('interactions');
  const recordedFor = formatRecordedFor(t, finding);
  return (
    <Card role="article" style={styles.card}>
      <WrapRow>
        <FindingBadge kind={finding.kind} />
      </WrapRow>
      <View style={styles.names}>
        <AppText variant="heading" role="heading">
          {formatFindingTitle(finding)}
        </AppText>
        <AppText variant="caption" isSecondary>
          {formatFindingItems(t, finding)}
        </AppText>
        {recordedFor !== '' && <AppText variant="caption">{recordedFor}</AppText>}
      </View>
      {finding.pair ? (
        <PairDetails pair={finding.pair} />
      ) : (
        <AppText>{t('finding.duplicateExplanation')}</AppText>
      )}
    </Card>
  );
};

const styles = StyleSheet.create({
  card: { marginBottom: CARD_GAP, gap: 10 },
  names: { gap: 2 },
});
