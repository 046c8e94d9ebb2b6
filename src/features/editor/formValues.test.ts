import {
  buildContent,
  buildFormValues,
  hasUnsavedChanges,
  listChangedFields,
  mergeValues,
  type FormValues,
} from './formValues';
import type { EditorRecord, RecordReference } from './types';

const buildDrugValues = (values: Partial<FormValues> = {}) => ({
  ...buildFormValues('drugs', null),
  ...values,
});

const buildReference = (id: string): RecordReference => ({
  type: 'substances',
  id,
  name: id,
  status: 'published',
});

test('a blank drug is prescription-only and has no review date', () => {
  expect(buildContent('drugs', buildDrugValues())).toEqual({ prescriptionOnly: true });
});

test('a record survives the round trip through the form', () => {
  const content = {
    tradeName: 'Velora',
    substanceIds: ['second', 'first'],
    prescriptionOnly: false,
    forms: [{ form: 'Tablets', strength: '0,5 mg' }],
    indicationCodes: ['GA10', 'GA20.3'],
    dosing: 'First line.\n\nSecond line.',
    pregnancyRisk: 'caution',
    reviewedAt: '2026-03-01',
  };
  const record = {
    ...content,
    references: ['first', 'second'].map(buildReference),
  } as EditorRecord;

  expect(buildContent('drugs', buildFormValues('drugs', record))).toEqual(content);
});

test('codes are split at commas, semicolons and line breaks', () => {
  const values = buildDrugValues({ indicationCodes: 'GA10, GA11;GA12\nGA13,' });

  expect(buildContent('drugs', values)).toMatchObject({
    indicationCodes: ['GA10', 'GA11', 'GA12', 'GA13'],
  });
});

test('whitespace and a blank dosage form are not changes', () => {
  const values = buildDrugValues({ dosing: ' \n', forms: [{ form: ' ', strength: '' }] });

  expect(listChangedFields('drugs', buildDrugValues(), values)).toEqual([]);
});

test('a merge keeps the edited fields and takes the others from the incoming values', () => {
  const base = buildDrugValues({ dosing: '20 mg', storage: 'Base', overdose: 'Base' });
  const edited = { ...base, storage: 'Edited', overdose: '' };
  const incoming = { ...base, dosing: '2 mg', storage: 'Incoming' };

  expect(mergeValues('drugs', base, edited, incoming)).toMatchObject({
    dosing: '2 mg',
    storage: 'Edited',
    overdose: '',
  });
});

test('a merge keeps the text of a package insert', () => {
  const insertValues = { insertText: 'Pasted', unplacedText: 'Unplaced' };
  const base = buildDrugValues();

  expect(mergeValues('drugs', base, buildDrugValues(insertValues), base)).toMatchObject(
    insertValues,
  );
});

test.each([
  [{ dosing: 'At bedtime.' }, true],
  [{ insertText: 'Indications' }, true],
  [{ unplacedText: 'Drug interactions' }, true],
  [{ insertText: ' \n' }, false],
])('%j counts as unsaved: %s', (changes, expected) => {
  const savedValues = buildFormValues('drugs', null);

  expect(hasUnsavedChanges('drugs', savedValues, { ...savedValues, ...changes })).toBe(expected);
});
