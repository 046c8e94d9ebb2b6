import { expect, type Route } from '@playwright/test';

import type { BuiltRecord } from './CatalogBuilder';
import type { Device } from './Device';

export const CHANGE_FEED_ROUTE = /\/catalog\/changes/;
export const DESCRIPTION_ROUTES = /\/catalog\/descriptions|\/drugs\/[^/]+$/;

export const answerWithServerError = (route: Route) =>
  route.fulfill({
    status: 503,
    json: { code: 'database_busy' },
    headers: { 'Access-Control-Allow-Origin': '*' },
  });

/** Reads the keys of the IndexedDB database in which the preview's storage lives. */
const listStorageKeys = ({ page }: Device) =>
  page.evaluate(async () => {
    const getResult = <Result>(request: IDBRequest<Result>) =>
      new Promise<Result>(resolve => (request.onsuccess = () => resolve(request.result)));
    const [{ name } = {}] = await indexedDB.databases();
    if (!name) return [];
    const database = await getResult(indexedDB.open(name));
    const [storeName] = database.objectStoreNames;
    const keys = await getResult(
      database.transaction(storeName).objectStore(storeName).getAllKeys(),
    );
    database.close();
    return keys;
  });

/** Launches the app and waits until drug's description is stored, which follows the snapshot. */
export const launchAndSync = async (device: Device, drug: BuiltRecord) => {
  await device.launchApp();
  await expect
    .poll(() => listStorageKeys(device))
    .toContainEqual(expect.stringContaining(`/descriptions/${drug.id}/`));
};
