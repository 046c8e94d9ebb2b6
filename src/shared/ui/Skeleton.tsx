import { useEffect, type PropsWithChildren, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View, type DimensionValue } from 'react-native';
import Animated, {
  useAnimatedStyle,
  useSharedValue,
  withRepeat,
  withTiming,
} from 'react-native-reanimated';

import { useColors } from '../theme/ColorsContext';
import { CARD_GAP, GUTTER } from '../theme/metrics';
import { Card } from './Card';

const PULSE_MS = 800;
const ROW_TITLE_WIDTHS = ['46%', '62%', '38%', '54%', '42%', '58%'] as const;

type BlockProps = { width: DimensionValue; height?: number };

const Block = ({ width, height = 14 }: BlockProps) => (
  <View
    style={{
      width,
      height,
      borderRadius: Math.min(height / 2, 16),
      backgroundColor: useColors().field,
    }}
  />
);

const Pulse = ({ children }: PropsWithChildren) => {
  const { t } = useTranslation();
  const opacity = useSharedValue(1);
  useEffect(() => {
    opacity.set(withRepeat(withTiming(0.55, { duration: PULSE_MS }), -1, true));
  }, [opacity]);
  const pulseStyle = useAnimatedStyle(() => ({ opacity: opacity.get() }));
  return (
    <Animated.View
      accessible
      role="progressbar"
      aria-label={t('loading')}
      style={[styles.cards, pulseStyle]}
    >
      {children}
    </Animated.View>
  );
};

const RowBlocks = ({ titleWidth }: { titleWidth: DimensionValue }) => (
  <View style={styles.row}>
    <Block width={46} height={46} />
    <View style={styles.lines}>
      <Block width={titleWidth} />
      <Block width="80%" height={10} />
    </View>
  </View>
);

export const ListSkeleton = (): ReactElement => (
  <Pulse>
    <Card style={styles.list}>
      {ROW_TITLE_WIDTHS.map(width => (
        <RowBlocks key={width} titleWidth={width} />
      ))}
    </Card>
  </Pulse>
);

export const DetailSkeleton = (): ReactElement => (
  <Pulse>
    <Card>
      <RowBlocks titleWidth="55%" />
      <Block width="70%" height={32} />
      <Block width="100%" height={52} />
    </Card>
    <Card>
      <Block width="40%" height={18} />
      <Block width="100%" />
      <Block width="92%" />
      <Block width="60%" />
    </Card>
  </Pulse>
);

const styles = StyleSheet.create({
  cards: { gap: CARD_GAP },
  list: { gap: 23, paddingVertical: GUTTER },
  row: { flexDirection: 'row', alignItems: 'center', gap: 12 },
  lines: { flex: 1, gap: 10 },
});
