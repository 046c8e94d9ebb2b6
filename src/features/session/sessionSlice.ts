import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

import type { Schemas } from '../../shared/api/types';

export type UserProfile = Schemas['UserProfile'];

type SessionState = { accessToken: string | null; profile: UserProfile | null };

const initialState: SessionState = { accessToken: null, profile: null };

export const sessionSlice = createSlice({
  name: 'session',
  initialState,
  reducers: {
    startSession: (_state, { payload }: PayloadAction<Schemas['SignInResult']>) => payload,
    setProfile: (state, { payload }: PayloadAction<UserProfile>) => {
      if (state.profile?.id === payload.id) state.profile = payload;
    },
    /** The server answered 401. */
    expireSession: () => initialState,
    endSession: () => initialState,
  },
  selectors: {
    selectAccessToken: state => state.accessToken,
    selectProfile: state => state.profile,
  },
});

export const { startSession, setProfile, expireSession, endSession } = sessionSlice.actions;
export const { selectAccessToken, selectProfile } = sessionSlice.selectors;
