import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

type AlertsState = {
  /** The answer to the last permission request on this device. */
  isPermissionGranted: boolean;
  /** The device token that the server may hold. It outlives a sign-out until it is removed there. */
  registeredToken: string | null;
};

const initialState: AlertsState = { isPermissionGranted: false, registeredToken: null };

export const alertsSlice = createSlice({
  name: 'alerts',
  initialState,
  reducers: {
    setIsPermissionGranted: (state, { payload }: PayloadAction<boolean>) => {
      state.isPermissionGranted = payload;
    },
    setRegisteredToken: (state, { payload }: PayloadAction<string | null>) => {
      state.registeredToken = payload;
    },
  },
  selectors: {
    selectIsPermissionGranted: state => state.isPermissionGranted,
    selectRegisteredToken: state => state.registeredToken,
  },
});

export const { setIsPermissionGranted, setRegisteredToken } = alertsSlice.actions;
export const { selectIsPermissionGranted, selectRegisteredToken } = alertsSlice.selectors;
