import type { Drug, InteractionPair, Substance } from '../../src/features/catalog/types';

export const buildSubstance = (id: string, parentId: string | null = null): Substance => ({
  id,
  name: id,
  latinName: null,
  sortKey: id,
  parentId,
});

export const buildPair = (
  substanceAId: string,
  substanceBId: string,
  fields: Partial<InteractionPair> = {},
): InteractionPair => ({
  id: `${substanceAId}+${substanceBId}`,
  substanceAId,
  substanceBId,
  severity: 'major',
  mechanism: 'Enzyme induction.',
  recommendation: 'Avoid the combination.',
  sourceCitation: null,
  ...fields,
});

export const buildDrug = (fields: Partial<Drug> = {}): Drug => ({
  id: 'duphaston',
  tradeName: 'Duphaston',
  latinName: null,
  letter: 'D',
  sortKey: 'duphaston',
  forms: [{ form: 'Tablets', strength: '10 mg' }],
  version: 1,
  updatedAt: '2026-01-01T00:00:00Z',
  substanceIds: ['dydrogesterone'],
  substances: [{ id: 'dydrogesterone', name: 'Dydrogesterone' }],
  groupIds: ['progestogens'],
  groups: [{ id: 'progestogens', name: 'Progestogens' }],
  manufacturerId: 'abbott',
  manufacturer: { id: 'abbott', name: 'Abbott', country: 'Netherlands' },
  prescriptionOnly: true,
  indications: 'Endometriosis.',
  indicationCodes: ['GA10'],
  composition: 'Dydrogesterone and lactose.',
  pharmacologicalAction: 'An oral progestogen.',
  pharmacokinetics: 'Rapidly absorbed.',
  dosing: '10 mg twice daily.',
  sideEffects: 'Headache.',
  contraindications: 'Hypersensitivity.',
  pregnancyLactation: 'Not while breastfeeding.',
  specialInstructions: 'Investigate bleeding first.',
  overdose: 'Treat the symptoms.',
  storage: 'Below 30 °C.',
  pregnancyRisk: null,
  lactationRisk: null,
  reviewedAt: null,
  ...fields,
});
