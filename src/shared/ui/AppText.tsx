import type { ReactElement, Ref } from 'react';
import { Text, type TextProps } from 'react-native';

import { useColors } from '../theme/ColorsContext';
import {
  COMPACT_FONT_SCALE,
  MAX_FONT_SCALE,
  TYPOGRAPHY,
  type TextVariant,
} from '../theme/typography';

const COMPACT_VARIANTS: TextVariant[] = ['title', 'subtitle', 'heading', 'button'];

export type AppTextProps = TextProps & {
  variant?: TextVariant;
  color?: string;
  isSecondary?: boolean;
  ref?: Ref<Text>;
};

export const AppText = ({
  variant = 'body',
  color,
  isSecondary = false,
  style,
  ...textProps
}: AppTextProps): ReactElement => {
  const colors = useColors();
  const textColor = color ?? (isSecondary ? colors.secondaryText : colors.text);
  return (
    <Text
      maxFontSizeMultiplier={
        COMPACT_VARIANTS.includes(variant) ? COMPACT_FONT_SCALE : MAX_FONT_SCALE
      }
      style={[TYPOGRAPHY[variant], { color: textColor }, style]}
      {...textProps}
    />
  );
};
