import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { useColors } from '../theme/ColorsContext';

type ProgressBarProps = { label: string; value: number; total: number };

export const ProgressBar = ({ label, value, total }: ProgressBarProps): ReactElement => {
  const { foreground, background } = useColors().tones.blue;
  return (
    <View
      accessible
      role="progressbar"
      aria-label={label}
      aria-valuemin={0}
      aria-valuemax={total}
      aria-valuenow={value}
      style={[styles.track, { backgroundColor: background }]}
    >
      <View style={{ flex: value, backgroundColor: foreground }} />
      <View style={{ flex: total - value }} />
    </View>
  );
};

const styles = StyleSheet.create({
  track: { height: 4, borderRadius: 2, flexDirection: 'row', overflow: 'hidden' },
});
