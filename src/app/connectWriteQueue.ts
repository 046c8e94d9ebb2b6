import { selectProfile } from '../features/session/sessionSlice';
import { UserDataStore } from '../features/write-queue/UserDataStore';
import { WriteQueue } from '../features/write-queue/WriteQueue';
import type { GetWriteQueue } from '../features/write-queue/WriteQueueContext';
import { resetWriteQueue } from '../features/write-queue/writeQueueSlice';
import type { ApiClient } from '../shared/api/apiClient';
import type { KeyValueStorage } from '../shared/services/types';
import type { AppStore } from './store';

/**
 * Keeps a WriteQueue open for the signed-in user. A queue closes within the dispatch that ends its
 * session, so none of its writes can be sent with the next user's token.
 */
export const connectWriteQueue = (
  store: AppStore,
  client: ApiClient,
  storage: KeyValueStorage,
): GetWriteQueue => {
  let currentUserId: string | undefined;
  let writeQueue: WriteQueue | null = null;

  const updateWriteQueue = () => {
    const userId = selectProfile(store.getState())?.id;
    if (userId === currentUserId) return;
    currentUserId = userId;
    writeQueue?.close();
    writeQueue = userId
      ? new WriteQueue(client, new UserDataStore(storage, userId), store.dispatch)
      : null;
    store.dispatch(resetWriteQueue());
    void writeQueue?.syncLists();
  };

  updateWriteQueue();
  store.subscribe(updateWriteQueue);
  return () => writeQueue;
};
