import { connectAccount, starDrug, waitForOfflineCatalog } from '../support/accountActions';
import { captureScreen, pickText } from '../support/captureScreen';
import { expect, test } from '../support/fixtures';
import { DOCTOR_EMAIL } from '../support/startApiServer';

test('favorites of a guest', async ({ device }) => {
  await device.launchApp();
  const { t } = device;
  await device.openTab('Favorites');
  await captureScreen(device, 'favorites-guest', device.getText(t('favorites:guestTitle')));
  await device.openTab('Drugs');
  await device.openDrug(pickText('Visanne', 'Визанна'));
  await device.getButton(t('favorites:add')).click();
  await captureScreen(device, 'favorites-prompt', device.getSheet(t('favorites:guestTitle')));
});

test('favorites that are loading, failed and empty', async ({ device, server }) => {
  const listUrl = `${server.url}/favorites*`;
  let releaseRequests = () => {};
  const release = new Promise<void>(resolve => (releaseRequests = resolve));
  await device.page.route(listUrl, async route => {
    await release;
    await route.fulfill({ status: 500, json: { code: 'internal_error' } });
  });
  await device.launchApp();
  const { t } = device;
  await device.signIn(DOCTOR_EMAIL);
  await device.openTab('Favorites');
  await captureScreen(device, 'favorites-loading', device.page.getByRole('progressbar'));
  releaseRequests();
  await captureScreen(device, 'favorites-failed', device.getButton(t('retry')));
  await device.page.unroute(listUrl);
  await device.getButton(t('retry')).click();
  await captureScreen(device, 'favorites-empty', device.getText(t('favorites:empty')));
});

test('favorites', async ({ catalog, device, server }) => {
  const account = await connectAccount(server, DOCTOR_EMAIL);
  const withdrawnDrug = await catalog.addDrug({ tradeName: pickText('Ovelira', 'Овелира') });
  const { data } = await account.get('/drugs', { params: { letter: pickText('D', 'Д') } });
  for (const { id } of [withdrawnDrug, ...data.items.slice(0, 3)]) {
    await account.put(`/favorites/${id}`, {});
  }
  await catalog.unpublishRecord(withdrawnDrug);
  const name = pickText('Visanne', 'Визанна');
  await device.launchApp();
  const { t } = device;
  await device.signIn(DOCTOR_EMAIL);
  await waitForOfflineCatalog(device);
  await device.openTab('Drugs');
  await starDrug(device, name);
  await captureScreen(device, 'favorites-starred', device.getButton(t('favorites:remove')));
  await device.goBack();
  await device.openTab('Favorites');
  await captureScreen(device, 'favorites', device.getText(t('catalog:noLongerListed')));
  await device.setOffline(true);
  await device.getButton(t('favorites:removeNamed', { name })).click();
  await captureScreen(device, 'favorites-offline', device.getButton(t('undo')));
  await device.page.getByRole('searchbox').fill('wxkq');
  await captureScreen(device, 'favorites-no-match', device.getText(t('favorites:noMatch')));
  await device.openTab('Profile');
  await device.getButton(t('account:signOut.action')).click();
  await captureScreen(device, 'profile-unsent', device.getButton(t('account:signOut.discard')));
});

test('saved checks', async ({ device }) => {
  await device.launchApp();
  const { t } = device;
  await device.signIn(DOCTOR_EMAIL);
  await device.openTab('Interactions');
  await captureScreen(device, 'saved-checks-empty', device.getText(t('favorites:checks.empty')));
  await device.runCheck(pickText('Visanne', 'Визанна'), pickText('Rifampicin', 'Рифампицин'));
  const saveButton = device.getButton(t('favorites:checks.save'));
  await captureScreen(device, 'saved-checks-result', saveButton);
  await saveButton.click();
  await captureScreen(device, 'saved-checks-name', device.getSheet(t('favorites:checks.save')));
  const name = pickText('Endometriosis and tuberculosis', 'Эндометриоз и туберкулёз');
  await device.getField(t('favorites:checks.name')).fill(name);
  await device.getButton(t('favorites:checks.submit')).click();
  await device.getText(t('favorites:checks.saved')).click();
  await device.launchApp();
  await device.openTab('Interactions');
  await captureScreen(device, 'saved-checks', device.getRow(name));
  await device.getButton(t('favorites:checks.actions', { name })).click();
  await expect(device.getButton(t('favorites:checks.delete'))).toBeInViewport();
  await captureScreen(device, 'saved-checks-actions', device.getSheet(name));
});
