import type { ApiClient } from '../../shared/api/apiClient';
import { createApiReader } from '../catalog/createApiReader';
import type { CatalogReader } from '../catalog/types';
import type { CatalogReplica } from './CatalogReplica';
import { createCachingReader } from './createCachingReader';
import { createReplicaReader } from './createReplicaReader';

/** Chooses the reader: the replica once it is complete, and the API until then. */
export const getCatalogReader = async (
  replica: CatalogReplica,
  client: ApiClient,
  isOffline: boolean,
): Promise<CatalogReader> => {
  await replica.loading;
  const { index, confirmedAt } = replica.getState();
  const apiReader = createApiReader(client);
  return index && confirmedAt
    ? createReplicaReader({
        index,
        confirmedAt,
        descriptions: replica.descriptions,
        apiReader,
        isOffline,
      })
    : createCachingReader(apiReader, replica, isOffline);
};
