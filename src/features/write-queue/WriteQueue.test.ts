import { waitFor } from '@testing-library/react-native';
import type { InternalAxiosRequestConfig } from 'axios';

import { CatalogBuilder } from '../../../test/support/CatalogBuilder';
import { createTestServices } from '../../../test/support/createTestServices';
import { FaultyStorage } from '../../../test/support/FaultyStorage';
import {
  COLLEAGUE_EMAIL,
  DOCTOR_EMAIL,
  PASSWORD,
  startApiServer,
  type ApiServer,
} from '../../../test/support/startApiServer';
import { createRuntime, type Runtime } from '../../app/createRuntime';
import { ApiError } from '../../shared/api/ApiError';
import type { Services } from '../../shared/services/types';
import { requestSignIn } from '../session/sessionApi';
import { selectIsSignedIn, startSession } from '../session/sessionSlice';
import type { Write } from './userData';
import type { WriteQueue } from './WriteQueue';
import { selectRefusals, selectUnsentCount, selectUserData } from './writeQueueSlice';

let server: ApiServer;
let catalog: CatalogBuilder;
let storage: FaultyStorage;
let services: Services;
let runtime: Runtime;
let star: Write;
let unstar: Write;

const getQueue = () => runtime.getWriteQueue() as WriteQueue;
const getShownNames = () =>
  selectUserData(runtime.store.getState()).favorites.map(({ name }) => name);
const getUnsentCount = () => selectUnsentCount(runtime.store.getState());

const fetchServerNames = async (path = '/favorites') =>
  (await runtime.apiClient.get<{ items: { name: string }[] }>(path)).data.items.map(
    ({ name }) => name,
  );

const signIn = async (email: string) => {
  const result = await requestSignIn(runtime.apiClient, { email, password: PASSWORD });
  runtime.store.dispatch(startSession(result));
};

/** Answers each request with getResponse, until the returned function is called. */
const interceptRequests = (
  getResponse: (request: InternalAxiosRequestConfig) => Promise<never>,
) => {
  const { interceptors } = runtime.apiClient;
  const id = interceptors.request.use(request => ({ ...request, adapter: getResponse }));
  return () => interceptors.request.eject(id);
};

const blockRequests = () => interceptRequests(() => Promise.reject(new Error('Network Error')));

const addWritesOffline = async (...writes: Write[]) => {
  const unblockRequests = blockRequests();
  for (const write of writes) await getQueue().addWrite(write);
  await getQueue().syncLists();
  unblockRequests();
};

/** The server handles the next request, and the app gets error in place of its response. */
const replaceNextResponse = (error: ApiError) => {
  const { interceptors } = runtime.apiClient;
  const id = interceptors.response.use(() => {
    interceptors.response.eject(id);
    throw error;
  });
};

const expireToken = async () => {
  await runtime.apiClient.post('/auth/password-reset/request-code', {
    email: DOCTOR_EMAIL,
    language: 'en',
  });
  await waitFor(() => expect(server.getOutput()).toContain('Code for'), { timeout: 15_000 });
  await runtime.apiClient.post('/auth/password-reset/complete', {
    email: DOCTOR_EMAIL,
    code: /Code for \S+ (\d+)/.exec(server.getOutput())?.[1],
    password: PASSWORD,
  });
};

beforeEach(async () => {
  server = await startApiServer();
  catalog = await CatalogBuilder.connectEditor(server.url);
  const { id, name } = await catalog.addDrug({ tradeName: 'Visanne' });
  star = { list: 'favorites', method: 'put', record: { id, name, isListed: true, createdAt: 1 } };
  unstar = { ...star, method: 'delete' };
  storage = new FaultyStorage();
  services = createTestServices(server.url, { storage });
  runtime = await createRuntime(services);
  await signIn(DOCTOR_EMAIL);
});

afterEach(async () => {
  runtime.getWriteQueue()?.close();
  await server.stopServer();
});

