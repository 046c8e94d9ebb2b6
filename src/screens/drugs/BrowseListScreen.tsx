import { useDeferredValue, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { getSecondaryName, useBrowseItems } from '../../features/catalog/catalogQueries';
import { useRefreshCatalog } from '../../features/replica/useReplica';
import { matchesFilter } from '../../features/search/highlights';
import type { ScreenProps } from '../../shared/navigation/routes';
import { CardList } from '../../shared/ui/CardList';
import { EmptyState } from '../../shared/ui/EmptyState';
import { QueryView } from '../../shared/ui/QueryView';
import { Screen } from '../../shared/ui/Screen';
import { SearchField } from '../../shared/ui/SearchField';
import { StackHeader } from '../../shared/ui/StackHeader';
import { BROWSE_APPEARANCE } from '../../widgets/catalog/appearance';
import { BrowseRow } from '../../widgets/catalog/BrowseRow';
import { CatalogStatusBanner } from '../../widgets/catalog/CatalogStatusBanner';
import { NothingFound } from '../../widgets/catalog/NothingFound';

export const BrowseListScreen = ({ route }: ScreenProps<'BrowseList'>): ReactElement => {
  const { type } = route.params;
  const { t } = useTranslation('catalog');
  const refreshCatalog = useRefreshCatalog();
  const [filterText, setFilterText] = useState('');
  const filter = useDeferredValue(filterText.trim());
  return (
    <Screen>
      <StackHeader title={t(`browse.${type}`)} />
      <SearchField
        value={filterText}
        placeholder={t('filterPlaceholder')}
        onChangeText={setFilterText}
      />
      <QueryView query={useBrowseItems(type)}>
        {items => (
          <CardList
            key={filter}
            items={
              filter
                ? items.filter(item =>
                    matchesFilter(`${item.name} ${getSecondaryName(item)}`, filter),
                  )
                : items
            }
            renderRow={item => <BrowseRow type={type} item={item} query={filter} />}
            onRefresh={refreshCatalog}
            ListHeaderComponent={<CatalogStatusBanner />}
            ListEmptyComponent={
              items.length > 0 ? (
                <NothingFound />
              ) : (
                <EmptyState
                  {...BROWSE_APPEARANCE[type]}
                  title={t('emptyList')}
                  message={t('home.emptyMessage')}
                />
              )
            }
          />
        )}
      </QueryView>
    </Screen>
  );
};
