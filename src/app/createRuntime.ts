import { QueryClient } from '@tanstack/react-query';

import { setIsServerReachable } from '../features/connectivity/connectivitySlice';
import { CatalogReplica } from '../features/replica/CatalogReplica';
import { expireSession, selectAccessToken } from '../features/session/sessionSlice';
import { createSyncBus, type SyncBus } from '../features/sync/syncBus';
import type { GetWriteQueue } from '../features/write-queue/WriteQueueContext';
import { createApiClient, type ApiClient } from '../shared/api/apiClient';
import type { Services } from '../shared/services/types';
import { connectWriteQueue } from './connectWriteQueue';
import { createLinking, type RootLinking } from './deepLinks';
import { loadPersistedState, persistStore } from './persistence';
import { createAppStore, type AppStore } from './store';

/** The long-lived objects of one launch. */
export type Runtime = {
  store: AppStore;
  apiClient: ApiClient;
  queryClient: QueryClient;
  replica: CatalogReplica;
  syncBus: SyncBus;
  getWriteQueue: GetWriteQueue;
  linking: RootLinking;
};

export const createRuntime = async (services: Services): Promise<Runtime> => {
  const store = createAppStore(await loadPersistedState(services));
  persistStore(store, services);
  const syncBus = createSyncBus();
  const apiClient = createApiClient({
    baseUrl: services.apiUrl,
    getAccessToken: () => selectAccessToken(store.getState()),
    onUnauthorized: () => store.dispatch(expireSession()),
    // The refetched profile has the current role, which hides the editor's actions.
    onForbidden: () => syncBus.emitTopic('profile'),
    onReachabilityChange: isReachable => store.dispatch(setIsServerReachable(isReachable)),
  });
  // Sync topics decide when to refetch, and a failure shows at once with a retry action.
  const queryClient = new QueryClient({
    defaultOptions: {
      queries: { networkMode: 'always', retry: false, refetchOnWindowFocus: false },
      mutations: { networkMode: 'always', gcTime: 0 },
    },
  });
  return {
    store,
    apiClient,
    queryClient,
    replica: new CatalogReplica(apiClient, services.storage),
    syncBus,
    getWriteQueue: connectWriteQueue(store, apiClient, services.storage),
    linking: createLinking(services.linkPrefixes),
  };
};
