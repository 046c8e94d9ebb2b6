import type { ReactElement } from 'react';
import { Pressable, type PressableProps, type StyleProp, type ViewStyle } from 'react-native';

import { DISABLED_OPACITY, PRESSED_OPACITY } from '../theme/metrics';

type TouchableProps = Omit<PressableProps, 'style'> & { style?: StyleProp<ViewStyle> };

/** A button that dims while pressed or disabled. */
export const Touchable = ({ style, disabled, ...pressableProps }: TouchableProps): ReactElement => (
  <Pressable
    role="button"
    disabled={disabled}
    style={({ pressed }) => [
      style,
      pressed && { opacity: PRESSED_OPACITY },
      disabled && { opacity: DISABLED_OPACITY },
    ]}
    {...pressableProps}
  />
);
