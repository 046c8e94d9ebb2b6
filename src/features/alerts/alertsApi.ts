import { Platform } from 'react-native';

import type { ApiClient } from '../../shared/api/apiClient';
import type { Schemas } from '../../shared/api/types';

export const registerDeviceToken = async (client: ApiClient, token: string): Promise<void> => {
  const platform = Platform.OS === 'ios' ? 'ios' : 'android';
  await client.put('/device-token', { token, platform } satisfies Schemas['DeviceRegistration']);
};

export const deleteDeviceToken = async (client: ApiClient, token: string): Promise<void> => {
  await client.delete('/device-token', { headers: { 'X-Device-Token': token } });
};