test('star, unstar and star offline ends starred', async () => {
  await addWritesOffline(star, unstar, star);

  await getQueue().syncLists('favorites');

  expect(await fetchServerNames()).toEqual(['Visanne']);
  expect(getShownNames()).toEqual(['Visanne']);
});

test('a write that is not stored is neither shown nor sent', async () => {
  storage.isFull = true;

  await expect(getQueue().addWrite(star)).rejects.toThrow('The storage is full.');

  await getQueue().syncLists();
  expect(getShownNames()).toEqual([]);
  expect(await fetchServerNames()).toEqual([]);
});

test('a queued write is sent after a restart', async () => {
  await addWritesOffline(star);
  getQueue().close();

  runtime = await createRuntime(services);
  await getQueue().syncLists();

  expect(await fetchServerNames()).toEqual(['Visanne']);
});

test('a queue that cannot be read is not overwritten', async () => {
  await addWritesOffline(star);
  getQueue().close();
  const readValue = storage.getItem.bind(storage);
  const getItem = jest
    .spyOn(storage, 'getItem')
    .mockImplementation(key =>
      key.startsWith('v1/users/') ? Promise.reject(new Error('I/O error')) : readValue(key),
    );
  runtime = await createRuntime(services);

  await getQueue().syncLists('favorites');
  getItem.mockRestore();
  await getQueue().syncLists();

  expect(await fetchServerNames()).toEqual(['Visanne']);
});

test('a write whose response was lost is retried and makes no duplicate', async () => {
  const items = ['first', 'second'].map(name => ({ type: 'drug' as const, refId: name, name }));
  const record = { id: 'check', name: 'Hormones', items, createdAt: 1 };
  const put = jest.spyOn(runtime.apiClient, 'put');
  replaceNextResponse(new ApiError({ code: 'timeout' }));

  await getQueue().addWrite({ list: 'savedChecks', method: 'put', record });

  await waitFor(() => expect(getUnsentCount()).toBe(0), { timeout: 15_000 });
  expect(put).toHaveBeenCalledTimes(2);
  expect(await fetchServerNames('/saved-checks')).toEqual(['Hormones']);
});

test.each([
  [429, 'rate_limited'],
  [500, 'internal_error'],
] as const)('a write answered with %i stays queued', async (status, code) => {
  await addWritesOffline(star);
  replaceNextResponse(new ApiError({ code }, status));

  await getQueue().syncLists();

  expect(getUnsentCount()).toBe(1);
});

test('a refused write is dropped and reported, and the next one is sent', async () => {
  const { id, name } = await catalog.addDrug({ tradeName: 'Esmya' }, 'withdrawn');
  const record = { id, name, isListed: true, createdAt: 2 };
  await addWritesOffline({ list: 'favorites', method: 'put', record }, star);

  await getQueue().syncLists();

  expect(selectRefusals(runtime.store.getState())).toEqual([{ name: 'Esmya', code: 'not_found' }]);
  expect(getShownNames()).toEqual(['Visanne']);
  expect(getUnsentCount()).toBe(0);
});

test('a write is shown while a request is still pending', async () => {
  await new Promise<void>(resolve => {
    interceptRequests(() => new Promise(() => resolve()));
    void getQueue().syncLists('favorites');
  });

  await getQueue().addWrite(star);

  expect(getShownNames()).toEqual(['Visanne']);
});

describe('after a 401', () => {
  beforeEach(async () => {
    await expireToken();
    await addWritesOffline(star);
    await getQueue().syncLists();
  });

  test('the user is signed out, and the lists are not shown', () => {
    expect(selectIsSignedIn(runtime.store.getState())).toBe(false);
    expect(getShownNames()).toEqual([]);
  });

  test('the queue is sent when its user signs in again', async () => {
    await signIn(DOCTOR_EMAIL);
    await getQueue().syncLists();

    expect(await fetchServerNames()).toEqual(['Visanne']);
  });

  test('the queue is not replayed under another user', async () => {
    await signIn(COLLEAGUE_EMAIL);
    await getQueue().syncLists('favorites');

    expect(await fetchServerNames()).toEqual([]);
    expect(getShownNames()).toEqual([]);
  });
});
