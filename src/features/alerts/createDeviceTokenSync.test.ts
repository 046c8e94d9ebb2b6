import { createTestServices } from '../../../test/support/createTestServices';
import { createRuntime, type Runtime } from '../../app/createRuntime';
import type { PushService, Services } from '../../shared/services/types';
import { endSession, startSession, type UserProfile } from '../session/sessionSlice';
import { setIsPermissionGranted } from './alertsSlice';
import { createDeviceTokenSync } from './createDeviceTokenSync';

let deviceToken: string;
let isOffline: boolean;
let requests: string[];
let services: Services;

const push: PushService = {
  requestPermission: async () => true,
  getToken: async () => deviceToken,
  onMessage: () => () => undefined,
  onOpen: () => () => undefined,
};

/** Starts a runtime on the same storage, and records its requests. */
const launchApp = async () => {
  const { store, apiClient } = await createRuntime(services);
  apiClient.defaults.adapter = async config => {
    if (isOffline) throw new Error('The network is down.');
    const token = config.headers['X-Device-Token'] ?? JSON.parse(config.data).token;
    requests.push(`${config.method} ${token}`);
    return { status: 204, statusText: '', data: '', headers: {}, config };
  };
  return { store, syncToken: createDeviceTokenSync(apiClient, store, push) };
};

const signIn = (store: Runtime['store'], id: string) =>
  store.dispatch(startSession({ accessToken: `${id}-token`, profile: { id } as UserProfile }));

const launchRegisteredApp = async () => {
  const app = await launchApp();
  signIn(app.store, 'doctor');
  app.store.dispatch(setIsPermissionGranted(true));
  await app.syncToken();
  requests = [];
  return app;
};

const signOutOffline = async ({ store, syncToken }: Awaited<ReturnType<typeof launchApp>>) => {
  isOffline = true;
  store.dispatch(endSession());
  await expect(syncToken()).rejects.toThrow();
  isOffline = false;
  // The store's writes to MemoryStorage finish within the current turn of the event loop.
  await new Promise(setImmediate);
};

beforeEach(() => {
  deviceToken = 'first';
  isOffline = false;
  requests = [];
  services = createTestServices('http://127.0.0.1');
});

test('registers nothing without permission', async () => {
  const { store, syncToken } = await launchApp();
  signIn(store, 'doctor');

  await syncToken();

  expect(requests).toEqual([]);
});

test('does not repeat a registration', async () => {
  const { syncToken } = await launchRegisteredApp();

  await syncToken();

  expect(requests).toEqual([]);
});

test('replaces a token that the provider changed', async () => {
  const { syncToken } = await launchRegisteredApp();
  deviceToken = 'second';

  await syncToken();

  expect(requests).toEqual(['delete first', 'put second']);
});

test('sends the removal of an offline sign-out once, after a restart', async () => {
  await signOutOffline(await launchRegisteredApp());
  const { syncToken } = await launchApp();

  await syncToken();
  await syncToken();

  expect(requests).toEqual(['delete first']);
});

test('drops a pending removal when the next user registers the same token', async () => {
  const app = await launchRegisteredApp();
  await signOutOffline(app);
  signIn(app.store, 'colleague');

  await app.syncToken();

  expect(requests).toEqual(['put first']);
});
