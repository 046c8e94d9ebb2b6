import { captureScreen, pickText } from '../support/captureScreen';
import { EditorArea } from '../support/EditorArea';
import { expect, test } from '../support/fixtures';

const getInsertText = () =>
  pickText(
    'Velora tablets\n\nIndications\nEndometriosis.\n\nDosage and administration\nTake 2 mg daily, at the same time.\n\nDrug interactions\nEnzyme inducers lower its level.',
    'Велора, таблетки\n\nПоказания к применению\nЭндометриоз.\n\nСпособ применения и дозы\nПо 2 мг в сутки, в одно и то же время.\n\nЛекарственное взаимодействие\nИндукторы ферментов снижают концентрацию.',
  );

test('editor lists', async ({ catalog, device }) => {
  await catalog.addGroup({ name: pickText('Tocolytics', 'Токолитики') }, 'draft');
  const editor = await EditorArea.openArea(device);
  const { t, page } = device;
  await captureScreen(device, 'editor-home', device.getRow(t('editor:types.drugs')));
  await device.goBack();
  await captureScreen(device, 'editor-entry', device.getRow(t('editor:home.title')));

  await editor.openHome();
  await editor.openList('drugs');
  const firstBadge = page
    .getByRole('button')
    .getByText(t('editor:status.published'))
    .filter({ visible: true })
    .first();
  await captureScreen(device, 'editor-drugs', firstBadge);
  await page.getByRole('tab', { name: t('editor:list.withdrawn') }).click();
  await captureScreen(
    device,
    'editor-list-empty',
    device.getText(t('editor:list.empty.withdrawn')),
  );
  await device.goBack();
  await editor.openList('interaction-pairs');
  await captureScreen(device, 'editor-pairs', firstBadge);
  await firstBadge.click();
  await captureScreen(device, 'editor-pair-form', device.getField(t('editor:field.mechanism')));
  await editor.chooseMenuItem(t('editor:action.unpublish'));
  await captureScreen(device, 'editor-unpublish', device.getButton(t('cancel')));
  await device.getButton(t('cancel')).click();
  await device.goBack();
  await device.goBack();
  await device.setApiBlocked(true);
  await editor.openList('news');
  await captureScreen(device, 'editor-list-offline', device.getButton(t('retry')));
});

test('published drug form', async ({ catalog, device }) => {
  const name = pickText('Visanne', 'Визанна');
  const [{ id }] = (await catalog.client.get('/editor/drugs', { params: { name } })).data.items;
  const editor = await EditorArea.openArea(device);
  const { t } = device;
  await editor.openRecord({ type: 'drugs', name });
  await captureScreen(device, 'editor-drug-form', device.getField(t('editor:field.tradeName')));
  await device.getButton(t('editor:action.more')).click();
  await expect(device.getRow(t('editor:action.delete'))).toBeInViewport();
  await captureScreen(device, 'editor-menu', device.getRow(t('editor:action.delete')));
  await device.getRow(t('editor:preview.title')).click();
  await expect(device.page.getByRole('dialog')).toBeHidden();
  await captureScreen(device, 'editor-preview', device.getText(t('editor:preview.message')));
  await device.goBack();

  const dosingField = device.getField(t('catalog:parameter.dosing'));
  await dosingField.fill(pickText('2 mg daily, without a break.', 'По 2 мг в сутки без перерыва.'));
  await captureScreen(device, 'editor-drug-texts', dosingField);
  await device.getText(t('editor:form.requiredLegend')).scrollIntoViewIfNeeded();
  await captureScreen(device, 'editor-drug-review', device.getText(t('editor:hint.reviewedAt')));

  await catalog.updateRecord(
    { type: 'drugs', id, name },
    { dosing: pickText('2 mg daily.', 'По 2 мг в сутки.') },
  );
  await device.getButton(t('editor:action.saveAndPublish')).click();
  await captureScreen(device, 'editor-conflict', device.getButton(t('editor:conflict.overwrite')));
  await device.getButton(t('close')).click();
  await expect(device.page.getByRole('dialog')).toBeHidden();
  await editor.chooseMenuItem(t('editor:history.title'));
  await captureScreen(device, 'editor-history', device.getText(t('editor:history.updated')));
  await device.goBack();

  await device.goBack();
  await captureScreen(device, 'editor-leave', device.getButton(t('editor:leave.keep')));
  await device.getButton(t('editor:leave.keep')).click();
  await device.goBack();
  await captureScreen(device, 'editor-home-unsaved', device.getRow(name));
  await device.getRow(name).click();
  await captureScreen(device, 'editor-restored', device.getText(t('editor:source.device')));
});

