import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import type { InteractionPair } from '../../features/catalog/types';
import { useColors } from '../../shared/theme/ColorsContext';
import { PANEL_RADIUS } from '../../shared/theme/metrics';
import { AppText } from '../../shared/ui/AppText';
import { FINDING_APPEARANCE } from './FindingBadge';

export const PairDetails = ({ pair }: { pair: InteractionPair }): ReactElement => {
  const { t } = useTranslation('interactions');
  const { tone } = FINDING_APPEARANCE[pair.severity];
  const { foreground, background } = useColors().tones[tone === 'critical' ? 'red' : tone];
  return (
    <>
      <View style={[styles.recommendation, { backgroundColor: background }]}>
        <AppText variant="label" color={foreground}>
          {t('finding.recommendation')}
        </AppText>
        <AppText selectable>{pair.recommendation}</AppText>
      </View>
      <View>
        <AppText variant="label" isSecondary>
          {t('finding.mechanism')}
        </AppText>
        <AppText selectable>{pair.mechanism}</AppText>
      </View>
      {pair.sourceCitation !== null && (
        <AppText variant="caption" isSecondary selectable>
          {`${t('finding.source')}: ${pair.sourceCitation}`}
        </AppText>
      )}
    </>
  );
};

const styles = StyleSheet.create({
  recommendation: { borderRadius: PANEL_RADIUS, paddingHorizontal: 14, paddingVertical: 12 },
});
