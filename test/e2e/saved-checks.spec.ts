import {
  acceptSignInPrompt,
  connectAccount,
  fetchNames,
  submitCredentials,
} from '../support/accountActions';
import type { BuiltRecord } from '../support/CatalogBuilder';
import { expect, test as base } from '../support/fixtures';
import { DOCTOR_EMAIL } from '../support/startApiServer';

const test = base.extend<{ substances: [BuiltRecord, BuiltRecord] }>({
  substances: [
    async ({ catalog }, use) =>
      use([
        await catalog.addSubstance({ name: 'Estradiol' }),
        await catalog.addSubstance({ name: 'Rifampicin' }),
      ]),
    { auto: true },
  ],
});

test('a check is saved under its item names, and appears live on a second device', async ({
  device,
  secondDevice,
}) => {
  await secondDevice.launchApp();
  await secondDevice.signIn(DOCTOR_EMAIL);
  await secondDevice.openTab('Interactions');
  await device.launchApp();
  await device.signIn(DOCTOR_EMAIL);
  await device.runCheck('Estradiol', 'Rifampicin');

  await device.getButton('Save check').click();
  await device.getButton('Save').click();

  await expect(device.getButton('Saved')).toBeVisible();
  await expect(secondDevice.getRow('Estradiol + Rifampicin')).toBeVisible();
});

test('a guest who saves a check signs in and continues with its name', async ({ device }) => {
  await device.launchApp();
  await device.runCheck('Estradiol', 'Rifampicin');
  await device.getButton('Save check').click();
  await acceptSignInPrompt(device);

  await submitCredentials(device, DOCTOR_EMAIL);

  await expect(device.getField('Name')).toHaveValue('Estradiol + Rifampicin');
});

test.describe('a saved check', () => {
  test.beforeEach(async ({ device, server, substances }) => {
    const account = await connectAccount(server, DOCTOR_EMAIL);
    const items = substances.map(({ id }) => ({ type: 'substance', refId: id }));
    await account.put('/saved-checks/first', { name: 'Hormones', items });
    await device.launchApp();
    await device.signIn(DOCTOR_EMAIL);
    await device.openTab('Interactions');
  });

  test('shows a pair that was published after it was saved', async ({
    catalog,
    device,
    substances,
  }) => {
    await catalog.addPair(...substances, { recommendation: 'Use a copper device.' });

    await device.getRow('Hormones').click();

    await expect(device.getText('Use a copper device.')).toBeVisible();
  });

  test('names a withdrawn item as not checked', async ({ catalog, device, substances }) => {
    await catalog.unpublishRecord(substances[1]);

    await device.getRow('Hormones').click();

    await expect(device.page.getByRole('alert').filter({ hasText: 'Rifampicin' })).toContainText(
      /not checked/i,
    );
  });

  test('becomes the current check', async ({ device }) => {
    await device.getButton('Actions for Hormones').click();
    await device.getButton('Use as current check').click();

    await expect(
      device.getButton(device.t('interactions:check.remove', { name: 'Rifampicin' })),
    ).toBeVisible();
  });

  test('is renamed', async ({ device, server }) => {
    const account = await connectAccount(server, DOCTOR_EMAIL);
    await device.getButton('Actions for Hormones').click();
    await device.getButton('Rename').click();

    await device.getField('Name').fill(' Inducers ');
    await device.getButton('Save').click();

    await expect(device.getRow('Inducers')).toBeVisible();
    await expect.poll(() => fetchNames(account, '/saved-checks')).toEqual(['Inducers']);
  });

  test('refuses a blank name', async ({ device }) => {
    await device.getButton('Actions for Hormones').click();
    await device.getButton('Rename').click();

    await device.getField('Name').fill('  ');
    await device.getButton('Save').click();

    await expect(device.getText('Enter a name')).toBeVisible();
  });

  test('is deleted, and Undo restores it', async ({ device, server }) => {
    const account = await connectAccount(server, DOCTOR_EMAIL);
    await device.getButton('Actions for Hormones').click();

    await device.getButton('Delete').click();
    await expect.poll(() => fetchNames(account, '/saved-checks')).toEqual([]);
    await device.getButton('Undo').click();

    await expect.poll(() => fetchNames(account, '/saved-checks')).toEqual(['Hormones']);
  });
});
