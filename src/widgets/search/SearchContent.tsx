import type { ReactElement } from 'react';

import { useSearchResults } from '../../features/catalog/catalogQueries';
import { useDebouncedValue } from '../../shared/hooks/useDebouncedValue';
import { QueryView } from '../../shared/ui/QueryView';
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
export const SearchContent = ({ query, ...listProps }: SearchContentProps): ReactElement => {
  const debouncedQuery = useDebouncedValue(query.trim(), DEBOUNCE_MS);
  const isSearching = Math.min(query.trim().length, debouncedQuery.length) >= MIN_QUERY_LENGTH;
  return (
    <>
      <CatalogStatusBanner isSearch />
      {isSearching ? (
        <SearchResultsView query={debouncedQuery} {...listProps} />
      ) : (
        <RecentDrugs getRowAction={listProps.getRowAction} />
      )}
    </>
  );
};
