import { useDeviceTokenSync } from '../features/alerts/useDeviceTokenSync';
import { useReplicaSync } from '../features/replica/useReplicaSync';
import { useSyncTriggers } from '../features/sync/useSyncTriggers';
import { useIncomingAlerts } from '../widgets/alerts/useIncomingAlerts';

/** Hosts the hooks that run for the whole launch, so that their updates render no screen. */
export const BackgroundTasks = (): null => {
  useReplicaSync();
  useDeviceTokenSync();
  useIncomingAlerts();
  // Last, so that every hook above has subscribed before the first topics are emitted.
  useSyncTriggers();
  return null;
};
