import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

export const connectivitySlice = createSlice({
  name: 'connectivity',
  initialState: { hasNetwork: true, isServerReachable: true },
  reducers: {
    setHasNetwork: (state, { payload }: PayloadAction<boolean>) => {
      state.hasNetwork = payload;
    },
    setIsServerReachable: (state, { payload }: PayloadAction<boolean>) => {
      state.isServerReachable = payload;
    },
  },
  selectors: {
    /** An unreachable server counts as offline, even on Wi-Fi. */
    selectIsOffline: state => !state.hasNetwork || !state.isServerReachable,
    selectHasNetwork: state => state.hasNetwork,
  },
});

export const { setHasNetwork, setIsServerReachable } = connectivitySlice.actions;
export const { selectIsOffline, selectHasNetwork } = connectivitySlice.selectors;
