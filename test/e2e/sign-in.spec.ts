import {
  invalidateTokens,
  openSignIn,
  readMailedCode,
  signOut,
  submitCredentials,
} from '../support/accountActions';
import type { Device } from '../support/Device';
import { expect, test } from '../support/fixtures';
import { COLLEAGUE_EMAIL, DOCTOR_EMAIL } from '../support/startApiServer';

const NEW_EMAIL = 'resident@example.com';
const DAY_MS = 24 * 60 * 60 * 1000;

const requestCode = async (device: Device, buttonName: string, email: string) => {
  await device.launchApp();
  await openSignIn(device);
  await device.getButton(buttonName).click();
  await device.getField('Email').fill(email);
  await device.getButton('Send code').click();
};

test('sign-up takes a pasted code and a 60-letter Cyrillic password', async ({
  device,
  server,
}) => {
  const password = 'пароль'.repeat(10);
  await requestCode(device, 'Create account', ' Resident@Example.com ');
  const code = await readMailedCode(server, NEW_EMAIL);

  await device.getField('Six-digit code').fill(` ${code.slice(0, 3)} ${code.slice(3)}`);
  await device.getField('Password').fill(password);
  await device.getButton('Create account').click();

  await signOut(device);
  await device.signIn(NEW_EMAIL, password);
  await expect(device.getText('Doctor')).toBeVisible();
});

test('a wrong code is refused beside the field', async ({ device, server }) => {
  await requestCode(device, 'Create account', NEW_EMAIL);
  const code = await readMailedCode(server, NEW_EMAIL);

  await device.getField('Six-digit code').fill(code === '000000' ? '111111' : '000000');

  await expect(device.getText('The code is incorrect.')).toBeVisible();
});

test('a new code can be requested after the countdown', async ({ device, server }) => {
  await device.page.clock.install();
  await requestCode(device, 'Create account', NEW_EMAIL);
  await expect(device.getText(/^New code in \d+ s$/)).toBeVisible();

  await device.page.clock.fastForward('02:00');
  await device.getButton('Send a new code').click();
  await device.getField('Six-digit code').fill(await readMailedCode(server, NEW_EMAIL, 2));

  await expect(device.getText('Choose a password')).toBeVisible();
});

test('a password reset signs in, and signs the other device out', async ({
  device,
  secondDevice,
  server,
}) => {
  await secondDevice.launchApp();
  await secondDevice.signIn(DOCTOR_EMAIL);
  await requestCode(device, 'Forgot password?', DOCTOR_EMAIL);

  await device.getField('Six-digit code').fill(await readMailedCode(server, DOCTOR_EMAIL));
  await device.getField('Password').fill('a new password');
  await device.getButton('Save password').click();

  await expect(device.getButton('Sign out')).toBeVisible();
  await expect(secondDevice.getText(/^Your sign-in has expired/)).toBeVisible();
});

test('a wrong password is reported, and the email stays', async ({ device }) => {
  await device.launchApp();
  await openSignIn(device);

  await submitCredentials(device, DOCTOR_EMAIL, 'incorrect');

  await expect(device.getText('The email or password is incorrect.')).toBeVisible();
  await expect(device.getField('Email')).toHaveValue(DOCTOR_EMAIL);
});

test('a 401 closes the sheet that would cover sign-in', async ({ device, server }) => {
  await device.launchApp();
  await device.signIn(DOCTOR_EMAIL);
  await device.getButton('About').click();
  await expect(device.getSheet('Gynecopeia')).toBeInViewport();

  await invalidateTokens(server, DOCTOR_EMAIL);

  await expect(device.getField('Password')).toBeVisible();
  await expect(device.getSheet('Gynecopeia')).toBeHidden();
});

test('another user who signs in after a 401 starts from the tabs', async ({
  catalog,
  device,
  server,
}) => {
  await catalog.addDrug({ tradeName: 'Visanne' });
  await device.launchApp();
  await device.signIn(DOCTOR_EMAIL);
  await device.openTab('Drugs');
  await device.openDrug('Visanne');
  await invalidateTokens(server, DOCTOR_EMAIL);

  await submitCredentials(device, COLLEAGUE_EMAIL);

  await expect(device.page.getByRole('tab', { name: 'Profile' })).toBeVisible();
});

test('a signed-in doctor launches offline', async ({ device }) => {
  await device.launchApp();
  await device.signIn(DOCTOR_EMAIL);
  await device.setApiBlocked(true);

  await device.launchApp();

  await device.openTab('Profile');
  await expect(device.getText(DOCTOR_EMAIL)).toBeVisible();
});

test('a 500 at launch signs nobody out', async ({ device, server }) => {
  await device.launchApp();
  await device.signIn(DOCTOR_EMAIL);
  await device.page.route(`${server.url}/**`, route =>
    route.fulfill({ status: 500, json: { code: 'internal_error' } }),
  );

  await Promise.all([device.page.waitForResponse(`${server.url}/me`), device.launchApp()]);

  await device.openTab('Profile');
  await expect(device.getText(DOCTOR_EMAIL)).toBeVisible();
});

test('a day-old token is renewed and stored', async ({ device }) => {
  const readToken = () => device.page.evaluate(() => localStorage.getItem('accessToken'));
  await device.launchApp();
  await device.signIn(DOCTOR_EMAIL);
  await device.page.route('**/auth/renew-token', async route => {
    const response = await route.fetch();
    // Two tokens issued within one second are equal.
    await route.fulfill({ response, json: { ...(await response.json()), accessToken: 'renewed' } });
  });
  await device.page.route('**/{me,favorites*,saved-checks*}', route => route.abort());
  await device.page.clock.setSystemTime(Date.now() + DAY_MS);

  await device.launchApp();

  await expect.poll(readToken).toBe('renewed');
});
