import type { ReactElement } from 'react';

import { useColors } from '../theme/ColorsContext';
import { Icon } from './Icon';

export const Chevron = (): ReactElement => (
  <Icon name="chevron-right" color={useColors().decoration} />
);
