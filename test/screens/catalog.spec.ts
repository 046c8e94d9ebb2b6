import { captureScreen, pickText } from '../support/captureScreen';
import { test } from '../support/fixtures';

test('drugs home and browsing', async ({ device }) => {
  await device.launchApp();
  await device.page.getByRole('tab', { name: pickText('D', 'Д'), exact: true }).click();
  await captureScreen(device, 'drugs-home', device.getRow(pickText('Duphaston', 'Дюфастон')));

  await device.getRow(device.t('catalog:browse.groups')).click();
  const firstRow = device.page.getByRole('button', { name: /\d+ (drug|препарат)/ }).first();
  await captureScreen(device, 'browse-groups', firstRow);
  await device.page.getByRole('searchbox').fill(pickText('hormon', 'гормон'));
  await firstRow.click();
  await captureScreen(device, 'group', device.getText(device.t('catalog:type.groups')));
});

test('search', async ({ device }) => {
  await device.launchApp();
  await device.searchCatalog('');
  const field = device.page.getByRole('searchbox');
  await captureScreen(
    device,
    'search-prompt',
    device.getText(device.t('catalog:search.promptTitle')),
  );
  await field.fill(pickText('flukonazol', 'флюконазол'));
  await captureScreen(
    device,
    'search-approximate',
    device.getText(device.t('catalog:search.onlyApproximate')),
  );
  await field.fill(pickText('endometriosis', 'эндометриоз'));
  await captureScreen(device, 'search-indication', device.getRow(pickText('Visanne', 'Визанна')));
  await field.fill('wxkqjvb');
  await captureScreen(
    device,
    'search-nothing-found',
    device.getText(device.t('catalog:search.nothingFound')),
  );
});

test('substance', async ({ device }) => {
  await device.launchApp();
  const name = pickText('Estradiol', 'Эстрадиол');
  await device.searchCatalog(name);
  await device.getRow(name).filter({ hasText: 'Estradiolum' }).click();
  const interactionsTab = device.page.getByRole('tab', {
    name: device.t('catalog:substanceTab.interactions'),
  });
  await captureScreen(device, 'substance-drugs', interactionsTab);
  await interactionsTab.click();
  const row = device.getRow(pickText('Lamotrigine', 'Ламотриджин'));
  await captureScreen(device, 'substance-interactions', interactionsTab);
  await row.click();
  await captureScreen(
    device,
    'recorded-interaction',
    device.getText(device.t('interactions:finding.mechanism')),
  );
});

test('drug', async ({ device }) => {
  await device.launchApp();
  await device.openDrug(pickText('Diflucan', 'Дифлюкан'));
  await captureScreen(device, 'drug', device.getButton(device.t('share')));

  await device.getButton(device.t('share')).click();
  const sendButton = device.getButton(device.t('catalog:share.send'));
  await captureScreen(device, 'share-patient', sendButton);
  await device.page.getByRole('tab', { name: device.t('catalog:share.full') }).click();
  await captureScreen(device, 'share-full', sendButton);
  await device.getButton(device.t('close')).click();

  await device.page.getByRole('tab', { name: device.t('catalog:jump.sameSubstances') }).click();
  await captureScreen(device, 'drug-related', device.getRow(pickText('Mycosyst', 'Микосист')));
  await device.getButton(/^(Show all|Показать все)/).click();
  await captureScreen(device, 'recorded-interactions', device.page.getByRole('searchbox'));
  await device.goBack();

  await device.getButton(device.t('catalog:find.open')).click();
  await device.page.getByRole('searchbox').fill('150');
  await device.getButton(device.t('catalog:find.next')).click();
  await captureScreen(device, 'drug-find', device.getRow(device.t('catalog:parameter.dosing')));
});

test('interaction check', async ({ device }) => {
  await device.launchApp();
  await device.openTab('Interactions');
  const checkButton = device.getButton(device.t('interactions:check.run'));
  await captureScreen(device, 'check-empty', checkButton);

  await device.addCheckItems(
    pickText('Yaz', 'Джес'),
    pickText('Lamotrigine', 'Ламотриджин'),
    pickText('Diflucan', 'Дифлюкан'),
    pickText('Mycosyst', 'Микосист'),
    pickText('Pimafucin', 'Пимафуцин'),
  );
  await device.page.getByRole('searchbox').fill(pickText('metro', 'метро'));
  await captureScreen(
    device,
    'check-picker',
    device.getRow(pickText('Metronidazole', 'Метронидазол')).first(),
  );
  await checkButton.click();
  await captureScreen(
    device,
    'check-not-added',
    device.getButton(device.t('interactions:picker.checkWithout')),
  );
  await device.getButton(device.t('cancel')).click();
  await device.getButton(device.t('done')).click();
  await captureScreen(device, 'check-items', checkButton);

  await checkButton.click();
  await captureScreen(device, 'check-result', device.page.getByRole('article').first());
  await device.page.getByRole('article').first().hover();
  await device.page.mouse.wheel(0, 10_000);
  await captureScreen(
    device,
    'check-result-end',
    device.getText(device.t('interactions:result.disclaimer')),
  );

  await device.goBack();
  await device.openTab('Drugs');
  await device.openDrug(pickText('Visanne', 'Визанна'));
  await device.getButton(device.t('interactions:addToCheck.button')).click();
  await captureScreen(
    device,
    'check-add-sheet',
    device.getButton(device.t('interactions:addToCheck.startNew')),
  );
});

test.describe('empty catalog', () => {
  test.use({ sample: 'none' });

  test('drugs home', async ({ device }) => {
    await device.launchApp();
    await captureScreen(device, 'drugs-empty', device.getText(device.t('catalog:home.emptyTitle')));
  });
});
