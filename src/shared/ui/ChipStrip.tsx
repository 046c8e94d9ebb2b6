import type { ReactElement } from 'react';
import { ScrollView, StyleSheet } from 'react-native';

import { GUTTER } from '../theme/metrics';
import { Chip } from './Chip';

export type Option<Value> = { value: Value; label: string };

type ChipStripProps<Value> = {
  options: Option<Value>[];
  selectedValue: Value;
  onSelect: (value: Value) => void;
};

export const ChipStrip = <Value extends string>({
  options,
  selectedValue,
  onSelect,
}: ChipStripProps<Value>): ReactElement => (
  <ScrollView
    horizontal
    role="tablist"
    showsHorizontalScrollIndicator={false}
    keyboardShouldPersistTaps="handled"
    style={styles.strip}
    contentContainerStyle={styles.content}
  >
    {options.map(({ value, label }) => (
      <Chip
        key={value}
        label={label}
        isSelected={value === selectedValue}
        onPress={() => onSelect(value)}
      />
    ))}
  </ScrollView>
);

const styles = StyleSheet.create({
  strip: { flexGrow: 0, flexShrink: 0 },
  content: { paddingHorizontal: GUTTER, gap: 8 },
});
