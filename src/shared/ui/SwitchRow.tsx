import type { ReactElement } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';
import Animated, { useAnimatedStyle, withTiming } from 'react-native-reanimated';

import { useColors } from '../theme/ColorsContext';
import { DISABLED_OPACITY, PRESSED_OPACITY, TRANSITION_MS } from '../theme/metrics';
import { RowContent, type RowContentProps } from './RowContent';

const THUMB_TRAVEL = 20;

const Toggle = ({ isOn, isDisabled }: { isOn: boolean; isDisabled: boolean }) => {
  const colors = useColors();
  const thumbStyle = useAnimatedStyle(() => ({
    transform: [{ translateX: withTiming(isOn ? THUMB_TRAVEL : 0, { duration: TRANSITION_MS }) }],
  }));
  const backgroundColor = isOn ? colors.accent : colors.decoration;
  return (
    <View style={[styles.track, { backgroundColor }, isDisabled && styles.disabled]}>
      <Animated.View style={[styles.thumb, { backgroundColor: colors.onGradient }, thumbStyle]} />
    </View>
  );
};

type SwitchRowProps = Omit<RowContentProps, 'trailing'> & {
  isOn: boolean;
  onChange: (isOn: boolean) => void;
  /** Dims only the switch, so that the subtitle can say why. */
  isDisabled?: boolean;
  /** Ignores presses while a change is being saved. */
  isBusy?: boolean;
};

/** The whole row is the switch's touch target. */
export const SwitchRow = ({
  isOn,
  onChange,
  isDisabled = false,
  isBusy = false,
  ...content
}: SwitchRowProps): ReactElement => (
  <Pressable
    role="switch"
    aria-checked={isOn}
    aria-busy={isBusy}
    disabled={isDisabled || isBusy}
    onPress={() => onChange(!isOn)}
    style={({ pressed }) => pressed && styles.pressed}
  >
    <RowContent {...content} trailing={<Toggle isOn={isOn} isDisabled={isDisabled} />} />
  </Pressable>
);

const styles = StyleSheet.create({
  track: { width: 48, height: 28, borderRadius: 14, padding: 3 },
  thumb: { width: 22, height: 22, borderRadius: 11 },
  pressed: { opacity: PRESSED_OPACITY },
  disabled: { opacity: DISABLED_OPACITY },
});
