import { buildPair, buildSubstance } from '../../../test/support/recordBuilders';
import type { InteractionPair } from '../catalog/types';
import { checkInteractions } from './checkInteractions';

const SUBSTANCES = [
  ...['x', 'y', 'z', 'w', 's1', 's11', 's2', 'estradiol'].map(id => buildSubstance(id)),
  buildSubstance('valerate', 'estradiol'),
  buildSubstance('hemihydrate', 'estradiol'),
];

const SUBSTANCE_IDS_BY_DRUG = {
  DrugX: ['x'],
  OtherDrugX: ['x'],
  DrugXY: ['x', 'y'],
  DrugWithUnknown: ['x', 'unknown'],
};

const DRUGS = Object.entries(SUBSTANCE_IDS_BY_DRUG).map(([id, substanceIds]) => ({
  id,
  tradeName: id,
  substances: substanceIds.map(substanceId => ({ id: substanceId, name: substanceId })),
}));

const runCheck = (itemIds: string[], pairs: InteractionPair[] = []) =>
  checkInteractions({
    items: itemIds.map(id => ({
      type: id.includes('Drug') ? 'drug' : 'substance',
      refId: id,
      name: id,
    })),
    drugs: DRUGS,
    substances: SUBSTANCES,
    pairs,
  });

test('reports a pair with both substances and the items behind them', () => {
  const pair = buildPair('x', 'y');

  const { findings } = runCheck(['DrugX', 'y'], [pair]);

  expect(findings).toMatchObject([
    { kind: 'major', pair, substanceNames: ['x', 'y'], itemNames: ['DrugX', 'y'] },
  ]);
});

test('reports two substances without a pair as unlisted', () => {
  expect(runCheck(['x', 'y']).findings).toMatchObject([{ kind: 'unlisted' }]);
});

test('does not report a pair on s1 and s2 for s11 and s2', () => {
  const { findings } = runCheck(['s11', 's2'], [buildPair('s1', 's2')]);

  expect(findings).toMatchObject([{ kind: 'unlisted' }]);
});

test.each([
  ['two drugs', 'DrugX', 'OtherDrugX'],
  ['a drug and its own substance', 'DrugX', 'x'],
  ['a base and its salt', 'estradiol', 'valerate'],
  ['two salts of one base', 'hemihydrate', 'valerate'],
])('flags a duplicate substance in %s', (_case, firstId, secondId) => {
  const { findings } = runCheck([firstId, secondId]);

  expect(findings).toMatchObject([{ kind: 'duplicate', itemNames: [firstId, secondId] }]);
});

test.each([
  ['estradiol', 'valerate'],
  ['valerate', 'estradiol'],
  ['hemihydrate', 'valerate'],
])('finds a pair on %s for %s, and names the recorded one', (recordedId, checkedId) => {
  const { findings } = runCheck([checkedId, 'x'], [buildPair(recordedId, 'x')]);

  expect(findings).toMatchObject([{ kind: 'major', recordedForNames: [recordedId] }]);
});

test("does not let a salt's minor pair hide the contraindication of its base", () => {
  const pairs = [
    buildPair('valerate', 'x', { severity: 'minor' }),
    buildPair('estradiol', 'x', { severity: 'contraindicated' }),
  ];

  const { findings } = runCheck(['valerate', 'x'], pairs);

  expect(findings.map(({ kind }) => kind)).toEqual(['contraindicated', 'minor']);
});

test('reports a pair between a base and its salt beside their duplicate', () => {
  const { findings } = runCheck(['estradiol', 'valerate'], [buildPair('estradiol', 'valerate')]);

  expect(findings.map(({ kind }) => kind)).toEqual(['major', 'duplicate']);
});

test('marks the pair of a combination drug as within one drug', () => {
  const { findings } = runCheck(['DrugXY', 'z'], [buildPair('x', 'y')]);

  expect(findings.filter(finding => finding.isWithinOneDrug)).toMatchObject([{ kind: 'major' }]);
});

test('does not mark a pair as within one drug when another item adds to it', () => {
  const { findings } = runCheck(['DrugXY', 'DrugX'], [buildPair('x', 'y')]);

  expect(findings[0]).toMatchObject({ kind: 'major', isWithinOneDrug: false });
});

test('sorts the findings worst first', () => {
  const pairs = [
    buildPair('w', 'x', { severity: 'minor' }),
    buildPair('w', 'y', { severity: 'moderate' }),
    buildPair('x', 'y', { severity: 'major' }),
    buildPair('y', 'z', { severity: 'contraindicated' }),
  ];

  const { findings } = runCheck(['w', 'DrugX', 'x', 'y', 'z'], pairs);

  expect(findings.map(({ kind }) => kind).join(' ')).toBe(
    'contraindicated major duplicate moderate minor unlisted unlisted',
  );
});

test.each(['WithdrawnDrug', 'withdrawn', 'DrugWithUnknown'])(
  'names %s as not checked, and reports no pair for it',
  itemId => {
    const result = runCheck([itemId, 'y']);

    expect(result).toMatchObject({ uncheckedItems: [{ refId: itemId }], findings: [] });
  },
);

test('names the substances that no pair mentions', () => {
  const result = runCheck(['x', 'y'], [buildPair('x', 'z')]);

  expect(result.substanceNamesWithoutData).toEqual(['y']);
});

test("counts the pairs of a base as its salt's data", () => {
  const result = runCheck(['valerate', 'x'], [buildPair('estradiol', 'z'), buildPair('x', 'z')]);

  expect(result.substanceNamesWithoutData).toEqual([]);
});
