import type { ReactElement } from 'react';
import {
  Platform,
  Pressable,
  type PressableProps,
  type StyleProp,
  type ViewStyle,
} from 'react-native';

import { DISABLED_OPACITY, PRESSED_OPACITY } from '../theme/metrics';

type TouchableProps = Omit<PressableProps, 'style'> & { style?: StyleProp<ViewStyle> };

/** A button that dims while pressed or disabled. */
export const Touchable = ({
  role = 'button',
  style,
  disabled,
  ...pressableProps
}: TouchableProps): ReactElement => (
  <Pressable
    // iOS has no trait for a tab, so VoiceOver would read one as plain text.
    role={Platform.OS === 'ios' && role === 'tab' ? 'button' : role}
    disabled={disabled}
    style={({ pressed }) => [
      style,
      pressed && { opacity: PRESSED_OPACITY },
      disabled && { opacity: DISABLED_OPACITY },
    ]}
    {...pressableProps}
  />
);
