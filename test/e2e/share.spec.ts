import { expect, test } from '../support/fixtures';

test.beforeEach(async ({ catalog, device }) => {
  await catalog.addDrug({
    tradeName: 'Duphaston',
    dosing: '10 mg twice daily.',
    pharmacokinetics: 'Rapidly absorbed.',
    overdose: 'Treat the symptoms.',
  });
  await device.launchApp();
  await device.openDrug('Duphaston');
  await device.getButton(device.t('share')).click();
});

test('acceptance 10: the patient version has no pharmacokinetics and ends with the disclaimer', async ({
  device,
}) => {
  await device.getButton(device.t('catalog:share.send')).click();

  await expect(device.getSharedText()).toHaveText(
    /^Duphaston.*10 mg twice daily\..*does not replace a doctor's advice\.$/s,
  );
  await expect(device.getSharedText()).not.toContainText(
    /pharmacokinetics|absorbed|overdose|symptoms/i,
  );
});

test('the patient version carries the edited dosing only', async ({ device }) => {
  await device.getField(device.t('catalog:parameter.dosing')).fill('One tablet at night.');

  await device.getButton(device.t('catalog:share.send')).click();

  await expect(device.getSharedText()).toContainText('One tablet at night.');
  await expect(device.getSharedText()).not.toContainText('twice daily');
});

test('the patient version cannot be sent without dosing', async ({ device }) => {
  await device.getField(device.t('catalog:parameter.dosing')).clear();

  await expect(device.getButton(device.t('catalog:share.send'))).toBeDisabled();
});

test('the full version includes pharmacokinetics', async ({ device }) => {
  await device.page.getByRole('tab', { name: device.t('catalog:share.full') }).click();

  await device.getButton(device.t('catalog:share.send')).click();

  await expect(device.getSharedText()).toContainText('Rapidly absorbed.');
});

test('closing the sheet keeps the edited dosing', async ({ device }) => {
  await device.getField('Dosing').fill('One tablet at night.');
  await device.getButton('Close').click();
  await expect(device.getField('Dosing')).toBeHidden();

  await device.getButton('Share').click();

  await expect(device.getField('Dosing')).toHaveValue('One tablet at night.');
});
