import {
  acceptSignInPrompt,
  connectAccount,
  fetchNames,
  invalidateTokens,
  signOut,
  starDrug,
  submitCredentials,
  waitForOfflineCatalog,
} from '../support/accountActions';
import type { Device } from '../support/Device';
import { expect, test } from '../support/fixtures';
import { refuseStorageWrites } from '../support/previewStorage';
import { COLLEAGUE_EMAIL, DOCTOR_EMAIL, type ApiServer } from '../support/startApiServer';

const EMPTY_TEXT = 'Star a drug to keep it here.';

const addFavorites = async (server: ApiServer, ...drugs: { id: string }[]) => {
  const account = await connectAccount(server, DOCTOR_EMAIL);
  for (const { id } of drugs) await account.put(`/favorites/${id}`, {});
  return account;
};

const launchAsDoctor = async (device: Device) => {
  await device.launchApp();
  await device.signIn(DOCTOR_EMAIL);
  await waitForOfflineCatalog(device);
};

const starWithoutServer = async (device: Device, tradeName: string) => {
  await device.setApiBlocked(true);
  await device.openTab('Drugs');
  await starDrug(device, tradeName);
};

test('acceptance 08: a favorite appears on a second device, and a swipe removes it on both', async ({
  catalog,
  device,
  secondDevice,
}) => {
  await catalog.addDrug({ tradeName: 'Visanne' });
  await launchAsDoctor(device);
  await device.openTab('Drugs');

  await starDrug(device, 'Visanne');
  await device.goBack();
  await device.openTab('Favorites');
  await expect(device.getButton('Remove Visanne from favorites')).toBeVisible();

  await launchAsDoctor(secondDevice);
  await secondDevice.openTab('Favorites');
  await secondDevice.swipeLeft(secondDevice.getRow('Visanne'));

  await expect(secondDevice.getText(EMPTY_TEXT)).toBeVisible();
  await expect(device.getText(EMPTY_TEXT)).toBeVisible();
});

test('acceptance 09: a guest who taps the star is asked to sign in, and nothing is stored', async ({
  catalog,
  device,
  server,
}) => {
  await catalog.addDrug({ tradeName: 'Visanne' });
  await device.launchApp();
  await device.openDrug('Visanne');

  await device.getButton('Add to favorites').click();

  await expect(device.getSheet('Sign in to keep favorites')).toBeVisible();
  await device.getButton('Not now').click();
  await expect(device.getButton('Add to favorites')).toBeVisible();
  await device.goBack();
  await device.signIn(DOCTOR_EMAIL);
  await device.openTab('Favorites');
  await expect(device.getText(EMPTY_TEXT)).toBeVisible();
  expect(await fetchNames(await connectAccount(server, DOCTOR_EMAIL), '/favorites')).toEqual([]);
});

test('the sign-in that a star prompted returns to the drug and stars it', async ({
  catalog,
  device,
}) => {
  await catalog.addDrug({ tradeName: 'Visanne' });
  await device.launchApp();
  await device.openDrug('Visanne');
  await device.getButton('Add to favorites').click();
  await acceptSignInPrompt(device);

  await submitCredentials(device, DOCTOR_EMAIL);

  await expect(device.page.getByRole('heading', { name: 'Visanne' })).toBeVisible();
  await expect(device.getButton('Remove from favorites')).toBeVisible();
});

test('a star that the device cannot store is reported and does not look saved', async ({
  catalog,
  device,
}) => {
  await catalog.addDrug({ tradeName: 'Visanne' });
  await launchAsDoctor(device);
  await device.openTab('Drugs');
  await device.openDrug('Visanne');
  await refuseStorageWrites(device);

  await device.getButton('Add to favorites').click();

  await expect(device.getText(/^The change was not saved/)).toBeVisible();
  await expect(device.getButton('Add to favorites')).toBeVisible();
});

test('Undo restores a favorite at its position in the newest-first list', async ({
  catalog,
  device,
  server,
}) => {
  const account = await addFavorites(
    server,
    await catalog.addDrug({ tradeName: 'Duphaston' }),
    await catalog.addDrug({ tradeName: 'Visanne' }),
  );
  await launchAsDoctor(device);
  await device.openTab('Favorites');
  await device.getButton('Remove Duphaston from favorites').click();
  await expect.poll(() => fetchNames(account, '/favorites')).toEqual(['Visanne']);

  await device.getButton('Undo').click();

  await expect(device.getRow('Duphaston')).toBeVisible();
  await expect.poll(() => fetchNames(account, '/favorites')).toEqual(['Visanne', 'Duphaston']);
});

