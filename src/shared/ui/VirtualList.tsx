import { FlashList, type FlashListProps } from '@shopify/flash-list';
import { useLayoutEffect, useRef, useState, type ReactElement } from 'react';
import { View, type ViewProps } from 'react-native';

import { useScrollEndPadding } from './Screen';

export type VirtualListProps<Item> = Omit<FlashListProps<Item>, 'onRefresh' | 'refreshing'> & {
  /** Enables pull to refresh. The spinner stays until the promise settles. */
  onRefresh?: () => Promise<unknown>;
};

/**
 * Sends a layout event to the cell's current handler, or drops it if the cell is gone. An event can
 * arrive after the list has shrunk, and FlashList 2.3 throws "not enough layouts" for its old index.
 */
const Cell = ({ onLayout, ...viewProps }: ViewProps) => {
  const onLayoutRef = useRef(onLayout);
  useLayoutEffect(() => {
    onLayoutRef.current = onLayout;
    return () => {
      onLayoutRef.current = undefined;
    };
  }, [onLayout]);
  return <View {...viewProps} onLayout={event => onLayoutRef.current?.(event)} />;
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
      CellRendererComponent={Cell}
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
