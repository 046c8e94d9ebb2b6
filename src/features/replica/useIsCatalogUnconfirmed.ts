import { useSelector } from 'react-redux';

import { selectIsOffline } from '../connectivity/connectivitySlice';
import { useReplicaState } from './useReplica';

/** Whether screens show stored data that the server could not confirm just now. */
export const useIsCatalogUnconfirmed = (): boolean => {
  const { index, hasSyncFailed, isUpdatingStaleSnapshot } = useReplicaState();
  return (
    useSelector(selectIsOffline) || isUpdatingStaleSnapshot || (index !== null && hasSyncFailed)
  );
};
