import { submitCredentials } from '../support/accountActions';
import { EditorArea } from '../support/EditorArea';
import { expect, test } from '../support/fixtures';
import { EDITOR_EMAIL } from '../support/startApiServer';

test('a failed save keeps the text and can be retried', async ({ catalog, device }) => {
  const editor = await EditorArea.openArea(device);
  await editor.openNewForm('groups');
  await editor.fillFields({ Name: 'Progestogens' });
  await device.setApiBlocked(true);
  await device.getButton('Save').click();
  await expect(device.getText(/cannot be reached.*Your text is kept/)).toBeVisible();

  await device.setApiBlocked(false);
  await device.getButton('Try again').click();

  await expect(device.getText('Saved')).toBeVisible();
  expect((await catalog.client.get('/editor/groups')).data.items).toMatchObject([
    { name: 'Progestogens' },
  ]);
});

test('an unsaved form is listed after a restart, also without the server', async ({ device }) => {
  const editor = await EditorArea.openArea(device);
  await editor.openNewForm('drugs');
  await editor.fillFields({ 'Trade name': 'Velora', Dosing: 'One tablet daily.' });
  await editor.chooseMenuItem('Preview');
  await device.setApiBlocked(true);

  await device.launchApp();
  await editor.openHome();
  await device.getRow('Velora').click();

  await expect(device.getField('Dosing')).toHaveValue('One tablet daily.');
});

test('a saved form is no longer listed as unsaved', async ({ device }) => {
  const editor = await EditorArea.openArea(device);
  await editor.openNewForm('groups');
  await editor.fillFields({ Name: 'Progestogens' });
  await editor.saveForm();

  await device.goBack();
  await device.goBack();

  await expect(device.getRow('Groups')).toContainText('1 draft');
  await expect(device.getText('Not saved to the server')).toBeHidden();
});

for (const [choice, expectedName] of [
  ['Finish later', 'Edited'],
  ['Discard changes', 'Original'],
] as const) {
  test(`leaving asks first, and "${choice}" reopens the form as ${expectedName}`, async ({
    catalog,
    device,
  }) => {
    const group = await catalog.addGroup({ name: 'Original' });
    const editor = await EditorArea.openArea(device);
    await editor.openRecord(group);
    await editor.fillFields({ Name: 'Edited' });

    await device.goBack();
    await device.getButton(choice).click();
    await device.getRow('Original').click();

    await expect(device.getField('Name')).toHaveValue(expectedName);
  });
}

test('text typed during a save stays in the form, and is reported as not sent', async ({
  device,
}) => {
  const editor = await EditorArea.openArea(device);
  await editor.openNewForm('manufacturers');
  await editor.fillFields({ Name: 'Nordfarm' });
  await device.page.route(`${device.apiUrl}/editor/manufacturers`, async route => {
    await editor.fillFields({ Country: 'Finland' });
    await route.continue();
  });

  await device.getButton('Save').click();

  await expect(device.getText(device.t('editor:completed.withoutLaterChanges'))).toBeVisible();
  await expect(device.getField('Country')).toHaveValue('Finland');
});

test('a create whose response was lost makes no duplicate', async ({ catalog, device }) => {
  const editor = await EditorArea.openArea(device);
  await editor.openNewForm('drugs');
  await editor.fillFields({ 'Trade name': 'Velora' });
  await editor.dropNextResponse('POST');
  await device.getButton('Save').click();

  await device.getButton('Try again').click();
  await device.getButton('Save into that draft').click();

  await expect(device.getText('Saved')).toBeVisible();
  expect((await catalog.client.get('/editor/drugs')).data.items).toHaveLength(1);
});

test('an update whose response was lost is not a conflict', async ({ catalog, device }) => {
  const group = await catalog.addGroup({}, 'draft');
  const editor = await EditorArea.openArea(device);
  await editor.openRecord(group);
  await editor.fillFields({ Name: 'Progestogens' });
  await editor.dropNextResponse('PUT');
  await device.getButton('Save').click();

  await device.getButton('Try again').click();

  await expect(device.getText('Saved')).toBeVisible();
});

