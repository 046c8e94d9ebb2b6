import { useDispatch } from 'react-redux';

import { useWriteQueue } from '../write-queue/WriteQueueContext';
import { endSession } from './sessionSlice';

/** Returns a function that signs out without a connection, and discards the unsent writes. */
export const useSignOut = (): (() => Promise<void>) => {
  const dispatch = useDispatch();
  const writeQueue = useWriteQueue();
  return async () => {
    dispatch(endSession());
    // Data that cannot be removed stays under its user's keys, which no other session reads.
    await writeQueue?.removeStoredData().catch(() => undefined);
  };
};
