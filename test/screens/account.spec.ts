import {
  getSettingsRow,
  invalidateTokens,
  openSignIn,
  readMailedCode,
  selectOption,
  submitCredentials,
  waitForOfflineCatalog,
} from '../support/accountActions';
import { captureScreen } from '../support/captureScreen';
import { test } from '../support/fixtures';
import { DOCTOR_EMAIL } from '../support/startApiServer';

test('sign-in', async ({ device, server }) => {
  await device.launchApp();
  const { t } = device;
  await openSignIn(device);
  await captureScreen(device, 'sign-in', device.getField(t('account:email')));
  await submitCredentials(device, 'doctor', '');
  await captureScreen(device, 'sign-in-invalid', device.getText(t('account:validation.email')));
  await submitCredentials(device, DOCTOR_EMAIL, 'incorrect');
  const refusal = device.getText(t('errors:request.invalid_credentials'));
  await captureScreen(device, 'sign-in-refused', refusal);
  await submitCredentials(device, DOCTOR_EMAIL);
  await waitForOfflineCatalog(device);
  await invalidateTokens(server, DOCTOR_EMAIL);
  await captureScreen(device, 'sign-in-expired', device.getText(t('account:signIn.expired')));
  await device.getButton(t('account:signIn.forgotPassword')).click();
  const resetHint = device.getText(t('account:password-reset.emailHint'));
  await captureScreen(device, 'sign-in-reset', resetHint);
});

test('sign-up', async ({ device, server }) => {
  const email = 'anna.konstantinopolskaya@example.com';
  await device.launchApp();
  const { t } = device;
  await openSignIn(device);
  await device.getButton(t('account:signIn.createAccount')).click();
  await device.getField(t('account:email')).fill(email);
  await captureScreen(device, 'sign-up-email', device.getButton(t('account:code.request')));
  await device.getButton(t('account:code.request')).click();
  const code = await readMailedCode(server, email);
  const codeField = device.getField(t('account:code.label'));
  await codeField.fill(code === '123456' ? '654321' : '123456');
  await captureScreen(device, 'sign-up-code', device.getText(t('errors:request.invalid_code')));
  await codeField.fill(code);
  const question = device.getText(t('account:sign-up.passwordQuestion'));
  await captureScreen(device, 'sign-up-password', question);
});

test('profile', async ({ device }) => {
  await device.launchApp();
  const { t } = device;
  await device.openTab('Profile');
  await waitForOfflineCatalog(device);
  await captureScreen(device, 'profile-guest', device.getText(t('account:guest.title')));
  await device.signIn(DOCTOR_EMAIL);
  const specialty = t('account:specialty.obstetrics-gynecology');
  await selectOption(device, t('account:specialty.title'), specialty);
  await captureScreen(device, 'profile', device.getText(DOCTOR_EMAIL));
  await getSettingsRow(device, t('account:specialty.title')).click();
  const option = device.getText(t('account:specialty.resident'));
  // react-native-element-dropdown has no property that labels its Modal.
  await captureScreen(device, 'profile-specialty', option, ['aria-dialog-name']);
});

test('profile sheets', async ({ device }) => {
  await device.launchApp();
  const { t } = device;
  await device.signIn(DOCTOR_EMAIL);
  await waitForOfflineCatalog(device);
  await device.setOffline(true);
  const sheets = [
    ['profile-about', t('account:about.title'), t('account:appName')],
    ['profile-clear-cache', t('account:clearCache.action'), t('account:clearCache.title')],
    ['profile-sign-out', t('account:signOut.action'), t('account:signOut.title')],
    ['profile-delete', t('account:deleteAccount.action'), t('account:deleteAccount.title')],
  ];
  for (const [name, buttonName, title] of sheets) {
    await device.getButton(buttonName).click();
    await captureScreen(device, name, device.getSheet(title));
    await device.getButton(t('close')).click();
    await device.getSheet(title).waitFor({ state: 'hidden' });
  }
  await captureScreen(device, 'profile-offline', device.getButton(t('account:about.title')));
});
