import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

import type { Schemas } from '../../shared/api/types';

export type UserProfile = Schemas['UserProfile'];

type SessionState = {
  accessToken: string | null;
  /** When the device received accessToken, in epoch milliseconds. */
  tokenReceivedAt: number;
  profile: UserProfile | null;
  /** The email of the session that a 401 ended, until the user leaves the sign-in screens. */
  expiredEmail: string | null;
};

type ReceivedToken = Schemas['SignInResult'] & { tokenReceivedAt: number };

const initialState: SessionState = {
  accessToken: null,
  tokenReceivedAt: 0,
  profile: null,
  expiredEmail: null,
};

const prepareToken = (result: Schemas['SignInResult']) => ({
  payload: { ...result, tokenReceivedAt: Date.now() },
});

export const sessionSlice = createSlice({
  name: 'session',
  initialState,
  reducers: {
    startSession: {
      prepare: prepareToken,
      reducer: (state, { payload }: PayloadAction<ReceivedToken>) => ({ ...state, ...payload }),
    },
    /** Ignores a response that arrives after its user signed out. So does setProfile. */
    renewSession: {
      prepare: prepareToken,
      reducer: (state, { payload }: PayloadAction<ReceivedToken>) =>
        state.profile?.id === payload.profile.id ? { ...state, ...payload } : state,
    },
    setProfile: (state, { payload }: PayloadAction<UserProfile>) => {
      if (state.profile?.id === payload.id) state.profile = payload;
    },
    /** The server answered 401. */
    expireSession: state => ({ ...initialState, expiredEmail: state.profile?.email ?? null }),
    clearExpiredEmail: state => {
      state.expiredEmail = null;
    },
    endSession: () => initialState,
  },
  selectors: {
    selectAccessToken: state => state.accessToken,
    selectTokenReceivedAt: state => state.tokenReceivedAt,
    selectProfile: state => state.profile,
    selectIsSignedIn: state => state.profile !== null,
    selectExpiredEmail: state => state.expiredEmail,
  },
});

export const {
  startSession,
  renewSession,
  setProfile,
  expireSession,
  clearExpiredEmail,
  endSession,
} = sessionSlice.actions;
export const {
  selectAccessToken,
  selectTokenReceivedAt,
  selectProfile,
  selectIsSignedIn,
  selectExpiredEmail,
} = sessionSlice.selectors;
