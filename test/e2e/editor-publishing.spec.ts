import { EditorArea } from '../support/EditorArea';
import { expect, test } from '../support/fixtures';
import { DOCTOR_EMAIL, EDITOR_EMAIL } from '../support/startApiServer';

const REQUIRED_TEXTS = {
  'Form 1': 'Tablets',
  'Strength 1': '2 mg',
  Indications: 'Endometriosis.',
  Dosing: 'One tablet daily.',
  Contraindications: 'Thrombosis.',
};

test('acceptance 02: a doctor finds a published drug, and not a draft', async ({
  catalog,
  device,
  secondDevice,
}) => {
  const substance = await catalog.addSubstance();
  const group = await catalog.addGroup();
  const manufacturer = await catalog.addManufacturer();
  await secondDevice.launchApp();
  await secondDevice.signIn(DOCTOR_EMAIL);
  await secondDevice.openTab('Drugs');
  const editor = await EditorArea.openArea(device);

  await editor.openNewForm('drugs');
  await editor.fillFields({ 'Trade name': 'Velora Forte' });
  await editor.saveForm();
  await device.goBack();
  await device.getButton('New drug').click();
  await editor.fillFields({ 'Trade name': 'Velora', ...REQUIRED_TEXTS });
  await editor.pickReference('Active substances', substance.name);
  await editor.pickReference('Groups', group.name);
  await editor.pickReference('Manufacturer', manufacturer.name);
  await editor.publishForm();

  await secondDevice.page.getByRole('tab', { name: 'V', exact: true }).click();
  await expect(secondDevice.getRow('Velora')).toBeVisible();
  await expect(secondDevice.getRow('Velora Forte')).toBeHidden();
  await secondDevice.searchCatalog('velo');
  await expect(secondDevice.getRow('Velora')).toBeVisible();
  await expect(secondDevice.getRow('Velora Forte')).toBeHidden();
});

test('acceptance 03: publishing a drug without a substance is refused at that field', async ({
  catalog,
  device,
}) => {
  const drug = await catalog.addDrug({ substanceIds: [] }, 'draft');
  const editor = await EditorArea.openArea(device);
  await editor.openRecord(drug);

  await device.getButton('Publish').click();

  await expect(device.getText('Add at least one substance')).toBeInViewport();
  await expect(device.getText('To publish, fix 1 field: Active substances.')).toBeVisible();
  expect((await catalog.client.get('/drugs')).data.items).toEqual([]);
});

test.describe('east of UTC', () => {
  test.use({ timezoneId: 'Asia/Vladivostok' });

  test('a guest sees a catalog that was built in the app on an empty server', async ({
    device,
    secondDevice,
  }) => {
    test.slow();
    const editor = await EditorArea.openArea(device);
    const publishAndReturn = async () => {
      await editor.publishForm();
      await device.goBack();
    };

    await editor.openNewForm('groups');
    await editor.fillFields({ Name: 'Progestogens' });
    await publishAndReturn();
    await editor.openNewForm('manufacturers');
    await editor.fillFields({ Name: 'Nordfarm', Country: 'Finland' });
    await publishAndReturn();
    for (const name of ['Dienogest', 'Rifampicin']) {
      await editor.openNewForm('substances');
      await editor.fillFields({ Name: name });
      await publishAndReturn();
    }
    await editor.openNewForm('drugs');
    await editor.fillFields({ 'Trade name': 'Velora', ...REQUIRED_TEXTS });
    await editor.pickReference('Active substances', 'Dienogest');
    await editor.pickReference('Groups', 'Progestogens');
    await editor.pickReference('Manufacturer', 'Nordfarm');
    await publishAndReturn();
    await editor.openNewForm('interaction-pairs');
    await editor.pickReference('First substance', 'Dienogest');
    await editor.pickReference('Second substance', 'Rifampicin');
    await editor.chooseOption('Severity', 'Major');
    await editor.fillFields({ Mechanism: 'Enzyme induction.', Recommendation: 'Avoid it.' });
    await publishAndReturn();
    await editor.openNewForm('news');
    await editor.fillFields({ Title: 'Spring congress', Text: 'Registration is open.' });
    await editor.chooseOption('Category', 'Conference');
    await editor.pickDate('Start date', '2090-04-17');
    await editor.fillFields({ City: 'Kazan' });
    await device.page.getByRole('switch', { name: 'Send alert' }).click();
    await publishAndReturn();

    await secondDevice.launchApp();
    await secondDevice.openTab('News');
    await expect(secondDevice.getRow('Spring congress')).toContainText(/17 April 2090.*Kazan/);
    await secondDevice.openTab('Drugs');
    await secondDevice.openDrug('Velora');
    for (const name of ['Dienogest', 'Progestogens', 'Nordfarm, Finland']) {
      await expect(secondDevice.getButton(name)).toBeVisible();
    }
    await secondDevice.goBack();
    await secondDevice.runCheck('Velora', 'Rifampicin');
    await expect(secondDevice.page.getByRole('article')).toContainText(/Major.*Avoid it/);
  });
});

