import {
  connectAccount,
  getSettingsRow,
  selectOption,
  signOut,
  waitForOfflineCatalog,
} from '../support/accountActions';
import type { Device } from '../support/Device';
import { expect, test } from '../support/fixtures';
import { addStorageKey, listStorageKeys } from '../support/previewStorage';
import { DOCTOR_EMAIL } from '../support/startApiServer';

const listUserKeys = async (device: Device) =>
  (await listStorageKeys(device)).filter(key => key.startsWith('v1/users/'));

test.beforeEach(async ({ device }) => {
  await device.launchApp();
  await device.signIn(DOCTOR_EMAIL);
  await waitForOfflineCatalog(device);
});

test('the specialty appears live on a second device', async ({ device, secondDevice }) => {
  await secondDevice.launchApp();
  await secondDevice.signIn(DOCTOR_EMAIL);

  await selectOption(device, 'Specialty', 'Fertility specialist');

  await expect(getSettingsRow(secondDevice, 'Specialty')).toContainText('Fertility specialist');
});

test('a specialty that could not be sent is reported and reverts', async ({ device }) => {
  await device.setOffline(true);

  await selectOption(device, 'Specialty', 'Fertility specialist');

  await expect(device.getText(device.t('errors:request.unreachable'))).toBeVisible();
  await expect(getSettingsRow(device, 'Specialty')).toContainText('Not set');
});

test('the language applies at once and is saved in the account', async ({ device, server }) => {
  const account = await connectAccount(server, DOCTOR_EMAIL);
  await account.patch('/me', { language: 'en' });

  await selectOption(device, 'Language', 'Русский');

  await expect(device.page.getByRole('heading', { name: 'Профиль' })).toBeVisible();
  await expect.poll(async () => (await account.get('/me')).data.language).toBe('ru');
});

test('the appearance overrides the system scheme', async ({ device }) => {
  await selectOption(device, 'Appearance', 'Dark');

  await expect(device.page.locator('html')).toHaveCSS('color-scheme', 'dark');
});

test('"Clear cache" downloads the catalog from the start', async ({ device, server }) => {
  const firstPageResponse = device.page.waitForResponse(`${server.url}/catalog/changes`);

  await device.getButton('Clear cache').click();
  await device.getButton('Clear').click();

  expect((await firstPageResponse).ok()).toBe(true);
  await waitForOfflineCatalog(device);
});

test('"Clear cache" removes the other cached values', async ({ device }) => {
  await addStorageKey(device, 'v1/cache/article');

  await device.getButton('Clear cache').click();
  await device.getButton('Clear').click();

  await expect(device.getText('Cache cleared')).toBeVisible();
  expect(await listStorageKeys(device)).not.toContain('v1/cache/article');
});

test("sign-out works offline and removes the user's lists", async ({ device }) => {
  await expect.poll(() => listUserKeys(device)).not.toEqual([]);
  await device.setOffline(true);

  await signOut(device);

  await expect.poll(() => listUserKeys(device)).toEqual([]);
});

test('deleting the account removes it from the server and the device', async ({
  device,
  server,
}) => {
  const { data: profile } = await (await connectAccount(server, DOCTOR_EMAIL)).get('/me');
  await addStorageKey(device, `v1/users/${profile.id}/draft`);

  await device.getButton('Delete account').click();
  await device.getButton('Delete permanently').click();

  await expect(device.getText('Account deleted')).toBeVisible();
  await expect(device.getText('You are a guest')).toBeVisible();
  expect(await listUserKeys(device)).toEqual([]);
  await expect(connectAccount(server, DOCTOR_EMAIL)).rejects.toMatchObject({
    response: { data: { code: 'invalid_credentials' } },
  });
});

test('a deletion that did not reach the server is reported, and the user stays signed in', async ({
  device,
}) => {
  await device.setOffline(true);

  await device.getButton('Delete account').click();
  await device.getButton('Delete permanently').click();

  await expect(device.getText(device.t('errors:request.unreachable'))).toBeVisible();
  await device.getButton('Cancel').click();
  await expect(device.getButton('Sign out')).toBeVisible();
});
