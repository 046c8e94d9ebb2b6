import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

import { findAmbiguousNames } from '../../features/drugs/drugText';
import { filterFavoriteItems, type FavoriteItem } from '../../features/favorites/favoriteItems';
import { useRefreshCatalog } from '../../features/replica/useReplica';
import { useListStatus } from '../../features/write-queue/useListStatus';
import { CardList } from '../../shared/ui/CardList';
import { EmptyState } from '../../shared/ui/EmptyState';
import { SearchField } from '../../shared/ui/SearchField';
import { TapGuard } from '../../shared/ui/TapGuard';
import { ListSyncBanner } from '../account/ListSyncBanner';
import { FavoriteRow } from './FavoriteRow';

export const FavoriteList = ({ items }: { items: FavoriteItem[] }): ReactElement => {
  const { t } = useTranslation('favorites');
  const { refreshList } = useListStatus('favorites');
  const refreshCatalog = useRefreshCatalog();
  const [query, setQuery] = useState('');
  const ambiguousNames = findAmbiguousNames(items.flatMap(({ drug }) => drug ?? []));
  return (
    <>
      <ListSyncBanner list="favorites" />
      <SearchField value={query} placeholder={t('filter')} onChangeText={setQuery} />
      <TapGuard contentKey={items.length} style={styles.list}>
        <CardList
          items={filterFavoriteItems(items, query)}
          renderRow={item => (
            <FavoriteRow
              item={item}
              showsManufacturer={item.drug !== undefined && ambiguousNames.has(item.drug.sortKey)}
            />
          )}
          onRefresh={() => Promise.all([refreshList(), refreshCatalog()])}
          ListEmptyComponent={
            <EmptyState
              icon="search-x"
              tone="gray"
              title={t('noMatch')}
              message={t('noMatchHint')}
            />
          }
        />
      </TapGuard>
    </>
  );
};

const styles = StyleSheet.create({
  list: { flex: 1 },
});
