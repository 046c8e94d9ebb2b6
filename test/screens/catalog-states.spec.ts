import { captureScreen, pickText } from '../support/captureScreen';
import { test } from '../support/fixtures';
import {
  answerWithServerError,
  CHANGE_FEED_ROUTE,
  DESCRIPTION_ROUTES,
  launchAndSync,
} from '../support/replicaControls';

const repeatText = (english: string, russian: string, count: number) =>
  Array(count).fill(pickText(english, russian)).join(' ');

test('loading and unreachable', async ({ device }) => {
  await device.page.route(`${device.apiUrl}/**`, () => undefined);
  await device.launchApp();
  await captureScreen(device, 'drugs-loading', device.page.getByRole('progressbar'));

  await device.setApiBlocked(true);
  await device.launchApp();
  await captureScreen(device, 'drugs-unreachable', device.getButton(device.t('retry')));
});

test('offline', async ({ catalog, device }) => {
  await launchAndSync(device, await catalog.addDrug());
  await device.setOffline(true);
  await captureScreen(device, 'drugs-offline', device.page.getByRole('alert'));

  const name = pickText('Duphaston', 'Дюфастон');
  await device.searchCatalog(name);
  await captureScreen(device, 'search-offline', device.getRow(name));
  await device.getRow(name).click();
  await captureScreen(device, 'drug-offline', device.getButton(device.t('share')));
});

test('check without a snapshot', async ({ device }) => {
  await device.page.route(CHANGE_FEED_ROUTE, answerWithServerError);
  await device.launchApp();
  await device.addCheckItems(pickText('Yaz', 'Джес'), pickText('Lamotrigine', 'Ламотриджин'));
  await device.setOffline(true);
  await device.getButton(device.t('interactions:check.run')).click();
  await captureScreen(device, 'check-connect', device.getButton(device.t('retry')));
});

test('outdated and withdrawn', async ({ catalog, device }) => {
  const drug = await catalog.addDrug({ tradeName: pickText('Examplex', 'Примерекс') });
  await launchAndSync(device, drug);
  await device.addCheckItems(
    drug.name,
    pickText('Esmya', 'Эсмия'),
    pickText('Rifampicin', 'Рифампицин'),
  );
  await device.launchApp();
  await device.openDrug(drug.name);
  await device.page.route(DESCRIPTION_ROUTES, answerWithServerError);
  await catalog.updateRecord(drug, { dosing: 'Half a tablet.' });
  await captureScreen(device, 'drug-outdated', device.getText(device.t('catalog:detail.outdated')));

  await catalog.unpublishRecord(drug);
  await captureScreen(device, 'drug-withdrawn', device.getText(device.t('catalog:noLongerListed')));
  await device.goBack();
  await device.openTab('Interactions');
  await device.getButton(device.t('interactions:check.run')).click();
  await captureScreen(device, 'check-result-withdrawn', device.page.getByRole('article'));
});

test('long names', async ({ catalog, device }) => {
  const substanceIds = [];
  for (let index = 1; index <= 8; index += 1) {
    const name = `${repeatText('LYSATE OF BACTERIA', 'ЛИЗАТ БАКТЕРИЙ', 2)} ${index}`;
    substanceIds.push((await catalog.addSubstance({ name })).id);
  }
  const tradeName = repeatText('Polyvalent® adsorbed', 'Поливалентная® адсорбированная', 8);
  await catalog.addDrug({ tradeName, substanceIds });
  await device.launchApp();
  await device.searchCatalog(tradeName.slice(0, 10));
  await captureScreen(device, 'search-long-name', device.getRow(tradeName));
  await device.getRow(tradeName).click();
  await captureScreen(device, 'drug-long-name', device.getButton(device.t('share')));
});
