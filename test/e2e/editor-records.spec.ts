import { EditorArea } from '../support/EditorArea';
import { expect, test } from '../support/fixtures';
import { EDITOR_EMAIL } from '../support/startApiServer';

const INSERT = `Velora tablets

Indications
Endometriosis.

Dosage and administration
Take 2 mg daily.

Drug interactions
Enzyme inducers lower its level.`;

test('the home screen counts records, and a list filters them by status', async ({
  catalog,
  device,
}) => {
  const draft = await catalog.addGroup({}, 'draft');
  const published = await catalog.addGroup();
  await catalog.addGroup({}, 'withdrawn');
  const editor = await EditorArea.openArea(device);
  await expect(device.getRow('Groups')).toContainText(/1 published · 1 withdrawn.*1 draft/);

  await editor.openList('groups');
  await device.page.getByRole('tab', { name: 'Drafts 1' }).click();

  await expect(device.getRow(draft.name)).toBeVisible();
  await expect(device.getRow(published.name)).toBeHidden();
});

test('a list loads its next page at the end', async ({ catalog, device }) => {
  const oldest = await catalog.addGroup({}, 'draft');
  await Promise.all(Array.from({ length: 110 }, () => catalog.addGroup({}, 'draft')));
  const editor = await EditorArea.openArea(device);
  await editor.openList('groups');
  await device
    .getText(/^Group \d+$/)
    .first()
    .hover();

  await expect
    .poll(async () => {
      await device.page.mouse.wheel(0, 20_000);
      return device.getRow(oldest.name).isVisible();
    })
    .toBe(true);
});

test('a covered list is refetched once, when it is shown again', async ({ catalog, device }) => {
  const group = await catalog.addGroup({}, 'draft');
  const editor = await EditorArea.openArea(device);
  await editor.openRecord(group);
  let listRequestCount = 0;
  device.page.on('request', request => {
    if (request.method() === 'GET' && request.url().includes('/editor/groups?')) listRequestCount++;
  });
  await editor.fillFields({ Name: `${group.name} renamed` });

  await editor.saveForm();
  await editor.publishForm();

  await expect(device.getRow(`${group.name} renamed`)).toContainText('Published');
  expect(listRequestCount).toBe(1);
});

test('an unpublished drug is withdrawn', async ({ catalog, device }) => {
  const drug = await catalog.addDrug();
  const editor = await EditorArea.openArea(device);
  await editor.openRecord(drug);

  await editor.confirmAction('unpublish');

  await expect(device.getButton('Publish')).toBeVisible();
  expect((await catalog.client.get(`/editor/drugs/${drug.id}`)).data.status).toBe('withdrawn');
});

for (const action of ['unpublish', 'delete'] as const) {
  test(`a blocked ${action} gives the count and leads to the records`, async ({
    catalog,
    device,
  }) => {
    const group = await catalog.addGroup();
    const drug = await catalog.addDrug({ groupIds: [group.id] });
    await catalog.addDrug({ groupIds: [group.id] });
    const editor = await EditorArea.openArea(device);
    await editor.openRecord(group);

    await editor.confirmAction(action);
    await expect(device.getText(/^2 published records use this one/)).toBeVisible();
    await device.getButton('Show the records').click();
    await device.getRow(drug.name).click();

    await expect(device.getField('Trade name')).toHaveValue(drug.name);
  });
}

test('deleting what only drafts use clears their references after a confirmation', async ({
  catalog,
  device,
}) => {
  const group = await catalog.addGroup();
  const drug = await catalog.addDrug({ groupIds: [group.id] }, 'draft');
  const editor = await EditorArea.openArea(device);
  await editor.openRecord(group);

  await editor.confirmAction('delete');
  await expect(device.getText(/^1 draft or withdrawn record uses this one/)).toBeVisible();
  await device.getButton('Delete anyway').click();

  await expect(device.getText('Nothing found')).toBeVisible();
  expect((await catalog.client.get(`/editor/drugs/${drug.id}`)).data.groupIds).toEqual([]);
});

test('the preview shows unsaved text', async ({ catalog, device }) => {
  const drug = await catalog.addDrug();
  const editor = await EditorArea.openArea(device);
  await editor.openRecord(drug);
  await editor.fillFields({ Dosing: 'Two tablets weekly.' });

  await editor.chooseMenuItem('Preview');

  await expect(device.page.getByRole('heading', { name: drug.name })).toBeVisible();
  await expect(device.getText('Two tablets weekly.')).toBeVisible();
});

test('a copy is a new draft without the review date', async ({ catalog, device }) => {
  const drug = await catalog.addDrug({ dosing: 'At bedtime.', reviewedAt: '2026-03-01' });
  const editor = await EditorArea.openArea(device);
  await editor.openRecord(drug);

  await editor.chooseMenuItem('Copy as a new draft');
  await editor.saveForm();

  const [copy] = (await catalog.client.get('/editor/drugs?status=draft')).data.items;
  expect((await catalog.client.get(`/editor/drugs/${copy.id}`)).data).toMatchObject({
    tradeName: drug.name,
    dosing: 'At bedtime.',
    reviewedAt: null,
  });
});

test('the history names the editor and the changed fields', async ({ catalog, device }) => {
  const drug = await catalog.addDrug();
  await catalog.updateRecord(drug, { dosing: 'At bedtime.', storage: 'Below 25 °C.' });
  const editor = await EditorArea.openArea(device);
  await editor.openRecord(drug);

  await editor.chooseMenuItem('History');

  await expect(device.getText('Dosing, Storage')).toBeVisible();
  await expect(device.getText(EDITOR_EMAIL)).toHaveCount(3);
});

test.describe('package insert', () => {
  const pasteInsert = async (editor: EditorArea) => {
    await editor.chooseMenuItem('Paste package insert');
    await editor.fillFields({ 'Text of the insert': INSERT });
  };

  test('fills its fields and shows the text that fits none', async ({ device }) => {
    const editor = await EditorArea.openArea(device);
    await editor.openNewForm('drugs');
    await pasteInsert(editor);

    await device.getButton('Split into sections').click();
    await device.getButton('Apply to the form').click();

    await expect(device.getField('Indications')).toHaveValue('Endometriosis.');
    await expect(device.getField('Dosing')).toHaveValue('Take 2 mg daily.');
    await expect(device.getText(/Enzyme inducers lower its level/)).toBeInViewport();
  });

  test('follows the fields that the editor chooses', async ({ device }) => {
    const editor = await EditorArea.openArea(device);
    await editor.openNewForm('drugs');
    await pasteInsert(editor);
    await device.getButton('Split into sections').click();

    await editor.chooseOption('Field for “Indications”', 'No field');
    await editor.chooseOption('Field for “Drug interactions”', 'Special instructions');
    await device.getButton('Apply to the form').click();

    await expect(device.getField('Indications')).toHaveValue('');
    await expect(device.getField('Special instructions')).toHaveValue(/Enzyme inducers/);
  });

  test('asks before it overwrites a filled field', async ({ device }) => {
    const editor = await EditorArea.openArea(device);
    await editor.openNewForm('drugs');
    await editor.fillFields({ Dosing: 'Typed by the editor.' });
    await pasteInsert(editor);
    await device.getButton('Split into sections').click();

    await device.getButton('Apply to the form').click();
    await expect(device.getSheet('These fields already have text')).toContainText('Dosing');
    await device.getButton('Fill only the empty fields').click();

    await expect(device.getField('Dosing')).toHaveValue('Typed by the editor.');
    await expect(device.getField('Indications')).toHaveValue('Endometriosis.');
  });
});
