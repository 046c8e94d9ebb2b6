import type { ReactElement } from 'react';
import { Platform, View, type ViewProps } from 'react-native';

import { GRADIENTS } from '../theme/colors';

const IMAGE_PROPERTY = Platform.OS === 'web' ? 'backgroundImage' : 'experimental_backgroundImage';

type GradientProps = ViewProps & { variant?: keyof typeof GRADIENTS };

export const Gradient = ({
  variant = 'primary',
  style,
  ...viewProps
}: GradientProps): ReactElement => {
  const { solidColor, image } = GRADIENTS[variant];
  return (
    <View
      style={[{ backgroundColor: solidColor, [IMAGE_PROPERTY]: image }, style]}
      {...viewProps}
    />
  );
};