test('a dose corrected from the drug page arrives on a second device', async ({
  catalog,
  device,
  secondDevice,
}) => {
  const drug = await catalog.addDrug({ dosing: 'Take 20 mg daily.' });
  await secondDevice.launchApp();
  await secondDevice.openDrug(drug.name);
  await device.launchApp();
  await device.signIn(EDITOR_EMAIL);
  await device.openTab('Drugs');
  await device.openDrug(drug.name);

  await device.getButton('Edit').click();
  await device.getField('Dosing').fill('Take 2 mg daily.');
  await device.getButton('Save and publish').click();

  await expect(device.getButton('Edit')).toBeVisible();
  await expect(device.getText('Take 2 mg daily.')).toBeVisible();
  await expect(secondDevice.getText('Take 2 mg daily.')).toBeVisible();
  await expect(secondDevice.getButton('Edit')).toBeHidden();
});

test('a blank drug is refused with every required field at once', async ({ device }) => {
  const editor = await EditorArea.openArea(device);
  await editor.openNewForm('drugs');

  await device.getButton('Publish').click();

  await expect(device.getText(/^To publish, fix 8 fields/)).toBeVisible();
  await expect(device.getText('Fill in this field')).toHaveCount(4);
});

test('a refusal scrolls to the first field, whose error clears on typing', async ({
  catalog,
  device,
}) => {
  const drug = await catalog.addDrug({ dosing: '', contraindications: '' }, 'draft');
  const editor = await EditorArea.openArea(device);
  await editor.openRecord(drug);

  await device.getButton('Publish').click();
  await expect(device.getField('Dosing')).toBeInViewport({ ratio: 1 });
  await device.getField('Dosing').fill('One tablet daily.');

  await expect(device.getText('To publish, fix 1 field: Contraindications.')).toBeVisible();
});

test('drafts created in the pickers are published together with the drug', async ({
  catalog,
  device,
}) => {
  const drug = await catalog.addDrug({ substanceIds: [], groupIds: [] }, 'draft');
  const editor = await EditorArea.openArea(device);
  await editor.openRecord(drug);
  await editor.createReference('Active substances', 'Dienogest');
  await editor.createReference('Groups', 'Progestogens');

  await device.getButton('Publish').click();
  await expect(device.getSheet('Publish these drafts too?')).toContainText(
    /Dienogest.*Progestogens/,
  );
  await device.getButton('Publish together').click();

  await expect(device.getRow(drug.name)).toContainText('Published');
  expect((await catalog.client.get(`/drugs/${drug.id}`)).data).toMatchObject({
    substances: [{ name: 'Dienogest' }],
    groups: [{ name: 'Progestogens' }],
  });
});

test('a picker offers the substance of the same name instead of creating it', async ({
  catalog,
  device,
}) => {
  await catalog.addSubstance({ name: 'Estradiol' }, 'draft');
  const editor = await EditorArea.openArea(device);
  await editor.openNewForm('drugs');

  await editor.searchPicker('Active substances', 'ESTRADIOL');

  await expect(device.getText('Already exists')).toBeVisible();
  await expect(device.getRow('Estradiol')).toHaveCount(1);
  await expect(device.getButton(/^Create/)).toBeHidden();
});

test('a duplicate pair links to the existing one', async ({ catalog, device }) => {
  const [first, second] = [await catalog.addSubstance(), await catalog.addSubstance()];
  await catalog.addPair(first, second, { mechanism: 'The recorded mechanism.' });
  const editor = await EditorArea.openArea(device);
  await editor.openNewForm('interaction-pairs');
  await editor.pickReference('First substance', second.name);
  await editor.pickReference('Second substance', first.name);

  await device.getButton('Save').click();
  await device.getButton('Open the existing record').click();

  await expect(device.getField('Mechanism')).toHaveValue('The recorded mechanism.');
});

test('the review date changes only when the editor accepts today', async ({ catalog, device }) => {
  const drug = await catalog.addDrug({}, 'draft');
  const getReviewDate = async () =>
    (await catalog.client.get(`/editor/drugs/${drug.id}`)).data.reviewedAt;
  const editor = await EditorArea.openArea(device);
  await editor.openRecord(drug);
  await editor.fillFields({ Storage: 'Below 25 °C.' });
  await editor.saveForm();
  expect(await getReviewDate()).toBeNull();

  await device.getButton(/^Reviewed today/).click();
  await editor.publishForm();

  expect(await getReviewDate()).toBe(new Date().toLocaleDateString('sv'));
});
