import type { ReactElement } from 'react';

import { CardSegment } from './CardSegment';
import { VirtualList, type VirtualListProps } from './VirtualList';

type CardListProps<Item> = Omit<VirtualListProps<Item>, 'data' | 'renderItem'> & {
  items: Item[];
  renderRow: (item: Item) => ReactElement;
};

/** A virtualized list whose rows form one card. */
export const CardList = <Item extends { id: string }>({
  items,
  renderRow,
  ...listProps
}: CardListProps<Item>): ReactElement => (
  <VirtualList
    data={items}
    keyExtractor={item => item.id}
    renderItem={({ item, index }) => (
      <CardSegment index={index} rowCount={items.length}>
        {renderRow(item)}
      </CardSegment>
    )}
    {...listProps}
  />
);
