import type { InsertSection } from '../package-insert/splitPackageInsert';
import { applyInsert, listFilledFields } from './applyInsert';
import { buildFormValues } from './formValues';

const BLANK_VALUES = buildFormValues('drugs', null);
const DOSING: InsertSection = {
  heading: 'Dosage and administration',
  field: 'dosing',
  text: '2 mg daily.',
};

test.each([
  ['keep', { unplacedText: 'Dosage and administration\n2 mg daily.' }],
  ['append', { dosing: 'Typed.\n\n2 mg daily.', unplacedText: '' }],
  ['replace', { dosing: '2 mg daily.', unplacedText: '' }],
] as const)('the policy "%s" decides about a filled field', (policy, expectedChanges) => {
  expect(applyInsert([DOSING], { ...BLANK_VALUES, dosing: 'Typed.' }, policy)).toEqual(
    expectedChanges,
  );
});

test('a field that already has the same text needs no decision', () => {
  expect(listFilledFields([DOSING], { ...BLANK_VALUES, dosing: DOSING.text })).toEqual([]);
});

test('a section without a field joins the earlier unplaced text', () => {
  const section = { heading: 'Interactions', field: null, text: 'None studied.' };

  expect(applyInsert([section], { ...BLANK_VALUES, unplacedText: 'Earlier.' }, 'keep')).toEqual({
    unplacedText: 'Earlier.\n\nInteractions\nNone studied.',
  });
});

test('a group heading fills no field once its only section is excluded', () => {
  const sections: InsertSection[] = [
    { heading: 'Group heading', field: 'pharmacologicalAction', text: '' },
    { heading: 'Pharmacodynamics', field: null, text: 'A progestogen.' },
  ];

  expect(applyInsert(sections, BLANK_VALUES, 'replace')).not.toHaveProperty(
    'pharmacologicalAction',
  );
});
