import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { useSearchResults } from '../../features/catalog/catalogQueries';
import { useDebouncedValue } from '../../shared/hooks/useDebouncedValue';
import { PRESSED_OPACITY } from '../../shared/theme/metrics';
import { QueryView } from '../../shared/ui/QueryView';
import { TapGuard, type TapGuardProps } from '../../shared/ui/TapGuard';
import { CatalogStatusBanner } from '../catalog/CatalogStatusBanner';
import { RecentDrugs } from './RecentDrugs';
import { SearchResultList, type SearchResultListProps } from './SearchResultList';

const DEBOUNCE_MS = 300;
const MIN_QUERY_LENGTH = 2;

type SearchContentProps = Omit<SearchResultListProps, 'results'> & { query: string };

const SearchResultsView = ({ query, ...listProps }: SearchContentProps) => (
  <QueryView query={useSearchResults(query)}>
    {results => <SearchResultList key={results.query} results={results} {...listProps} />}
  </QueryView>
);

/** Everything under a search field: recent drugs, or the results for query. */
export const SearchContent = ({
  query,
  contentKey,
  ...listProps
}: SearchContentProps & Pick<TapGuardProps, 'contentKey'>): ReactElement => {
  const debouncedQuery = useDebouncedValue(query.trim(), DEBOUNCE_MS);
  const isSearching = Math.min(query.trim().length, debouncedQuery.length) >= MIN_QUERY_LENGTH;
  // In a picker, a row of the previous query would add the wrong item.
  const isLocked = Boolean(listProps.getRowAction) && query.trim() !== debouncedQuery;
  return (
    <>
      <CatalogStatusBanner isSearch />
      <TapGuard
        contentKey={contentKey}
        isLocked={isLocked}
        style={[styles.content, isLocked && styles.locked]}
      >
        {isSearching ? (
          <SearchResultsView query={debouncedQuery} {...listProps} />
        ) : (
          <RecentDrugs getRowAction={listProps.getRowAction} />
        )}
      </TapGuard>
    </>
  );
};

const styles = StyleSheet.create({
  content: { flex: 1 },
  locked: { opacity: PRESSED_OPACITY },
});