test('new drug form', async ({ device }) => {
  const editor = await EditorArea.openArea(device);
  const { t } = device;
  await editor.openNewForm('drugs');
  await editor.fillFields({ [t('editor:field.tradeName')]: pickText('Velora', 'Велора') });
  await device.getButton(t('editor:action.publish')).click();
  await captureScreen(device, 'editor-errors', device.getText(t('editor:required.substanceIds')));

  const substanceName = pickText('Estradiol', 'Эстрадиол');
  await editor.searchPicker(t('editor:field.substanceIds'), substanceName);
  await captureScreen(device, 'editor-picker', device.getText(t('editor:picker.sameName')));
  await device.getRow(substanceName).first().click();
  const name = pickText('Nordfarm', 'Нордфарм');
  await editor.searchPicker(t('editor:field.manufacturerId'), name);
  await captureScreen(
    device,
    'editor-picker-create',
    device.getButton(t('editor:picker.create', { name })),
  );
  await device.goBack();

  await editor.chooseMenuItem(t('editor:insert.open'));
  await editor.fillFields({ [t('editor:insert.text')]: getInsertText() });
  await captureScreen(device, 'editor-insert', device.getButton(t('editor:insert.split')));
  await device.getButton(t('editor:insert.split')).click();
  await captureScreen(device, 'editor-insert-review', device.getButton(t('editor:insert.apply')));
  await device.getButton(t('editor:insert.apply')).click();
  await captureScreen(
    device,
    'editor-insert-applied',
    device.getText(t('editor:insert.unplacedTitle')),
  );

  await editor.fillFields({ [t('catalog:parameter.dosing')]: pickText('At night.', 'На ночь.') });
  await editor.chooseMenuItem(t('editor:insert.open'));
  await editor.fillFields({ [t('editor:insert.text')]: getInsertText() });
  await device.getButton(t('editor:insert.split')).click();
  await device.getButton(t('editor:insert.apply')).click();
  await captureScreen(device, 'editor-insert-filled', device.getButton(t('editor:insert.keep')));
});

test('references between records', async ({ device }) => {
  const editor = await EditorArea.openArea(device);
  const { t } = device;
  await editor.openRecord({ type: 'substances', name: pickText('Dienogest', 'Диеногест') });
  await editor.confirmAction('delete');
  await captureScreen(device, 'editor-blocked', device.getButton(t('editor:blocked.showRecords')));
  await device.getButton(t('editor:blocked.showRecords')).click();
  await expect(device.page.getByRole('dialog')).toBeHidden();
  await captureScreen(device, 'editor-referrers', device.getRow(pickText('Visanne', 'Визанна')));
  await device.goBack();

  await editor.createReference(t('editor:field.baseSubstance'), pickText('Velogest', 'Велогест'));
  await captureScreen(device, 'editor-substance-form', device.getField(t('editor:field.name')));
  await device.getButton(t('editor:action.saveAndPublish')).click();
  await captureScreen(
    device,
    'editor-draft-references',
    device.getButton(t('editor:draftReferences.confirm')),
  );
});

test('news form and failed requests', async ({ device }) => {
  const editor = await EditorArea.openArea(device);
  const { t } = device;
  await editor.openNewForm('news');
  await editor.fillFields({
    [t('editor:field.title')]: pickText('Spring congress', 'Весенний конгресс'),
  });
  await editor.chooseOption(t('editor:field.category'), t('news:category.conference'));
  await editor.pickDate(t('editor:field.eventStart'), '2090-04-17');
  await device.getText(t('editor:form.requiredLegend')).scrollIntoViewIfNeeded();
  await captureScreen(device, 'editor-news-form', device.page.getByRole('switch'));

  await editor.dropNextResponse('POST');
  await device.getButton(t('editor:action.save')).click();
  await captureScreen(device, 'editor-save-failed', device.getButton(t('retry')));
  await device.getButton(t('retry')).click();
  await captureScreen(
    device,
    'editor-unconfirmed',
    device.getButton(t('editor:unconfirmed.useDraft')),
  );
  await device.getButton(t('close')).click();

  await editor.expireTokenOnNextCreate('news');
  await device.getButton(t('editor:action.save')).click();
  await device.getButton(t('editor:unconfirmed.createAnother')).click();
  await expect(device.getField(t('account:password'))).toBeVisible();
  await expect(device.page.getByRole('dialog')).toBeHidden();
  await device.getButton(t('close')).click();
  await captureScreen(
    device,
    'editor-session-expired',
    device.getButton(t('editor:access.signIn')),
  );
});

test('revoked role', async ({ device }) => {
  const editor = await EditorArea.openArea(device);
  const { t } = device;
  await editor.openNewForm('groups');
  await editor.revokeRole();
  await device.getButton(t('editor:action.save')).click();
  await captureScreen(device, 'editor-denied', device.getText(t('editor:access.deniedTitle')));
});
