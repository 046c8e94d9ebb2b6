import { AxiosError, type InternalAxiosRequestConfig } from 'axios';

import { CatalogReplica } from '../../src/features/replica/CatalogReplica';
import { getCatalogReader } from '../../src/features/replica/getCatalogReader';
import { createApiClient, type ApiClient } from '../../src/shared/api/apiClient';
import { FaultyStorage } from './FaultyStorage';

export const createGuestClient = (baseUrl: string): ApiClient =>
  createApiClient({
    baseUrl,
    getAccessToken: () => null,
    onUnauthorized: () => undefined,
    onReachabilityChange: () => undefined,
  });

/** One launch of the replica, with a connection and a storage that a test can break. */
export class TestReplica extends CatalogReplica {
  /** Decides for each request whether it fails as a network error. */
  shouldFailRequest: (request: InternalAxiosRequestConfig) => boolean = () => false;
  readonly apiClient: ApiClient;
  readonly storage: FaultyStorage;
  private readonly apiUrl: string;

  constructor(apiUrl: string, storage = new FaultyStorage()) {
    const apiClient = createGuestClient(apiUrl);
    super(apiClient, storage);
    this.apiUrl = apiUrl;
    this.apiClient = apiClient;
    this.storage = storage;
    apiClient.interceptors.request.use(request => {
      if (this.shouldFailRequest(request)) throw new AxiosError('Network Error');
      return request;
    });
  }

  static async createSynced(apiUrl: string): Promise<TestReplica> {
    const replica = new TestReplica(apiUrl);
    await replica.syncCatalog();
    return replica;
  }

  /** Resolves to the next launch, on a working copy of what is stored now. */
  async restartApp(apiUrl = this.apiUrl): Promise<TestReplica> {
    // Lets the background writes of the caching reader finish.
    await new Promise(resolve => setImmediate(resolve));
    const replica = new TestReplica(apiUrl, new FaultyStorage(this.storage.values));
    await replica.loading;
    return replica;
  }

  getSnapshot() {
    return this.getState().index?.snapshot;
  }

  getOnlineReader() {
    return getCatalogReader(this, this.apiClient, false);
  }

  /** The returned reader fails every request; the replica's own connection is unaffected. */
  getOfflineReader() {
    const client = createGuestClient(this.apiUrl);
    client.interceptors.request.use(() => Promise.reject(new AxiosError('Network Error')));
    return getCatalogReader(this, client, true);
  }

  async readOfflineDescription(drugId: string) {
    return (await this.getOfflineReader()).getDescription(drugId);
  }
}