test('the filter finds a favorite by its substance', async ({ catalog, device, server }) => {
  const dienogest = await catalog.addSubstance({ name: 'Dienogest' });
  await addFavorites(
    server,
    await catalog.addDrug({ tradeName: 'Duphaston' }),
    await catalog.addDrug({ tradeName: 'Visanne', substanceIds: [dienogest.id] }),
  );
  await launchAsDoctor(device);
  await device.openTab('Favorites');

  await device.page.getByRole('searchbox').fill('dieno');

  await expect(device.getRow('Visanne')).toBeVisible();
  await expect(device.getRow('Duphaston')).toBeHidden();
});

test('a withdrawn favorite reads "No longer listed" and does not open', async ({
  catalog,
  device,
  server,
}) => {
  const drug = await catalog.addDrug({ tradeName: 'Esmya' });
  await addFavorites(server, drug);
  await launchAsDoctor(device);
  await device.openTab('Favorites');
  await expect(device.getRow('Esmya')).toBeVisible();

  await catalog.unpublishRecord(drug);

  await expect(device.getText('No longer listed')).toBeVisible();
  await expect(device.getRow('Esmya')).toBeHidden();
});

test('a favorite stays listed while the catalog cannot answer', async ({
  catalog,
  device,
  server,
}) => {
  await addFavorites(server, await catalog.addDrug({ tradeName: 'Visanne' }));
  await device.page.route(`${server.url}/catalog/**`, route => route.abort());
  await device.launchApp();
  await device.signIn(DOCTOR_EMAIL);

  await device.openTab('Favorites');

  await expect(device.getRow('Visanne')).toBeVisible();
  await expect(device.getText('No longer listed')).toBeHidden();
});

test('a star added offline survives a restart and syncs on reconnect', async ({
  catalog,
  device,
  server,
}) => {
  await catalog.addDrug({ tradeName: 'Visanne' });
  const account = await connectAccount(server, DOCTOR_EMAIL);
  await launchAsDoctor(device);
  await starWithoutServer(device, 'Visanne');

  await device.launchApp();
  await device.openTab('Favorites');
  await expect(device.getText(/Waiting to be sent: 1/)).toBeVisible();
  await device.setOffline(true);
  await device.setApiBlocked(false);
  await device.setOffline(false);

  await expect.poll(() => fetchNames(account, '/favorites')).toEqual(['Visanne']);
});

test("an offline star is not replayed into the next user's favorites", async ({
  catalog,
  device,
  server,
}) => {
  await catalog.addDrug({ tradeName: 'Visanne' });
  await launchAsDoctor(device);
  await starWithoutServer(device, 'Visanne');
  await device.goBack();
  await device.openTab('Profile');
  await signOut(device, 'Sign out anyway');

  await device.setApiBlocked(false);
  await device.signIn(COLLEAGUE_EMAIL);
  await device.openTab('Favorites');

  await expect(device.getText(EMPTY_TEXT)).toBeVisible();
  expect(await fetchNames(await connectAccount(server, COLLEAGUE_EMAIL), '/favorites')).toEqual([]);
});

test('a 401 leads to sign-in, then back to the same screen, and the queue is sent', async ({
  catalog,
  device,
  server,
}) => {
  await catalog.addDrug({ tradeName: 'Visanne' });
  await launchAsDoctor(device);
  await starWithoutServer(device, 'Visanne');
  await device.setOffline(true);
  await device.setApiBlocked(false);
  await invalidateTokens(server, DOCTOR_EMAIL);

  await device.setOffline(false);
  await expect(device.getField('Email')).toHaveValue(DOCTOR_EMAIL);
  await submitCredentials(device, DOCTOR_EMAIL);

  await expect(device.getButton('Remove from favorites')).toBeVisible();
  const account = await connectAccount(server, DOCTOR_EMAIL);
  await expect.poll(() => fetchNames(account, '/favorites')).toEqual(['Visanne']);
});

test('a queued star that the server refuses is reported', async ({ catalog, device }) => {
  const drug = await catalog.addDrug({ tradeName: 'Esmya' });
  await launchAsDoctor(device);
  await starWithoutServer(device, 'Esmya');
  await device.setOffline(true);
  await device.setApiBlocked(false);
  await catalog.unpublishRecord(drug);

  await device.setOffline(false);

  await expect(device.getText(/^Not saved: Esmya\./)).toBeVisible();
});

test('"Clear cache" keeps the unsent changes', async ({ catalog, device }) => {
  await catalog.addDrug({ tradeName: 'Visanne' });
  await launchAsDoctor(device);
  await starWithoutServer(device, 'Visanne');
  await device.goBack();
  await device.openTab('Profile');

  await device.getButton('Clear cache').click();
  await device.getButton('Clear').click();
  await expect(device.getText('The catalog is not downloaded')).toBeVisible();
  await device.launchApp();

  await device.openTab('Favorites');
  await expect(device.getRow('Visanne')).toBeVisible();
});
