import { signOut } from '../support/accountActions';
import type { Device } from '../support/Device';
import { expect, test } from '../support/fixtures';
import { getAlertsSwitch, turnAlertsOn, waitForDeviceTokenResponse } from '../support/newsAlerts';
import { DOCTOR_EMAIL } from '../support/startApiServer';

const CONFERENCE = {
  title: 'Spring school',
  body: 'Registration is open.',
  category: 'conference',
  eventStart: '2099-03-10',
  notify: true,
} as const;

const getToast = (device: Device) => device.page.getByRole('status');

const launchSignedIn = async (device: Device) => {
  await device.launchApp();
  await device.signIn(DOCTOR_EMAIL);
};

const moveToBackground = (device: Device) =>
  device.page.evaluate(`
    Object.defineProperty(document, 'visibilityState', { value: 'hidden' });
    document.dispatchEvent(new Event('visibilitychange'));
  `);

test('acceptance 12: a published conference alerts the doctor, and the alert opens it', async ({
  device,
  catalog,
}) => {
  await launchSignedIn(device);
  await turnAlertsOn(device);

  await catalog.addNewsItem(CONFERENCE);
  await getToast(device).getByText(CONFERENCE.title).click();

  await expect(device.page.getByRole('heading', { name: CONFERENCE.title })).toBeVisible();
  await expect(device.getText(CONFERENCE.body)).toBeVisible();
});

for (const action of ['Open', 'Open from a cold start']) {
  test(`a system notification leads to the item, above the tabs: ${action}`, async ({
    device,
    catalog,
  }) => {
    await launchSignedIn(device);
    await turnAlertsOn(device);
    await moveToBackground(device);

    await catalog.addNewsItem(CONFERENCE);
    await device.getButton(action).click();

    await expect(device.getText(CONFERENCE.body)).toBeVisible();
    await device.goBack();
    await expect(device.page.getByRole('tab', { name: 'News' })).toBeVisible();
  });
}

test('publishing again sends no second alert', async ({ device, catalog, server }) => {
  await launchSignedIn(device);
  await turnAlertsOn(device);
  const item = await catalog.addNewsItem(CONFERENCE);
  await expect(getToast(device)).toContainText(CONFERENCE.title);

  await catalog.unpublishRecord(item);
  await catalog.publishRecord(item);
  await catalog.addNewsItem({ title: 'Later item', notify: true });

  await expect(getToast(device)).toContainText('Later item');
  expect(server.getOutput().match(/Alert to \S+ Spring school/g)).toHaveLength(1);
});

test('an opened alert closes the sheet that would cover it', async ({ device, catalog }) => {
  await launchSignedIn(device);
  await turnAlertsOn(device);
  await device.getButton(device.t('account:about.title')).click();
  await expect(device.page.getByRole('dialog')).toBeVisible();

  await catalog.addNewsItem(CONFERENCE);
  await device.getButton('Read').click();

  await expect(device.page.getByRole('dialog')).toBeHidden();
});

test('a denial reverts the switch and points to system settings', async ({ device }) => {
  await launchSignedIn(device);

  await getAlertsSwitch(device).click();
  await device.getButton('Don’t allow').click();
  await device.getButton('Open settings').click();
  await device.getSheet('System settings').getByRole('button').click();

  await expect(getAlertsSwitch(device)).not.toBeChecked();
});

test('the switch asks a guest to sign in', async ({ device }) => {
  await device.launchApp();
  await device.openTab('Profile');

  await getAlertsSwitch(device).click();

  await expect(device.getField(device.t('account:email'))).toBeVisible();
});

test('a change that the server did not receive reverts the switch', async ({ device }) => {
  await launchSignedIn(device);
  await turnAlertsOn(device);
  await device.setOffline(true);

  await getAlertsSwitch(device).click();

  await expect(getToast(device)).toContainText('The server cannot be reached');
  await expect(getAlertsSwitch(device)).toBeChecked();
});

test('a second device shows alerts as off until it is given permission', async ({
  device,
  secondDevice,
}) => {
  await launchSignedIn(device);
  await turnAlertsOn(device);

  await launchSignedIn(secondDevice);

  await expect(getAlertsSwitch(secondDevice)).toContainText('not yet allowed on this device');
  await expect(getAlertsSwitch(secondDevice)).not.toBeChecked();
});

test('a sign-out while offline removes the device token on reconnect', async ({ device }) => {
  await launchSignedIn(device);
  await turnAlertsOn(device);
  await device.setOffline(true);
  await signOut(device);

  const removal = waitForDeviceTokenResponse(device, 'DELETE');
  await device.setOffline(false);

  expect((await removal).status()).toBe(204);
});
