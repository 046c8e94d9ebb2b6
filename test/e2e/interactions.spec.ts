import { expect, test } from '../support/fixtures';

test.beforeEach(async ({ catalog }) => {
  const ethinylestradiol = await catalog.addSubstance({ name: 'Ethinylestradiol' });
  await catalog.addPair(ethinylestradiol, await catalog.addSubstance({ name: 'Rifampicin' }), {
    severity: 'major',
    mechanism: 'CYP3A4 induction.',
    recommendation: 'Use another contraceptive.',
  });
  await catalog.addDrug({ tradeName: 'Yaz', substanceIds: [ethinylestradiol.id] });
  await catalog.addDrug({ tradeName: 'Regulon', substanceIds: [ethinylestradiol.id] });
});

test('acceptance 05: a major pair shows its badge, mechanism and recommendation', async ({
  device,
}) => {
  await device.launchApp();

  await device.runCheck('Yaz', 'Rifampicin');

  const findings = device.page.getByRole('article');
  await expect(findings).toHaveCount(1);
  await expect(findings).toContainText('Major');
  await expect(findings).toContainText('CYP3A4 induction.');
  await expect(findings).toContainText('Use another contraceptive.');
});

test('acceptance 06: two drugs with one substance are a duplicate', async ({ device }) => {
  await device.launchApp();

  await device.runCheck('Yaz', 'Regulon');

  await expect(device.page.getByRole('article')).toContainText('Duplicate substance.');
});

test('acceptance 07: an 11th item is refused', async ({ catalog, device }) => {
  const names = [...'ABCDEFGHIJ'].map(letter => `${letter}zole`);
  for (const name of names) await catalog.addSubstance({ name });
  await device.launchApp();
  await device.addCheckItems(...names);

  await device.page.getByRole('searchbox').fill('Yaz');
  await device.getRow('Yaz').click();

  await expect(device.getText(device.t('interactions:check.full', { max: 10 }))).toBeVisible();
  await expect(device.getButton(/^Remove /)).toHaveCount(10);
});

test('acceptance 07: one item leaves Check disabled', async ({ device }) => {
  await device.launchApp();

  await device.addCheckItems('Yaz');
  await device.getButton(device.t('done')).click();

  await expect(device.page.getByRole('searchbox')).toBeHidden();
  await expect(device.getButton('Check')).toBeDisabled();
});

test('an unlisted pair comes with a note on the substance without data', async ({
  catalog,
  device,
}) => {
  await catalog.addSubstance({ name: 'Natamycin' });
  await device.launchApp();

  await device.runCheck('Yaz', 'Natamycin');

  await expect(device.page.getByRole('article')).toContainText('No known interaction recorded.');
  await expect(
    device.getText(device.t('interactions:result.noData', { names: 'Natamycin' })),
  ).toBeVisible();
});

test('a swipe removes an item', async ({ device }) => {
  await device.launchApp();
  await device.addCheckItems('Yaz', 'Rifampicin');
  await device.getButton(device.t('done')).click();
  await expect(device.page.getByRole('searchbox')).toBeHidden();

  await device.swipeLeft(device.getText('Rifampicin'));

  await expect(device.getButton(/^Remove /)).toHaveAccessibleName('Remove Yaz');
});

test.describe("adding from a drug's page while the check holds another item", () => {
  test.beforeEach(async ({ device }) => {
    await device.launchApp();
    await device.addCheckItems('Rifampicin');
    await device.getButton(device.t('done')).click();
    await device.openTab('Drugs');
    await device.openDrug('Yaz');
    await device.getButton('Check interactions').click();
  });

  test('shows what the check holds', async ({ device }) => {
    await expect(device.getSheet(device.t('interactions:addToCheck.title'))).toContainText(
      'Rifampicin',
    );
  });

  test('can add the drug to it', async ({ device }) => {
    await device.getButton(device.t('interactions:addToCheck.add')).click();

    await expect(device.getButton('Remove Yaz')).toBeVisible();
    await expect(device.getButton('Remove Rifampicin')).toBeVisible();
  });

  test('can start a new check', async ({ device }) => {
    await device.getButton(device.t('interactions:addToCheck.startNew')).click();

    await expect(device.getButton(/^Remove /)).toHaveAccessibleName('Remove Yaz');
  });
});
