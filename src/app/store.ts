import { combineSlices, configureStore, type EnhancedStore } from '@reduxjs/toolkit';

import { alertsSlice } from '../features/alerts/alertsSlice';
import { connectivitySlice } from '../features/connectivity/connectivitySlice';
import { recentDrugsSlice } from '../features/drugs/recentDrugsSlice';
import { currentCheckSlice } from '../features/interactions/currentCheckSlice';
import { preferencesSlice } from '../features/preferences/preferencesSlice';
import { sessionSlice } from '../features/session/sessionSlice';
import { writeQueueSlice } from '../features/write-queue/writeQueueSlice';

const rootReducer = combineSlices(
  alertsSlice,
  connectivitySlice,
  currentCheckSlice,
  preferencesSlice,
  recentDrugsSlice,
  sessionSlice,
  writeQueueSlice,
);

export type RootState = ReturnType<typeof rootReducer>;
export type AppStore = EnhancedStore<RootState>;

export const createAppStore = (preloadedState: Partial<RootState>): AppStore =>
  configureStore({ reducer: rootReducer, preloadedState });
