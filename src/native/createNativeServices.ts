import { createAsyncStorage } from '@react-native-async-storage/async-storage';
import { Appearance, Linking, Share } from 'react-native';
import { getLocales } from 'react-native-localize';

import type { Services } from '../shared/services/types';
import { createNetworkMonitor } from './createNetworkMonitor';
import { keyboardComponents } from './keyboardComponents';
import { keychainTokenStorage } from './keychainTokenStorage';
import { NativeDatePicker } from './NativeDatePicker';
import { NativeWebView } from './NativeWebView';

export const createNativeServices = (apiUrl: string): Services => ({
  apiUrl,
  linkPrefixes: ['gynecopeia://'],
  storage: createAsyncStorage('gynecopeia'),
  tokenStorage: keychainTokenStorage,
  networkMonitor: createNetworkMonitor(),
  shareText: async message => (await Share.share({ message })).action === Share.sharedAction,
  openSystemSettings: () => Linking.openSettings(),
  getLanguageCodes: () => getLocales().map(locale => locale.languageCode),
  setColorScheme: scheme => Appearance.setColorScheme(scheme === 'system' ? 'unspecified' : scheme),
  DatePicker: NativeDatePicker,
  WebView: NativeWebView,
  keyboard: keyboardComponents,
});
