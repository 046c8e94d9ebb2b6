import type { KeyValueStorage } from './types';

/** Every key starts with the format version. A change of format needs a new one and a migration. */
export const STORAGE_PREFIX = 'v1/';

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
