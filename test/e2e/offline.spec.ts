import type { BuiltRecord } from '../support/CatalogBuilder';
import { expect, test } from '../support/fixtures';
import {
  answerWithServerError,
  CHANGE_FEED_ROUTE,
  DESCRIPTION_ROUTES,
  launchAndSync,
} from '../support/replicaControls';

const DOSING = 'One tablet daily.';
const SYNC_FAILED_BANNER = /^The last update failed\. Data as of /;

let drug: BuiltRecord;

test.beforeEach(async ({ catalog }) => {
  const substance = await catalog.addSubstance({ name: 'Dienogest' });
  await catalog.addPair(substance, await catalog.addSubstance({ name: 'Rifampicin' }));
  drug = await catalog.addDrug({
    tradeName: 'Visanne',
    substanceIds: [substance.id],
    dosing: DOSING,
  });
});

test('acceptance 11: offline, a cached drug opens and the search says so', async ({ device }) => {
  await launchAndSync(device, drug);
  await device.setOffline(true);

  await device.searchCatalog('visa');
  await expect(device.getText(/^Offline\. Searching drugs saved on this device/)).toBeVisible();
  await device.getRow('Visanne').click();

  await expect(device.getText(DOSING)).toBeVisible();
});

test('an unvisited drug opens after a restart without the server', async ({ device }) => {
  await launchAndSync(device, drug);
  await device.setApiBlocked(true);
  await device.launchApp();

  await device.openDrug('Visanne');

  await expect(device.getText(DOSING)).toBeVisible();
});

test('the interaction check works offline', async ({ device }) => {
  await launchAndSync(device, drug);
  await device.setOffline(true);

  await device.runCheck('Visanne', 'Rifampicin');

  await expect(device.page.getByRole('article')).toContainText('Major');
});

test('without a complete snapshot, an offline check asks to connect', async ({ device }) => {
  await device.page.route(CHANGE_FEED_ROUTE, answerWithServerError);
  await device.launchApp();
  await device.addCheckItems('Visanne', 'Rifampicin');
  await device.setOffline(true);

  await device.getButton('Check').click();

  await expect(device.getText('Connect to check interactions.')).toBeVisible();
  await expect(device.page.getByRole('article')).toHaveCount(0);
});

test('an unreachable server counts as offline', async ({ server, device }) => {
  await launchAndSync(device, drug);

  await server.stopServer();

  await expect(device.getText(/^Offline\. Data as of /)).toBeVisible();
});

test('reconnecting brings the changes made in the meantime', async ({ catalog, device }) => {
  await launchAndSync(device, drug);
  await device.openDrug('Visanne');
  await device.setOffline(true);
  await catalog.updateRecord(drug, { dosing: 'Half a tablet.' });

  await device.setOffline(false);

  await expect(device.getText('Half a tablet.')).toBeVisible();
});

test('day-old data is dated while the sync has not answered', async ({ device }) => {
  await launchAndSync(device, drug);
  await device.page.route(CHANGE_FEED_ROUTE, () => undefined);
  await device.page.clock.install({ time: Date.now() + 24 * 60 * 60 * 1_000 });

  await device.launchApp();

  await expect(device.getText(/^Updating\. Data as of /)).toBeVisible();
});

test.describe('after a failed sync', () => {
  test.beforeEach(async ({ device }) => {
    await launchAndSync(device, drug);
    await device.page.route(CHANGE_FEED_ROUTE, answerWithServerError);
    await device.launchApp();
  });

  test("a drug's page warns", async ({ device }) => {
    await device.openDrug('Visanne');

    await expect(device.getText(SYNC_FAILED_BANNER)).toBeVisible();
  });

  test("a check's result warns", async ({ device }) => {
    await device.runCheck('Visanne', 'Rifampicin');

    await expect(device.page.getByRole('article')).toBeVisible();
    await expect(device.getText(SYNC_FAILED_BANNER)).toBeVisible();
  });
});

for (const [failure, handleRoute] of [
  ['fails', answerWithServerError],
  ['has not answered yet', () => undefined],
] as const) {
  test(`an outdated description cannot be shared when its download ${failure}`, async ({
    catalog,
    device,
  }) => {
    await launchAndSync(device, drug);
    await device.openDrug('Visanne');
    await device.page.route(DESCRIPTION_ROUTES, handleRoute);

    await catalog.updateRecord(drug, { dosing: 'Half a tablet.' });

    await expect(device.getText(device.t('catalog:detail.outdated'))).toBeVisible();
    await expect(device.getButton(device.t('share'))).toBeDisabled();
  });
}

test('a request that times out offers a retry', async ({ device }) => {
  // page.clock does not control a request's timeout, so the test shortens it in the browser.
  await device.page.addInitScript(() => {
    const { send } = XMLHttpRequest.prototype;
    XMLHttpRequest.prototype.send = function (body) {
      if (!sessionStorage.hasFullTimeout) this.timeout = 1;
      send.call(this, body);
    };
  });
  await device.page.routeWebSocket(/\/events$/, () => undefined);
  await device.page.route(`${device.apiUrl}/**`, () => undefined);
  await device.launchApp();
  await expect(device.getText(device.t('errors:request.timeout'))).toBeVisible();
  await device.page.evaluate(() => (sessionStorage.hasFullTimeout = true));
  await device.page.unroute(`${device.apiUrl}/**`);

  await device.getButton(device.t('retry')).click();

  await expect(device.getRow('Visanne')).toBeVisible();
});
