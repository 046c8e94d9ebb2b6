import {
  ACCESSIBLE,
  getGenericPassword,
  resetGenericPassword,
  setGenericPassword,
} from 'react-native-keychain';

import type { TokenStorage } from '../shared/services/types';

const service = 'com.gynecopeia.app.accessToken';

export const keychainTokenStorage: TokenStorage = {
  loadToken: async () => {
    const credentials = await getGenericPassword({ service });
    return credentials ? credentials.password : null;
  },
  saveToken: async token => {
    const accessible = ACCESSIBLE.AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY;
    await setGenericPassword('accessToken', token, { service, accessible });
  },
  removeToken: async () => {
    await resetGenericPassword({ service });
  },
};
