import { useEffect, useRef, type ReactElement } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { useReducedMotion } from 'react-native-reanimated';

import { GUTTER } from '../theme/metrics';
import { Chip } from './Chip';

/** Leaves part of the previous chip visible. */
const SELECTED_CHIP_MARGIN = 96;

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
}: ChipStripProps<Value>): ReactElement => {
  const scrollRef = useRef<ScrollView>(null);
  const chipOffsetsRef = useRef(new Map<Value, number>());
  const isMotionReduced = useReducedMotion();

  useEffect(() => {
    const x = Math.max(0, (chipOffsetsRef.current.get(selectedValue) ?? 0) - SELECTED_CHIP_MARGIN);
    scrollRef.current?.scrollTo({ x, animated: !isMotionReduced });
  }, [selectedValue, isMotionReduced]);

  return (
    <ScrollView
      ref={scrollRef}
      horizontal
      role="tablist"
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="handled"
      style={styles.strip}
      contentContainerStyle={styles.content}
    >
      {options.map(({ value, label }) => (
        <View
          key={value}
          onLayout={event => chipOffsetsRef.current.set(value, event.nativeEvent.layout.x)}
        >
          <Chip
            label={label}
            isSelected={value === selectedValue}
            onPress={() => onSelect(value)}
          />
        </View>
      ))}
    </ScrollView>
  );
};

const styles = StyleSheet.create({
  strip: { flexGrow: 0, flexShrink: 0 },
  content: { paddingHorizontal: GUTTER, gap: 8 },
});
