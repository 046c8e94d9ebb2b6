import { useSyncExternalStore } from 'react';
import { useStore } from 'react-redux';

import { createRequiredContext } from '../../shared/utils/createRequiredContext';
import type { WriteQueue } from './WriteQueue';

export type GetWriteQueue = () => WriteQueue | null;

const [WriteQueueContext, useGetWriteQueue] =
  createRequiredContext<GetWriteQueue>('WriteQueueContext');
export { WriteQueueContext };

/** Returns the signed-in user's queue, or null for a guest. */
export const useWriteQueue = (): WriteQueue | null =>
  useSyncExternalStore(useStore().subscribe, useGetWriteQueue());
