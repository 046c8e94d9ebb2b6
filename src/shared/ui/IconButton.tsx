import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { useColors } from '../theme/ColorsContext';
import { CONTROL_HEIGHT, MIN_TOUCH_SIZE } from '../theme/metrics';
import { Icon, type IconName } from './Icon';
import { Touchable } from './Touchable';

type IconButtonProps = {
  icon: IconName;
  label: string;
  onPress: () => void;
  color?: string;
  /** Draws a circle of this color behind the icon. */
  backgroundColor?: string;
  isDisabled?: boolean;
};

export const IconButton = ({
  icon,
  label,
  onPress,
  color,
  backgroundColor,
  isDisabled,
}: IconButtonProps): ReactElement => {
  const colors = useColors();
  const size = backgroundColor ? CONTROL_HEIGHT : MIN_TOUCH_SIZE;
  return (
    <Touchable
      aria-label={label}
      onPress={onPress}
      disabled={isDisabled}
      style={[styles.button, { width: size, height: size, backgroundColor }]}
    >
      <Icon name={icon} color={color ?? colors.text} />
    </Touchable>
  );
};

const styles = StyleSheet.create({
  button: { alignItems: 'center', justifyContent: 'center', borderRadius: CONTROL_HEIGHT / 2 },
});
