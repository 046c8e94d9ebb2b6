import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import type { Drug } from '../../features/catalog/types';
import { useColors } from '../../shared/theme/ColorsContext';
import { PANEL_RADIUS } from '../../shared/theme/metrics';
import { AppText } from '../../shared/ui/AppText';
import { Icon } from '../../shared/ui/Icon';
import { Touchable } from '../../shared/ui/Touchable';
import type { IconAppearance } from '../catalog/appearance';

type Risk = Drug['pregnancyRisk'];

const RISK_APPEARANCE: Record<NonNullable<Risk> | 'unknown', IconAppearance> = {
  allowed: { icon: 'circle-check', tone: 'green' },
  caution: { icon: 'triangle-alert', tone: 'amber' },
  contraindicated: { icon: 'ban', tone: 'red' },
  unknown: { icon: 'circle-question-mark', tone: 'gray' },
};

type RiskTileProps = { period: 'pregnancy' | 'lactation'; risk: Risk; onPress: () => void };

export const RiskTile = ({ period, risk, onPress }: RiskTileProps): ReactElement => {
  const { t } = useTranslation('catalog');
  const { icon, tone } = RISK_APPEARANCE[risk ?? 'unknown'];
  const { foreground, background } = useColors().tones[tone];
  return (
    <Touchable onPress={onPress} style={[styles.tile, { backgroundColor: background }]}>
      <Icon name={icon} size={20} color={foreground} />
      <View style={styles.texts}>
        <AppText variant="caption" isSecondary>
          {t(`risk.${period}`)}
        </AppText>
        <AppText variant="label">{t(`risk.${risk ?? 'unknown'}`)}</AppText>
      </View>
    </Touchable>
  );
};

const styles = StyleSheet.create({
  tile: {
    flexGrow: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 8,
    borderRadius: PANEL_RADIUS,
    paddingHorizontal: 12,
    paddingVertical: 10,
  },
  texts: { flexShrink: 1 },
});
