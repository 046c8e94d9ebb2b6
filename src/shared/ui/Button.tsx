import type { ReactElement } from 'react';
import { ActivityIndicator, StyleSheet, type StyleProp, type ViewStyle } from 'react-native';

import type { Colors, ToneColors } from '../theme/colors';
import { useColors } from '../theme/ColorsContext';
import { CONTROL_HEIGHT, CONTROL_RADIUS } from '../theme/metrics';
import { COMPACT_FONT_SCALE } from '../theme/typography';
import { AppText } from './AppText';
import { Gradient } from './Gradient';
import { Icon, type IconName } from './Icon';
import { Touchable } from './Touchable';

type ButtonVariant = 'primary' | 'tinted' | 'neutral' | 'danger' | 'text' | 'dangerText';

type ButtonProps = {
  label: string;
  onPress: () => void;
  variant?: ButtonVariant;
  icon?: IconName;
  isDisabled?: boolean;
  isLoading?: boolean;
  style?: StyleProp<ViewStyle>;
};

const getVariantColors = (colors: Colors): Record<ButtonVariant, ToneColors> => ({
  primary: { foreground: colors.onGradient, background: 'transparent' },
  tinted: colors.tones.blue,
  neutral: { foreground: colors.text, background: colors.field },
  danger: colors.tones.critical,
  text: { foreground: colors.accent, background: 'transparent' },
  dangerText: { foreground: colors.danger, background: 'transparent' },
});

export const Button = ({
  label,
  onPress,
  variant = 'primary',
  icon,
  isDisabled = false,
  isLoading = false,
  style,
}: ButtonProps): ReactElement => {
  const { foreground, background } = getVariantColors(useColors())[variant];
  const isText = variant === 'text' || variant === 'dangerText';
  return (
    <Touchable
      onPress={onPress}
      disabled={isDisabled || isLoading}
      aria-busy={isLoading}
      aria-label={label}
      style={[styles.button, isText && styles.textButton, { backgroundColor: background }, style]}
    >
      {variant === 'primary' && <Gradient style={styles.gradient} />}
      {isLoading && <ActivityIndicator color={foreground} aria-hidden />}
      {icon && !isLoading && <Icon name={icon} size={20} color={foreground} />}
      <AppText
        variant={isText ? 'row' : 'button'}
        color={foreground}
        maxFontSizeMultiplier={COMPACT_FONT_SCALE}
        style={styles.label}
      >
        {label}
      </AppText>
    </Touchable>
  );
};

const styles = StyleSheet.create({
  button: {
    minHeight: CONTROL_HEIGHT,
    borderRadius: CONTROL_RADIUS,
    paddingHorizontal: 14,
    paddingVertical: 8,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: 8,
  },
  textButton: { paddingHorizontal: 8 },
  gradient: { ...StyleSheet.absoluteFill, borderRadius: CONTROL_RADIUS },
  label: { flexShrink: 1, textAlign: 'center' },
});
