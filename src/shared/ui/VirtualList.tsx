import { FlashList, type FlashListProps } from '@shopify/flash-list';
import { useState, type ReactElement } from 'react';

import { useScrollEndPadding } from './Screen';

export type VirtualListProps<Item> = Omit<FlashListProps<Item>, 'onRefresh' | 'refreshing'> & {
  /** Enables pull to refresh. The spinner stays until the promise settles. */
  onRefresh?: () => Promise<unknown>;
};

export const VirtualList = <Item,>({
  onRefresh,
  ...listProps
}: VirtualListProps<Item>): ReactElement => {
  const [isRefreshing, setIsRefreshing] = useState(false);
  const paddingBottom = useScrollEndPadding();

  const refreshList = () => {
    setIsRefreshing(true);
    void onRefresh?.().finally(() => setIsRefreshing(false));
  };

  return (
    <FlashList
      tabIndex={0}
      keyboardShouldPersistTaps="handled"
      keyboardDismissMode="on-drag"
      maintainVisibleContentPosition={{ disabled: true }}
      contentContainerStyle={{ paddingBottom }}
      onRefresh={onRefresh && refreshList}
      refreshing={isRefreshing}
      {...listProps}
    />
  );
};
