import { useReplicaSync } from '../features/replica/useReplicaSync';
import { useSyncTriggers } from '../features/sync/useSyncTriggers';

/** Hosts the hooks that run for the whole launch, so that their updates render no screen. */
export const BackgroundTasks = (): null => {
  useReplicaSync();
  // Last, so that every hook above has subscribed before the first topics are emitted.
  useSyncTriggers();
  return null;
};
