import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import type { Tone } from '../theme/colors';
import { useColors } from '../theme/ColorsContext';
import { MIN_TOUCH_SIZE } from '../theme/metrics';
import { AppText } from './AppText';
import { Icon, type IconName } from './Icon';
import { Touchable } from './Touchable';

type ChipProps = {
  label: string;
  onPress: () => void;
  accessibilityLabel?: string;
  tone?: Tone;
  icon?: IconName;
  trailingIcon?: IconName;
  /** Makes the chip a tab of the enclosing ChipStrip. */
  isSelected?: boolean;
};

/** The pill is 36 points high, inside a touch target of 44. */
export const Chip = ({
  label,
  onPress,
  accessibilityLabel,
  tone,
  icon,
  trailingIcon,
  isSelected,
}: ChipProps): ReactElement => {
  const colors = useColors();
  const untintedColors = isSelected
    ? { foreground: colors.onInverse, background: colors.inverse }
    : { foreground: colors.secondaryText, background: colors.card };
  const { foreground, background } = tone ? colors.tones[tone] : untintedColors;
  return (
    <Touchable
      role={isSelected === undefined ? 'button' : 'tab'}
      aria-selected={isSelected}
      aria-label={accessibilityLabel ?? label}
      onPress={onPress}
      style={styles.target}
    >
      <View style={[styles.pill, { backgroundColor: background }]}>
        {icon && <Icon name={icon} size={16} color={foreground} />}
        <AppText variant="chip" color={foreground} numberOfLines={2} style={styles.label}>
          {label}
        </AppText>
        {trailingIcon && <Icon name={trailingIcon} size={16} color={foreground} />}
      </View>
    </Touchable>
  );
};

const styles = StyleSheet.create({
  target: { minHeight: MIN_TOUCH_SIZE, maxWidth: '100%', paddingVertical: 4 },
  pill: {
    minHeight: 36,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 6,
    borderRadius: 18,
    paddingHorizontal: 14,
    paddingVertical: 6,
  },
  label: { flexShrink: 1 },
});
