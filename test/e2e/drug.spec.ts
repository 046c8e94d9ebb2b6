import { DRUG_PARAMETERS } from '../../src/features/drugs/drugText';
import { expect, test } from '../support/fixtures';

test('a description has 12 sections, with indications and dosing open', async ({
  catalog,
  device,
}) => {
  await catalog.addDrug({ tradeName: 'Visanne' });
  await device.launchApp();

  await device.openDrug('Visanne');

  for (const parameter of DRUG_PARAMETERS) {
    await expect(device.getRow(device.t(`catalog:parameter.${parameter}`))).toHaveAttribute(
      'aria-expanded',
      `${parameter === 'indications' || parameter === 'dosing'}`,
    );
  }
});

test('an empty section says that nothing was entered', async ({ catalog, device }) => {
  await catalog.addDrug({ tradeName: 'Visanne', sideEffects: '' });
  await device.launchApp();
  await device.openDrug('Visanne');

  await device.getRow(device.t('catalog:parameter.sideEffects')).click();

  await expect(device.getText('No information entered')).toBeVisible();
});

test("a drug's page lists the interactions recorded for its base substance", async ({
  catalog,
  device,
}) => {
  const base = await catalog.addSubstance({ name: 'Estradiol' });
  const salt = await catalog.addSubstance({ name: 'Estradiol valerate', parentId: base.id });
  await catalog.addPair(base, await catalog.addSubstance({ name: 'Lamotrigine' }));
  await catalog.addDrug({ tradeName: 'Progynova', substanceIds: [salt.id] });
  await device.launchApp();

  await device.openDrug('Progynova');

  await expect(device.getRow('Lamotrigine')).toContainText('Major');
});

test('"Same active substances" leaves out a combination', async ({ catalog, device }) => {
  const dienogest = await catalog.addSubstance();
  const estradiol = await catalog.addSubstance();
  await catalog.addDrug({ tradeName: 'Visanne', substanceIds: [dienogest.id] });
  await catalog.addDrug({ tradeName: 'Zafrilla', substanceIds: [dienogest.id] });
  await catalog.addDrug({ tradeName: 'Qlaira', substanceIds: [dienogest.id, estradiol.id] });
  await device.launchApp();

  await device.openDrug('Visanne');

  await expect(device.getRow('Zafrilla')).toBeVisible();
  await expect(device.getRow('Qlaira')).toBeHidden();
});

test.describe('find in the description', () => {
  test.beforeEach(async ({ catalog, device }) => {
    await catalog.addDrug({
      tradeName: 'Visanne',
      dosing: 'Stop in liver disease.',
      sideEffects: 'Raised liver enzymes.',
      overdose: 'Monitor the liver.',
    });
    await device.launchApp();
    await device.openDrug('Visanne');
    await device.getButton(device.t('catalog:find.open')).click();
    await device.page.getByRole('searchbox').fill('liver');
  });

  test('opens a collapsed section that holds a match', async ({ device }) => {
    await expect(device.getText('Raised liver enzymes.')).toBeVisible();
  });

  test('moves to the next match', async ({ device }) => {
    await device.getButton(device.t('catalog:find.next')).click();

    await expect(device.getText('2/3')).toBeVisible();
  });

  test('wraps from the first match to the last, and scrolls to it', async ({ device }) => {
    await device.getButton(device.t('catalog:find.previous')).click();

    await expect(device.getText('3/3')).toBeVisible();
    await expect(device.getText('Monitor the liver.')).toBeInViewport();
  });
});

test("a combination drug's page names its substance without data", async ({ catalog, device }) => {
  const paired = await catalog.addSubstance();
  const unpaired = await catalog.addSubstance({ name: 'Nomegestrol' });
  await catalog.addPair(paired, await catalog.addSubstance());
  await catalog.addDrug({ tradeName: 'Zoely', substanceIds: [paired.id, unpaired.id] });
  await device.launchApp();

  await device.openDrug('Zoely');

  await expect(
    device.getText('No interaction data has been entered for: Nomegestrol.'),
  ).toBeVisible();
});

test.describe('the filter of recorded interactions', () => {
  test.use({ sample: 'en' });

  for (const [filter, substanceName] of [
    ['rifampin', 'Rifampicin'],
    ['Diflucan', 'Fluconazole'],
  ] as const) {
    test(`finds ${substanceName} by "${filter}"`, async ({ device }) => {
      await device.launchApp();
      await device.openDrug('Yaz');
      await device.getButton(/^Show all/).click();

      await device.page.getByRole('searchbox').fill(filter);

      await expect(device.getRow('Lamotrigine')).toHaveCount(0);
      await expect(device.getRow(substanceName).first()).toBeVisible();
    });
  }
});
