import { buildDrug } from '../../../test/support/recordBuilders';
import { createI18n } from '../../shared/i18n/createI18n';
import { DRUG_PARAMETERS, getParameterText } from './drugText';
import { buildFullText, buildPatientText } from './shareText';

const t = createI18n('en').getFixedT('en', 'catalog');

describe('the patient version', () => {
  test('holds five fields with the edited dosing, and ends with the disclaimer', () => {
    expect(buildPatientText(t, buildDrug(), 'One tablet at night.').split('\n\n')).toEqual([
      'Duphaston\nTablets: 10 mg\nPrescription only',
      'Dosing\nOne tablet at night.',
      'Storage\nBelow 30 °C.',
      "This information does not replace a doctor's advice.",
    ]);
  });

  test('says when no prescription is needed', () => {
    const text = buildPatientText(t, buildDrug({ prescriptionOnly: false }), '10 mg');

    expect(text).toContain(t('share.overTheCounter'));
  });

  test('keeps each strength with its form, as entered', () => {
    const forms = [
      { form: 'Tablets', strength: '0,5 mg' },
      { form: 'Gel', strength: '0.1%' },
      { form: 'Tablets', strength: '2 mg+10 mg' },
    ];

    expect(buildPatientText(t, buildDrug({ forms }), '10 mg')).toContain(
      'Tablets: 0,5 mg; 2 mg+10 mg\nGel: 0.1%',
    );
  });
});

describe('the full version', () => {
  test.each(DRUG_PARAMETERS)('holds %s under its heading', parameter => {
    const drug = buildDrug();

    expect(buildFullText(t, 'en', drug)).toContain(
      `${t(`parameter.${parameter}`)}\n${getParameterText(drug, parameter)}`,
    );
  });

  test.each([
    ['an empty section', { sideEffects: '' }, 'Side effects\nNo information entered'],
    ['a blank risk', { pregnancyRisk: null }, 'Pregnancy: No information'],
    ['a missing review', { reviewedAt: null }, 'Not reviewed yet'],
    ['the review date', { reviewedAt: '2026-03-01' }, 'Last reviewed 1 March 2026'],
  ])('states %s', (_case, fields, expectedText) => {
    expect(buildFullText(t, 'en', buildDrug(fields))).toContain(expectedText);
  });
});
