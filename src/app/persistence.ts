import {
  selectAccessToken,
  selectProfile,
  selectTokenReceivedAt,
  type UserProfile,
} from '../features/session/sessionSlice';
import { readJson, STORAGE_PREFIX } from '../shared/services/jsonStorage';
import type { Services } from '../shared/services/types';
import { createTaskQueue } from '../shared/utils/createTaskQueue';
import type { AppStore, RootState } from './store';

const PERSISTED_SLICE_NAMES = ['alerts', 'currentCheck', 'preferences', 'recentDrugs'] as const;

const buildKey = (name: string) => `${STORAGE_PREFIX}state/${name}`;

export const loadPersistedState = async ({
  storage,
  tokenStorage,
}: Services): Promise<Partial<RootState>> => {
  const [accessToken, profile, tokenReceivedAt, ...slices] = await Promise.all([
    tokenStorage.loadToken().catch(() => null),
    readJson<UserProfile>(storage, buildKey('profile')).catch(() => null),
    readJson<number>(storage, buildKey('tokenReceivedAt')).catch(() => null),
    ...PERSISTED_SLICE_NAMES.map(name => readJson(storage, buildKey(name)).catch(() => null)),
  ]);
  const state = Object.fromEntries(
    PERSISTED_SLICE_NAMES.map((name, index) => [name, slices[index] ?? undefined]),
  );
  // The iOS Keychain outlives an uninstall; a token without its profile is not a session.
  if (!accessToken || !profile) return state;
  const session = { accessToken, profile, tokenReceivedAt: tokenReceivedAt ?? 0 };
  return { ...state, session: { ...session, expiredEmail: null } };
};

/** Writes each persisted value when it changes, in order. */
export const persistStore = (store: AppStore, { storage, tokenStorage }: Services): void => {
  const enqueueTask = createTaskQueue();

  const persistValue = <Value>(
    selectValue: (state: RootState) => Value,
    saveValue: (value: Value) => Promise<void>,
  ) => {
    let lastValue = selectValue(store.getState());
    store.subscribe(() => {
      const value = selectValue(store.getState());
      if (value === lastValue) return;
      lastValue = value;
      // The value stays in memory, and its next change is written again.
      enqueueTask(() => saveValue(value)).catch(() => undefined);
    });
  };
  const saveAsJson = (name: string) => (value: unknown) =>
    storage.setItem(buildKey(name), JSON.stringify(value));

  PERSISTED_SLICE_NAMES.forEach(name => persistValue(state => state[name], saveAsJson(name)));
  persistValue(selectProfile, saveAsJson('profile'));
  persistValue(selectTokenReceivedAt, saveAsJson('tokenReceivedAt'));
  persistValue(selectAccessToken, token =>
    token ? tokenStorage.saveToken(token) : tokenStorage.removeToken(),
  );
};
