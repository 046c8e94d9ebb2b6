import type { KeyValueStorage } from './types';

/** Every key starts with the format version. A change of format needs a new one and a migration. */
export const STORAGE_PREFIX = 'v1/';

/** "Clear cache" removes every key with this prefix. */
export const CACHE_PREFIX = `${STORAGE_PREFIX}cache/`;

/** Deleting the account removes every key with this prefix. */
export const buildUserPrefix = (userId: string): string => `${STORAGE_PREFIX}users/${userId}/`;

/** Returns null for a missing or malformed value. A failed read rejects. */
export const readJson = async <Value>(
  storage: KeyValueStorage,
  key: string,
): Promise<Value | null> => {
  const json = await storage.getItem(key);
  try {
    return JSON.parse(json ?? 'null') as Value | null;
  } catch {
    return null;
  }
};

export const listKeys = async (storage: KeyValueStorage, prefix: string): Promise<string[]> =>
  (await storage.getAllKeys()).filter(key => key.startsWith(prefix));

export const removeKeys = async (storage: KeyValueStorage, prefix: string): Promise<void> =>
  storage.removeMany(await listKeys(storage, prefix));
