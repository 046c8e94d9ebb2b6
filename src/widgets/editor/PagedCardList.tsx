import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, StyleSheet, View } from 'react-native';

import type { PagedQuery } from '../../features/editor/editorQueries';
import { useErrorMessage } from '../../shared/i18n/useErrorMessage';
import { useColors } from '../../shared/theme/ColorsContext';
import { CARD_GAP } from '../../shared/theme/metrics';
import { Banner } from '../../shared/ui/Banner';
import { Button } from '../../shared/ui/Button';
import { CardSegment } from '../../shared/ui/CardSegment';
import { ErrorState } from '../../shared/ui/ErrorState';
import { ScreenScrollView } from '../../shared/ui/Screen';
import { ListSkeleton } from '../../shared/ui/Skeleton';
import { VirtualList } from '../../shared/ui/VirtualList';

/** The next page is requested this many screen heights before the end. */
const PREFETCH_DISTANCE = 3;

type PagedCardListProps<Item> = {
  query: PagedQuery<Item>;
  getKey: (item: Item) => string;
  renderRow: (item: Item) => ReactElement;
  /** Hides the items for which it returns false. */
  filterItem?: (item: Item) => boolean;
  /** Keeps the skeleton while other data that changes the rows is loading. */
  isLoading?: boolean;
  header?: ReactElement;
  footer?: ReactElement;
  emptyState?: ReactElement;
};

/** A card of rows that loads more at its end. A failed page keeps the rows before it. */
export const PagedCardList = <Item,>({
  query,
  getKey,
  renderRow,
  filterItem,
  isLoading = false,
  header,
  footer,
  emptyState,
}: PagedCardListProps<Item>): ReactElement => {
  const { t } = useTranslation();
  const colors = useColors();
  const getErrorMessage = useErrorMessage();
  const hasListFailed: boolean = query.isError && !query.isFetchNextPageError;

  if (isLoading || !query.data || hasListFailed) {
    return (
      <ScreenScrollView>
        {isLoading || query.isPending || query.isFetching ? (
          <ListSkeleton />
        ) : (
          <ErrorState error={query.error} onRetry={() => void query.refetch()} />
        )}
      </ScreenScrollView>
    );
  }

  const items = filterItem ? query.data.filter(filterItem) : query.data;
  const loadNextPage = () => void query.fetchNextPage({ cancelRefetch: false });
  return (
    <VirtualList
      data={items}
      keyExtractor={getKey}
      renderItem={({ item, index }) => (
        <CardSegment index={index} rowCount={items.length}>
          {renderRow(item)}
        </CardSegment>
      )}
      onRefresh={query.refetch}
      onEndReached={query.hasNextPage && !query.isError ? loadNextPage : undefined}
      onEndReachedThreshold={PREFETCH_DISTANCE}
      ListHeaderComponent={header}
      ListEmptyComponent={emptyState}
      ListFooterComponent={
        <View style={items.length > 0 && styles.footer}>
          {query.isFetchingNextPage && (
            <ActivityIndicator color={colors.accent} aria-label={t('loading')} />
          )}
          {query.isFetchNextPageError && !query.isFetching && (
            <Banner tone="amber" icon="triangle-alert" message={getErrorMessage(query.error)}>
              <Button label={t('retry')} onPress={loadNextPage} />
            </Banner>
          )}
          {footer}
        </View>
      }
    />
  );
};

const styles = StyleSheet.create({
  footer: { paddingTop: CARD_GAP },
});
