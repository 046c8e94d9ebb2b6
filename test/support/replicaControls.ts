import { expect, type Route } from '@playwright/test';

import type { BuiltRecord } from './CatalogBuilder';
import type { Device } from './Device';
import { listStorageKeys } from './previewStorage';

export const CHANGE_FEED_ROUTE = /\/catalog\/changes/;
export const DESCRIPTION_ROUTES = /\/catalog\/descriptions|\/drugs\/[^/]+$/;

export const answerWithServerError = (route: Route) =>
  route.fulfill({
    status: 503,
    json: { code: 'database_busy' },
    headers: { 'Access-Control-Allow-Origin': '*' },
  });

/** Launches the app and waits until drug's description is stored, which follows the snapshot. */
export const launchAndSync = async (device: Device, drug: BuiltRecord) => {
  await device.launchApp();
  await expect
    .poll(() => listStorageKeys(device))
    .toContainEqual(expect.stringContaining(`/descriptions/${drug.id}/`));
};
