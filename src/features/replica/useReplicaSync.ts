import { useQueryClient } from '@tanstack/react-query';
import { useEffect } from 'react';

import { refetchAnsweredCatalogQueries, refetchCatalogQueries } from '../catalog/useCatalogQuery';
import { useSyncTopic } from '../sync/syncBus';
import { useReplica, useReplicaState } from './useReplica';

/** Keeps the replica current, and the catalog's queries in step with it. Mount it once. */
export const useReplicaSync = (): void => {
  const replica = useReplica();
  const queryClient = useQueryClient();
  const { index, confirmedAt, missingDescriptionCount } = useReplicaState();
  const hasAllDescriptions = missingDescriptionCount === 0;

  useSyncTopic('catalog', () => {
    void replica.syncCatalog();
    // Until a snapshot is complete, screens hold the API's answers, which no sync replaces.
    if (!index) void refetchAnsweredCatalogQueries(queryClient);
  });

  useEffect(() => {
    void refetchCatalogQueries(queryClient);
  }, [queryClient, index, confirmedAt, hasAllDescriptions]);

  useEffect(() => {
    void index?.getSearchIndex();
  }, [index]);
};
