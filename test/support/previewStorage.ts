import { expect } from '@playwright/test';

import type { Device } from './Device';

/** The preview's key-value storage is an IndexedDB database with one object store. */
const openDatabase = async ({ page }: Device) => {
  // Opening it before the app does would create it without the store.
  await expect.poll(() => page.evaluate(() => indexedDB.databases())).not.toEqual([]);
  return page.evaluateHandle(
    () =>
      new Promise<IDBDatabase>(resolve => {
        const request = indexedDB.open('gynecopeia');
        request.onsuccess = () => resolve(request.result);
      }),
  );
};

export const listStorageKeys = async (device: Device): Promise<string[]> =>
  (await openDatabase(device)).evaluate(database => {
    const [name] = database.objectStoreNames;
    const request = database.transaction(name).objectStore(name).getAllKeys();
    return new Promise<string[]>(resolve => {
      request.onsuccess = () => resolve(request.result.map(String));
    });
  });

export const addStorageKey = async (device: Device, key: string): Promise<void> =>
  (await openDatabase(device)).evaluate((database, key) => {
    const [name] = database.objectStoreNames;
    const transaction = database.transaction(name, 'readwrite');
    transaction.objectStore(name).put('{}', key);
    return new Promise<void>(resolve => {
      transaction.oncomplete = () => resolve();
    });
  }, key);

/** Makes every write fail as on a full device, until the next launch. */
export const refuseStorageWrites = ({ page }: Device): Promise<void> =>
  page.evaluate(() => {
    IDBObjectStore.prototype.put = () => {
      throw new DOMException('The storage is full.', 'QuotaExceededError');
    };
  });
