import { useEffect, useEffectEvent, useState } from 'react';
import { useSelector, useStore } from 'react-redux';

import { useApiClient } from '../../shared/api/apiClient';
import { useServices } from '../../shared/services/ServicesContext';
import { useSyncTopic } from '../sync/syncBus';
import { selectIsPermissionGranted } from './alertsSlice';
import { createDeviceTokenSync } from './createDeviceTokenSync';

/** Registers and removes the device token. Mount it once. */
export const useDeviceTokenSync = (): void => {
  const client = useApiClient();
  const store = useStore();
  const { push } = useServices();
  const isPermissionGranted = useSelector(selectIsPermissionGranted);
  const [syncDeviceToken] = useState(() => createDeviceTokenSync(client, store, push));

  // The topic fires on sign-in, sign-out and reconnect, and its poll repeats a failed call.
  const startSync = () => void syncDeviceToken().catch(() => undefined);
  useSyncTopic('profile', startSync);

  const handlePermissionChange = useEffectEvent(startSync);
  useEffect(() => handlePermissionChange(), [isPermissionGranted]);
};
