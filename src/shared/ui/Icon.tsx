import { Lucide, type LucideIconName } from '@react-native-vector-icons/lucide/static';
import type { ReactElement } from 'react';

import { useColors } from '../theme/ColorsContext';
import { ICON_SIZE } from '../theme/metrics';

export type IconName = LucideIconName;

type IconProps = { name: IconName; color?: string; size?: number };

export const Icon = ({ name, color, size = ICON_SIZE }: IconProps): ReactElement => {
  const colors = useColors();
  return <Lucide name={name} size={size} color={color ?? colors.secondaryText} aria-hidden />;
};