test('a record that was deleted meanwhile can be saved as a new draft', async ({
  catalog,
  device,
}) => {
  const group = await catalog.addGroup({}, 'draft');
  const editor = await EditorArea.openArea(device);
  await editor.openRecord(group);
  await editor.fillFields({ Name: 'Progestogens' });
  await catalog.deleteRecord(group);

  await device.getButton('Save').click();
  await device.getButton('Save as a new draft').click();

  await expect(device.getText('Saved')).toBeVisible();
  expect((await catalog.client.get('/editor/groups')).data.items).toMatchObject([
    { name: 'Progestogens' },
  ]);
});

test.describe('version conflict', () => {
  test.beforeEach(async ({ catalog, device }) => {
    const drug = await catalog.addDrug({ tradeName: 'Velora' }, 'draft');
    const editor = await EditorArea.openArea(device);
    await editor.openRecord(drug);
    await editor.fillFields({ Storage: 'My storage.' });
    await catalog.updateRecord(drug, { dosing: 'Their dosing.', storage: 'Their storage.' });
    await device.getButton('Save').click();
  });

  test('names who changed the record, and shows both versions', async ({ device }) => {
    const sheet = device.getSheet('This record has changed');

    await expect(sheet).toContainText(EDITOR_EMAIL);
    await expect(sheet).toContainText(/Their storage.*My storage/);
  });

  test('overwriting replaces only the edited fields', async ({ catalog, device }) => {
    await device.getButton('Overwrite with my changes').click();

    await expect(device.getText('Saved')).toBeVisible();
    const [{ id }] = (await catalog.client.get('/editor/drugs')).data.items;
    expect((await catalog.client.get(`/editor/drugs/${id}`)).data).toMatchObject({
      dosing: 'Their dosing.',
      storage: 'My storage.',
    });
  });

  test('reloading shows their version', async ({ device }) => {
    await device.getButton('Discard mine and reload').click();

    await expect(device.getField('Storage')).toHaveValue('Their storage.');
  });
});

test('overwriting never publishes through a save of what was a draft', async ({
  catalog,
  device,
}) => {
  const drug = await catalog.addDrug({ dosing: 'Reviewed dosing.' }, 'draft');
  const editor = await EditorArea.openArea(device);
  await editor.openRecord(drug);
  await editor.fillFields({ Dosing: 'Unfinished dosing.' });
  await catalog.publishRecord(drug);

  await device.getButton('Save').click();
  await device.getButton('Keep my changes and review').click();

  await expect(device.getButton('Save and publish')).toBeEnabled();
  await expect(device.getField('Dosing')).toHaveValue('Unfinished dosing.');
  expect((await catalog.client.get(`/drugs/${drug.id}`)).data.dosing).toBe('Reviewed dosing.');
});

test('the text survives an expired token', async ({ device }) => {
  const editor = await EditorArea.openArea(device);
  await editor.openNewForm('groups');
  await editor.fillFields({ Name: 'Progestogens' });
  await editor.expireTokenOnNextCreate('groups');
  await device.getButton('Save').click();

  await submitCredentials(device, EDITOR_EMAIL);

  await expect(device.getField('Name')).toHaveValue('Progestogens');
  await editor.saveForm();
});

test('a 403 hides the editor’s actions', async ({ device }) => {
  const editor = await EditorArea.openArea(device);
  await editor.openNewForm('groups');
  await editor.fillFields({ Name: 'Progestogens' });
  await editor.revokeRole();

  await device.getButton('Save').click();
  await device.getButton('Leave the editor area').click();

  await expect(device.getText(EDITOR_EMAIL)).toBeVisible();
  await expect(device.getRow('Editor area')).toBeHidden();
});

test('leaving during a publish does not offer to discard it', async ({ catalog, device }) => {
  const group = await catalog.addGroup();
  const editor = await EditorArea.openArea(device);
  await editor.openRecord(group);
  await editor.fillFields({ Name: 'Progestogens' });
  await device.page.route(`**/editor/groups/${group.id}*`, () => undefined);
  await device.getButton('Save and publish').click();

  await device.goBack();

  await expect(device.getSheet('Sending…')).toBeVisible();
  await expect(device.getButton(device.t('editor:leave.discard'))).toHaveCount(0);
});
