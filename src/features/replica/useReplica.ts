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

/** Returns the pull-to-refresh action. It resolves when the snapshot is current or the sync failed. */
export const useRefreshCatalog = (): (() => Promise<void>) => {
  const replica = useReplica();
  return () => {
    void replica.syncCatalog();
    return replica.syncSnapshot();
  };
};
