import { expect, test } from '../support/fixtures';

test.use({ sample: 'ru' });

test.beforeEach(({ device }) => device.launchApp());

for (const [variant, query, tradeName] of [
  ['a prefix in upper case', 'ДЮФ', 'Дюфастон'],
  ['the wrong keyboard layout', 'l.afcnjy', 'Дюфастон'],
  ['the other alphabet', 'dyufaston', 'Дюфастон'],
  ["a substance's name", 'дидрогестерон', 'Дюфастон'],
] as const) {
  test(`finds a drug by ${variant}`, async ({ device }) => {
    await device.searchCatalog(query);

    await expect(device.getRow(tradeName)).toBeVisible();
  });
}

test('labels the match for a typo as approximate', async ({ device }) => {
  await device.searchCatalog('дюфостон');

  await expect(device.getRow('Дюфастон')).toBeVisible();
  await expect(device.getText(device.t('catalog:search.onlyApproximate'))).toBeVisible();
});

test('finds a drug by an inflected indication, and shows why', async ({ device }) => {
  await device.searchCatalog('кандидозе');

  await expect(device.getRow('Дифлюкан')).toContainText(/Indications:.*кандидоз/i);
});

test('"Nothing found" leads to the A–Z list', async ({ device }) => {
  await device.searchCatalog('wxkqjvb');
  await expect(device.getText('Nothing found')).toBeVisible();

  await device.getButton(device.t('catalog:search.browseAlphabet')).click();

  await expect(
    device.page.getByRole('tablist', { name: device.t('catalog:home.letters') }),
  ).toBeVisible();
});

test('the empty search offers a recently viewed drug', async ({ device }) => {
  await device.openDrug('Дюфастон');
  await device.goBack();

  await device.page.getByRole('searchbox').clear();

  await expect(device.getText(device.t('catalog:search.recent'))).toBeVisible();
  await expect(device.getRow('Дюфастон')).toBeVisible();
});

test('a long list of drugs is shortened so that the substance stays in view', async ({
  catalog,
  device,
}) => {
  const substance = await catalog.addSubstance({ name: 'Ornidazole' });
  for (let index = 0; index < 12; index += 1)
    await catalog.addDrug({ substanceIds: [substance.id] });
  await device.launchApp();

  await device.searchCatalog('ornidazole');

  await expect(device.getButton('Show all 12')).toBeVisible();
  await expect(device.getText('Substances · 1')).toBeInViewport();
});
