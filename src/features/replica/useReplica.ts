import { useSyncExternalStore } from 'react';

import { createRequiredContext } from '../../shared/utils/createRequiredContext';
import type { CatalogReplica, ReplicaState } from './CatalogReplica';

export const [ReplicaContext, useReplica] = createRequiredContext<CatalogReplica>('ReplicaContext');

export const useReplicaState = (): ReplicaState => {
  const replica = useReplica();
  return useSyncExternalStore(replica.subscribe, replica.getState);
};

export const useHasSnapshot = (): boolean => {
  const replica = useReplica();
  return useSyncExternalStore(replica.subscribe, () => replica.getState().index !== null);
};

/** Returns the version that the snapshot lists for drugId, or 0. */
export const useListedDrugVersion = (drugId: string): number => {
  const replica = useReplica();
  return useSyncExternalStore(
    replica.subscribe,
    () => replica.getState().index?.getDrugsById().get(drugId)?.version ?? 0,
  );
};

/** Returns the pull-to-refresh action. It resolves when the snapshot is current or the sync failed. */
export const useRefreshCatalog = (): (() => Promise<void>) => {
  const replica = useReplica();
  return () => {
    void replica.syncCatalog();
    return replica.syncSnapshot();
  };
};
