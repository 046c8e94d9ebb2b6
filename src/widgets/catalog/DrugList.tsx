import { useMemo, type ReactElement } from 'react';

import type { DrugListItem } from '../../features/catalog/types';
import { findAmbiguousNames } from '../../features/drugs/drugText';
import { useRefreshCatalog } from '../../features/replica/useReplica';
import { CardList } from '../../shared/ui/CardList';
import type { VirtualListProps } from '../../shared/ui/VirtualList';
import { DrugRow } from './DrugRow';

type DrugListProps = Pick<
  VirtualListProps<DrugListItem>,
  'ListHeaderComponent' | 'ListEmptyComponent'
> & {
  drugs: DrugListItem[];
};

export const DrugList = ({ drugs, ...listProps }: DrugListProps): ReactElement => {
  const refreshCatalog = useRefreshCatalog();
  const ambiguousNames = useMemo(() => findAmbiguousNames(drugs), [drugs]);
  return (
    <CardList
      items={drugs}
      renderRow={drug => (
        <DrugRow drug={drug} showsManufacturer={ambiguousNames.has(drug.sortKey)} />
      )}
      onRefresh={refreshCatalog}
      {...listProps}
    />
  );
};
