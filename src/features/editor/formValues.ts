import type { Schemas } from '../../shared/api/types';
import { getExistingValues, indexById } from '../../shared/utils/collections';
import {
  listFields,
  type ChoiceFieldName,
  type DateFieldName,
  type FieldDefinition,
  type FieldName,
  type ReferenceFieldName,
  type TextFieldName,
  type ToggleFieldName,
} from './formLayouts';
import type { EditorRecord, RecordReference, RecordType } from './types';

export type DosageForm = Schemas['DosageForm'];

/** The fields of all six types. A form holds only those of its own layout. Blank is "" or []. */
export type FormValues = Record<TextFieldName | ChoiceFieldName | DateFieldName, string> &
  Record<ToggleFieldName, boolean> &
  Record<ReferenceFieldName, RecordReference[]> & {
    forms: DosageForm[];
    /** A pasted package insert that has not been applied. It is never sent. */
    insertText: string;
    /** The parts of applied inserts that went into no field. It is never sent. */
    unplacedText: string;
  };

export const BLANK_DOSAGE_FORM: DosageForm = { form: '', strength: '' };

const CODE_SEPARATOR = /[;,\n]/;

export const splitCodes = (text: string): string[] =>
  text
    .split(CODE_SEPARATOR)
    .map(code => code.trim())
    .filter(Boolean);

const buildFieldValue = (field: FieldDefinition, record: EditorRecord | null) => {
  const value = (record as Partial<Record<FieldName, unknown>> | null)?.[field.name];
  switch (field.kind) {
    case 'reference':
      return getExistingValues(indexById(record?.references ?? []), [value].flat() as string[]);
    case 'forms':
      return Array.isArray(value) && value.length > 0 ? value : [BLANK_DOSAGE_FORM];
    case 'codes':
      return Array.isArray(value) ? value.join(', ') : '';
    case 'toggle':
      return value ?? field.name === 'prescriptionOnly';
    default:
      return value ?? '';
  }
};

/** Returns the values of a blank form when record is null. */
export const buildFormValues = (type: RecordType, record: EditorRecord | null): FormValues => {
  const entries = listFields(type).map(field => [field.name, buildFieldValue(field, record)]);
  return { ...Object.fromEntries(entries), insertText: '', unplacedText: '' };
};

/** Returns the API's value, or undefined for a blank field, which the request then omits. */
const buildFieldContent = (field: FieldDefinition, values: FormValues) => {
  const omitIfEmpty = <Item>(items: Item[]) => (items.length > 0 ? items : undefined);
  switch (field.kind) {
    case 'reference': {
      const ids = values[field.name].map(({ id }) => id);
      return field.isMultiple ? omitIfEmpty(ids) : ids[0];
    }
    case 'forms':
      return omitIfEmpty(
        values.forms
          .map(({ form, strength }) => ({ form: form.trim(), strength: strength.trim() }))
          .filter(({ form, strength }) => form || strength),
      );
    case 'codes':
      return omitIfEmpty(splitCodes(values[field.name]));
    case 'toggle':
      return values[field.name];
    default:
      return values[field.name].trim() || undefined;
  }
};

export const buildContent = (type: RecordType, values: FormValues): object =>
  Object.fromEntries(listFields(type).map(field => [field.name, buildFieldContent(field, values)]));

export const isFieldBlank = (field: FieldDefinition, values: FormValues): boolean =>
  buildFieldContent(field, values) === undefined;

/** Lists the fields that the two sets of values would save differently. */
export const listChangedFields = (
  type: RecordType,
  first: FormValues,
  second: FormValues,
): FieldDefinition[] =>
  listFields(type).filter(
    field =>
      JSON.stringify(buildFieldContent(field, first)) !==
      JSON.stringify(buildFieldContent(field, second)),
  );

/** True when values hold a changed field, or text of a package insert, which is never sent. */
export const hasUnsavedChanges = (
  type: RecordType,
  savedValues: FormValues,
  values: FormValues,
): boolean =>
  values.insertText.trim() !== '' ||
  values.unplacedText !== '' ||
  listChangedFields(type, savedValues, values).length > 0;

/** Keeps each field that was edited since baseValues, and takes the others from incomingValues. */
export const mergeValues = (
  type: RecordType,
  baseValues: FormValues,
  editedValues: FormValues,
  incomingValues: FormValues,
): FormValues => {
  const editedFields = listChangedFields(type, baseValues, editedValues);
  return {
    ...incomingValues,
    ...Object.fromEntries(editedFields.map(({ name }) => [name, editedValues[name]])),
    insertText: editedValues.insertText,
    unplacedText: editedValues.unplacedText,
  };
};

/** Returns the name under which the record would be listed, or "" if it has none yet. */
export const getRecordName = (type: RecordType, values: FormValues): string => {
  switch (type) {
    case 'drugs':
      return values.tradeName.trim();
    case 'news':
      return values.title.trim();
    case 'interaction-pairs':
      return [...values.substanceAId, ...values.substanceBId].map(({ name }) => name).join(' + ');
    default:
      return values.name.trim();
  }
};
