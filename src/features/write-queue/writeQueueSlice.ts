import { createSelector, createSlice, type PayloadAction } from '@reduxjs/toolkit';

import type { ErrorCode } from '../../shared/api/ApiError';
import { applyWrite, EMPTY_USER_DATA, type ListName, type UserData } from './userData';

/** A write that the server refused. name is its record's name. */
export type Refusal = { name: string; code: ErrorCode };

type WriteQueueState = {
  /** null until the signed-in user's data is read from storage. */
  data: UserData | null;
  /** Whether the last attempt to fetch each list failed. */
  hasFetchFailed: Record<ListName, boolean>;
  /** The last attempt to send a write failed, and another is scheduled. */
  hasSendFailed: boolean;
  /** The refusals of the last run that had any. */
  refusals: Refusal[];
};

const initialState: WriteQueueState = {
  data: null,
  hasFetchFailed: { favorites: false, savedChecks: false },
  hasSendFailed: false,
  refusals: [],
};

/** What the screens read of the signed-in user's WriteQueue, which alone changes it. */
export const writeQueueSlice = createSlice({
  name: 'writeQueue',
  initialState,
  reducers: {
    setUserData: (state, { payload }: PayloadAction<UserData>) => {
      state.data = payload;
    },
    setHasFetchFailed: (state, { payload }: PayloadAction<Partial<Record<ListName, boolean>>>) => {
      Object.assign(state.hasFetchFailed, payload);
    },
    setHasSendFailed: (state, { payload }: PayloadAction<boolean>) => {
      state.hasSendFailed = payload;
    },
    setRefusals: (state, { payload }: PayloadAction<Refusal[]>) => {
      state.refusals = payload;
    },
    resetWriteQueue: () => initialState,
  },
  selectors: {
    /** The confirmed lists with the queued writes applied. */
    selectUserData: createSelector([(state: WriteQueueState) => state.data], data =>
      data ? data.writes.reduce(applyWrite, data) : EMPTY_USER_DATA,
    ),
    selectUnsentCount: state => state.data?.writes.length ?? 0,
    selectHasFetchFailed: state => state.hasFetchFailed,
    selectHasSendFailed: state => state.hasSendFailed,
    selectRefusals: state => state.refusals,
  },
});

export const { setUserData, setHasFetchFailed, setHasSendFailed, setRefusals, resetWriteQueue } =
  writeQueueSlice.actions;
export const {
  selectUserData,
  selectUnsentCount,
  selectHasFetchFailed,
  selectHasSendFailed,
  selectRefusals,
} = writeQueueSlice.selectors;
