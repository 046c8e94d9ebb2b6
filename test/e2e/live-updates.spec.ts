import type { BuiltRecord } from '../support/CatalogBuilder';
import { expect, test } from '../support/fixtures';
import {
  answerWithServerError,
  CHANGE_FEED_ROUTE,
  launchAndSync,
} from '../support/replicaControls';

const POLL_INTERVAL_MS = 30_000;

let drug: BuiltRecord;
let pair: BuiltRecord;

test.beforeEach(async ({ catalog }) => {
  const substance = await catalog.addSubstance({ name: 'Dienogest' });
  pair = await catalog.addPair(substance, await catalog.addSubstance({ name: 'Rifampicin' }));
  drug = await catalog.addDrug({
    tradeName: 'Visanne',
    substanceIds: [substance.id],
    dosing: '20 mg daily.',
  });
});

test.describe('through the socket', () => {
  test.beforeEach(({ device }) => launchAndSync(device, drug));

  test('a withdrawal replaces the open description', async ({ catalog, device }) => {
    await device.openDrug('Visanne');

    await catalog.unpublishRecord(drug);

    await expect(device.getText('No longer listed')).toBeVisible();
    await expect(device.getText('20 mg daily.')).toBeHidden();
  });

  test('a corrected dose reaches the open description', async ({ catalog, device }) => {
    await device.openDrug('Visanne');

    await catalog.updateRecord(drug, { dosing: '2 mg daily.' });

    await expect(device.getText('2 mg daily.')).toBeVisible();
    await expect(device.getButton(device.t('share'))).toBeEnabled();
  });

  test('a removed pair leaves the open result', async ({ catalog, device }) => {
    await device.runCheck('Visanne', 'Rifampicin');
    await expect(device.page.getByRole('article')).toContainText('Major');

    await catalog.unpublishRecord(pair);

    await expect(device.page.getByRole('article')).toContainText('No known interaction recorded.');
  });

  test('the open result names a withdrawn drug as not checked', async ({ catalog, device }) => {
    await device.runCheck('Visanne', 'Rifampicin');
    await expect(device.page.getByRole('article')).toContainText('Major');

    await catalog.unpublishRecord(drug);

    await expect(
      device.getText(device.t('interactions:result.notChecked', { names: 'Visanne' })),
    ).toBeVisible();
    await expect(device.page.getByRole('article')).toHaveCount(0);
  });
});

test('a correction arrives before the first sync has succeeded', async ({ catalog, device }) => {
  await device.page.route(CHANGE_FEED_ROUTE, answerWithServerError);
  await device.launchApp();
  await device.openDrug('Visanne');

  await catalog.updateRecord(drug, { dosing: '2 mg daily.' });

  await expect(device.getText('2 mg daily.')).toBeVisible();
});

test('with a silent socket, the poll brings a correction', async ({ catalog, device }) => {
  await device.page.clock.install();
  await device.page.routeWebSocket(/\/events$/, () => undefined);
  await launchAndSync(device, drug);
  await device.openDrug('Visanne');
  await catalog.updateRecord(drug, { dosing: '2 mg daily.' });

  await device.page.clock.fastForward(POLL_INTERVAL_MS);

  await expect(device.getText('2 mg daily.')).toBeVisible();
});

test('a corrected dose is shown beside the dosing that the doctor is editing', async ({
  catalog,
  device,
}) => {
  await launchAndSync(device, drug);
  await device.openDrug('Visanne');
  await device.getButton(device.t('share')).click();
  await device.getField(device.t('catalog:parameter.dosing')).fill('One tablet at night.');

  await catalog.updateRecord(drug, { dosing: 'Half a tablet.' });

  await expect(device.getText(/^The editors have just corrected.*Half a tablet\.$/s)).toBeVisible();
  await expect(device.getField(device.t('catalog:parameter.dosing'))).toHaveValue(
    'One tablet at night.',
  );
});
