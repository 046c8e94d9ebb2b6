import { createAsyncStorage } from '@react-native-async-storage/async-storage';

import type { NetworkMonitor, Services, TokenStorage } from '../../../src/shared/services/types';
import { FakePushService } from './FakePushService';
import { FrameWebView } from './FrameWebView';
import { InputDatePicker } from './InputDatePicker';
import { plainKeyboardComponents } from './plainKeyboardComponents';
import { showSystemDialog } from './showSystemDialog';

const TOKEN_KEY = 'accessToken';

const tokenStorage: TokenStorage = {
  loadToken: async () => localStorage.getItem(TOKEN_KEY),
  saveToken: async token => localStorage.setItem(TOKEN_KEY, token),
  removeToken: async () => localStorage.removeItem(TOKEN_KEY),
};

const networkMonitor: NetworkMonitor = {
  subscribe: listener => {
    const controller = new AbortController();
    const reportState = () => listener(navigator.onLine);
    window.addEventListener('online', reportState, { signal: controller.signal });
    window.addEventListener('offline', reportState, { signal: controller.signal });
    reportState();
    return () => controller.abort();
  },
};

export const createPreviewServices = (apiUrl: string): Services => ({
  apiUrl,
  linkPrefixes: [],
  // In a browser the library stores its values in IndexedDB.
  storage: createAsyncStorage('gynecopeia'),
  tokenStorage,
  networkMonitor,
  shareText: async text => {
    void showSystemDialog('System share sheet', text, ['Close']);
    return true;
  },
  openSystemSettings: async () =>
    void showSystemDialog('System settings', 'A phone opens the app’s settings here.', ['Close']),
  getLanguageCodes: () => navigator.languages.map(tag => new Intl.Locale(tag).language),
  setColorScheme: scheme => {
    document.documentElement.style.colorScheme = scheme === 'system' ? 'light dark' : scheme;
  },
  DatePicker: InputDatePicker,
  WebView: FrameWebView,
  keyboard: plainKeyboardComponents,
  push: new FakePushService(apiUrl),
});
