import {
  keepPreviousData,
  useQuery,
  type QueryClient,
  type UseQueryResult,
} from '@tanstack/react-query';
import { useSelector } from 'react-redux';

import { useApiClient } from '../../shared/api/apiClient';
import { selectIsOffline } from '../connectivity/connectivitySlice';
import { getCatalogReader } from '../replica/getCatalogReader';
import { useHasSnapshot, useReplica } from '../replica/useReplica';
import type { CatalogReader } from './types';

const CATALOG_QUERY_KEY = ['catalog'];

type CatalogQueryOptions<Data> = {
  /** Shows the previous key's data for the frame in which the replica answers. */
  keepsPreviousData?: boolean;
  select?: (data: Data) => Data;
};

/** The only way in which screens read the catalog. */
export const useCatalogQuery = <Data>(
  key: unknown[],
  readData: (reader: CatalogReader) => Promise<Data>,
  { keepsPreviousData = false, select }: CatalogQueryOptions<Data> = {},
): UseQueryResult<Data> => {
  const replica = useReplica();
  const client = useApiClient();
  const isOffline = useSelector(selectIsOffline);
  const hasSnapshot = useHasSnapshot();
  return useQuery({
    queryKey: [...CATALOG_QUERY_KEY, ...key],
    queryFn: async () => readData(await getCatalogReader(replica, client, isOffline)),
    select,
    placeholderData: keepsPreviousData && hasSnapshot ? keepPreviousData : undefined,
    // Reading again is instant, and a retained answer could show a withdrawn record.
    gcTime: 0,
    structuralSharing: false,
  });
};

export const refetchCatalogQueries = async (queryClient: QueryClient): Promise<void> => {
  // Invalidation alone would leave a first request to the API running in place of the replica.
  await queryClient.cancelQueries({ queryKey: CATALOG_QUERY_KEY });
  await queryClient.invalidateQueries({ queryKey: CATALOG_QUERY_KEY });
};

/** Leaves running requests and error states alone, so that a timeout still shows its retry action. */
export const refetchAnsweredCatalogQueries = (queryClient: QueryClient): Promise<void> =>
  queryClient.refetchQueries(
    { queryKey: CATALOG_QUERY_KEY, predicate: query => query.state.status === 'success' },
    { cancelRefetch: false },
  );
