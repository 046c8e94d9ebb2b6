import { expect, test } from '../support/fixtures';

test('acceptance 01: an empty catalog says that no drugs are published', async ({ device }) => {
  await device.launchApp();

  await expect(device.getText('No drugs published yet.')).toBeVisible();
});

test('acceptance 04: a manufacturer lists and counts both of its drugs', async ({
  catalog,
  device,
}) => {
  const manufacturer = await catalog.addManufacturer({ name: 'Richter' });
  await catalog.addDrug({ tradeName: 'Lindynette', manufacturerId: manufacturer.id });
  await catalog.addDrug({ tradeName: 'Regulon', manufacturerId: manufacturer.id });
  await catalog.addDrug({ tradeName: 'Yaz' });
  await device.launchApp();

  await device.getRow('Manufacturers').click();
  await expect(device.getRow('Richter')).toContainText('2 drugs');
  await device.getRow('Richter').click();

  await expect(device.getRow('Regulon')).toBeVisible();
  await expect(device.getRow('Lindynette')).toBeVisible();
  await expect(device.getRow('Yaz')).toBeHidden();
});

test("a group lists its subgroups' drugs", async ({ catalog, device }) => {
  const parent = await catalog.addGroup({ name: 'Hormones' });
  const child = await catalog.addGroup({ name: 'Progestogens', parentId: parent.id });
  await catalog.addDrug({ tradeName: 'Visanne', groupIds: [child.id] });
  await device.launchApp();

  await device.getRow('Groups').click();
  await device.getRow('Hormones').click();

  await expect(device.getText('Subgroups')).toBeVisible();
  await expect(device.getRow('Visanne')).toBeVisible();
});

test('a letter lists only its drugs', async ({ catalog, device }) => {
  await catalog.addDrug({ tradeName: 'Aldara' });
  await catalog.addDrug({ tradeName: 'Duphaston' });
  await device.launchApp();

  await device.page.getByRole('tab', { name: 'D', exact: true }).click();

  await expect(device.getRow('Duphaston')).toBeVisible();
  await expect(device.getRow('Aldara')).toBeHidden();
});

test('the letter strip switches alphabets', async ({ catalog, device }) => {
  await catalog.addDrug({ tradeName: 'Aldara' });
  await catalog.addDrug({ tradeName: 'Ярина' });
  await device.launchApp();

  await device.getButton(device.t('catalog:home.alphabet.cyrillic')).click();

  await expect(device.getRow('Ярина')).toBeVisible();
});

test('rows with the same trade name show their manufacturers', async ({ catalog, device }) => {
  for (const name of ['Polpharma', 'Sintez']) {
    const manufacturer = await catalog.addManufacturer({ name });
    await catalog.addDrug({ tradeName: 'Metronidazole', manufacturerId: manufacturer.id });
  }

  await device.launchApp();

  await expect(device.getRow('Metronidazole').filter({ hasText: 'Polpharma' })).toBeVisible();
  await expect(device.getRow('Metronidazole').filter({ hasText: 'Sintez' })).toBeVisible();
});
