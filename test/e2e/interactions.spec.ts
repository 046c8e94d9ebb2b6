import { signOut } from '../support/accountActions';
import { expect, test } from '../support/fixtures';
import { DOCTOR_EMAIL } from '../support/startApiServer';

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

test('a typed name that was not added is named before the check runs', async ({ device }) => {
  await device.launchApp();
  await device.addCheckItems('Yaz', 'Regulon');
  await device.page.getByRole('searchbox').fill('rifampicin');

  await device.getButton('Check').click();

  await expect(device.getSheet('“rifampicin” is not in the check')).toBeVisible();
});

test('the picker warns that a similar name may be another drug', async ({ device }) => {
  await device.launchApp();
  await device.addCheckItems();

  await device.page.getByRole('searchbox').fill('rifamixin');

  await expect(device.getText(/^“rifamixin” is not in the reference/)).toBeVisible();
});

test('a double tap on Remove removes one item', async ({ device }) => {
  await device.page.clock.install();
  await device.launchApp();
  await device.addCheckItems('Yaz', 'Regulon', 'Rifampicin');
  await device.getButton('Done').click();
  await device.getButton('Remove Yaz').hover();
  await device.page.clock.pauseAt(Date.now() + 60_000);

  await device.getButton('Remove Yaz').dblclick({ force: true });

  await expect(device.getText('Prescription · 2 of 10')).toBeVisible();
});

test('the Undo of Clear ends when the doctor starts the next list', async ({ device }) => {
  await device.launchApp();
  await device.addCheckItems('Yaz');
  await device.getButton('Done').click();
  await device.getButton('Clear').click();

  await device.getButton('Add a drug or substance').click();

  await expect(device.page.getByRole('searchbox')).toBeVisible();
  expect(await device.getButton('Undo').count()).toBe(0);
});

test('signing out empties the current check', async ({ device }) => {
  await device.launchApp();
  await device.addCheckItems('Yaz');
  await device.getButton('Done').click();
  await device.signIn(DOCTOR_EMAIL);

  await signOut(device);

  await device.openTab('Interactions');
  await expect(device.getText('Prescription · 0 of 10')).toBeVisible();
});
