import type { ReactElement } from 'react';

import type { BrowseType } from '../../shared/navigation/routes';
import { useAppNavigation } from '../../shared/navigation/useAppNavigation';
import { Chip } from '../../shared/ui/Chip';
import { BROWSE_APPEARANCE } from './appearance';

type BrowseChipProps = { type: BrowseType; id: string; label: string };

export const BrowseChip = ({ type, id, label }: BrowseChipProps): ReactElement => {
  const navigation = useAppNavigation();
  return (
    <Chip
      {...BROWSE_APPEARANCE[type]}
      label={label}
      onPress={() => navigation.push('BrowseDetail', { type, id })}
    />
  );
};
