import { plainKeyboardComponents } from '../../dev/preview/stand-ins/plainKeyboardComponents';
import type { Services } from '../../src/shared/services/types';
import { MemoryStorage } from './MemoryStorage';

/** The services that Jest hands to App or createRuntime. Reusing them simulates a restart. */
export const createTestServices = (apiUrl: string, overrides: Partial<Services> = {}): Services => {
  let storedToken: string | null = null;
  return {
    apiUrl,
    linkPrefixes: ['gynecopeia://'],
    storage: new MemoryStorage(),
    tokenStorage: {
      loadToken: async () => storedToken,
      saveToken: async token => {
        storedToken = token;
      },
      removeToken: async () => {
        storedToken = null;
      },
    },
    networkMonitor: {
      subscribe: listener => {
        listener(true);
        return () => undefined;
      },
    },
    shareText: jest.fn(),
    openSystemSettings: jest.fn(),
    getLanguageCodes: () => ['en'],
    setColorScheme: jest.fn(),
    DatePicker: () => null,
    WebView: () => null,
    keyboard: plainKeyboardComponents,
    ...overrides,
  };
};
