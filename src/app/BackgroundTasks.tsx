import { useDeviceTokenSync } from '../features/alerts/useDeviceTokenSync';
import { useReplicaSync } from '../features/replica/useReplicaSync';
import { useSessionSync } from '../features/session/useSessionSync';
import { useSignInOnExpiry } from '../features/session/useSignInOnExpiry';
import { useSyncTriggers } from '../features/sync/useSyncTriggers';
import { useWriteQueueSync } from '../features/write-queue/useWriteQueueSync';
import { useIncomingAlerts } from '../widgets/alerts/useIncomingAlerts';
import { useDismissSheetsOnLink } from './deepLinks';

/** Hosts the hooks that run for the whole launch, so that their updates render no screen. */
export const BackgroundTasks = (): null => {
  useReplicaSync();
  useSessionSync();
  useSignInOnExpiry();
  useWriteQueueSync();
  useDeviceTokenSync();
  useIncomingAlerts();
  useDismissSheetsOnLink();
  // Last, so that every hook above has subscribed before the first topics are emitted.
  useSyncTriggers();
  return null;
};
