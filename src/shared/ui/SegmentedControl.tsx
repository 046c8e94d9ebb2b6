import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { useColors } from '../theme/ColorsContext';
import { CONTROL_RADIUS, MIN_TOUCH_SIZE } from '../theme/metrics';
import { COMPACT_FONT_SCALE } from '../theme/typography';
import { AppText } from './AppText';
import type { Option } from './ChipStrip';
import { Touchable } from './Touchable';

type SegmentedControlProps<Value> = {
  options: Option<Value>[];
  selectedValue: Value;
  onSelect: (value: Value) => void;
};

export const SegmentedControl = <Value extends string>({
  options,
  selectedValue,
  onSelect,
}: SegmentedControlProps<Value>): ReactElement => {
  const colors = useColors();
  return (
    <View role="tablist" style={[styles.track, { backgroundColor: colors.tones.gray.background }]}>
      {options.map(({ value, label }) => (
        <Touchable
          key={value}
          role="tab"
          aria-selected={value === selectedValue}
          onPress={() => onSelect(value)}
          style={[styles.segment, value === selectedValue && { backgroundColor: colors.card }]}
        >
          <AppText
            variant="chip"
            isSecondary={value !== selectedValue}
            maxFontSizeMultiplier={COMPACT_FONT_SCALE}
            style={styles.label}
          >
            {label}
          </AppText>
        </Touchable>
      ))}
    </View>
  );
};

const styles = StyleSheet.create({
  track: { flexDirection: 'row', borderRadius: CONTROL_RADIUS + 1, padding: 3 },
  segment: {
    flexGrow: 1,
    flexShrink: 1,
    minHeight: MIN_TOUCH_SIZE,
    borderRadius: MIN_TOUCH_SIZE / 2,
    justifyContent: 'center',
    paddingHorizontal: 6,
  },
  label: { textAlign: 'center' },
});
