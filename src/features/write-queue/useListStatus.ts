import { useSelector } from 'react-redux';

import { selectIsOffline } from '../connectivity/connectivitySlice';
import type { ListName } from './userData';
import { useWriteQueue } from './WriteQueueContext';
import { selectHasFetchFailed, selectUserData } from './writeQueueSlice';

type ListStatus = {
  /** Until this is true, an empty list does not mean that the account has no records. */
  isFetched: boolean;
  /** The device is offline, or the last fetch failed. */
  isUnconfirmed: boolean;
  refreshList: () => Promise<void>;
};

export const useListStatus = (list: ListName): ListStatus => {
  const writeQueue = useWriteQueue();
  const isOffline = useSelector(selectIsOffline);
  const hasFetchFailed = useSelector(selectHasFetchFailed)[list];
  return {
    isFetched: useSelector(selectUserData).fetchedLists.includes(list),
    isUnconfirmed: isOffline || hasFetchFailed,
    refreshList: async () => writeQueue?.syncLists(list),
  };
};
