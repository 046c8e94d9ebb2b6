import type { Store } from '@reduxjs/toolkit';

import type { ApiClient } from '../../shared/api/apiClient';
import type { PushService } from '../../shared/services/types';
import { createTaskQueue } from '../../shared/utils/createTaskQueue';
import { selectAccessToken } from '../session/sessionSlice';
import { deleteDeviceToken, registerDeviceToken } from './alertsApi';
import {
  selectIsPermissionGranted,
  selectRegisteredToken,
  setRegisteredToken,
} from './alertsSlice';

/**
 * Returns a function that makes the server hold the device's token exactly while a user is signed
 * in and permission is granted. It sends only what is outstanding, so a failed call can be repeated.
 */
export const createDeviceTokenSync = (
  client: ApiClient,
  store: Store,
  push: PushService | undefined,
): (() => Promise<void>) => {
  const enqueueTask = createTaskQueue();
  /** The access token under which this launch registered the device. */
  let registeredAccessToken: string | null = null;

  const syncDeviceToken = async () => {
    const state = store.getState();
    const accessToken = selectAccessToken(state);
    const registeredToken = selectRegisteredToken(state);
    const shouldRegister = push && accessToken && selectIsPermissionGranted(state);
    const token = shouldRegister ? await push.getToken() : null;

    if (registeredToken && registeredToken !== token) {
      registeredAccessToken = null;
      await deleteDeviceToken(client, registeredToken);
      store.dispatch(setRegisteredToken(null));
    }
    if (token && registeredAccessToken !== accessToken) {
      // Recorded first, since the server may accept a request whose response is lost.
      store.dispatch(setRegisteredToken(token));
      await registerDeviceToken(client, token);
      registeredAccessToken = accessToken;
    }
  };
  return () => enqueueTask(syncDeviceToken);
};
