import { ApiError } from '../../shared/api/ApiError';
import type { Schemas } from '../../shared/api/types';
import { listFields, type FieldName } from './formLayouts';
import { isFieldBlank, type FormValues } from './formValues';
import type { RecordReference, RecordType } from './types';

export type FieldErrorCode = Schemas['FieldError']['code'];
export type FormError = { name: FieldName; code: FieldErrorCode };

const isDraftReference = ({ code }: Schemas['FieldError']) => code === 'unpublished_reference';

/** True when publishing the referenced drafts is all that the server asks for. */
export const needsDraftReferences = (error: unknown): boolean =>
  error instanceof ApiError &&
  error.fieldErrors.length > 0 &&
  error.fieldErrors.every(isDraftReference);

export const listDraftReferences = (type: RecordType, values: FormValues): RecordReference[] =>
  listFields(type)
    .flatMap(field => (field.kind === 'reference' ? values[field.name] : []))
    .filter(({ status }) => status !== 'published');

/**
 * Lists one error per field, in the form's order. A draft reference is not an error, because the
 * form offers to publish it. The server stops at a blank name before it checks the publishing
 * rules, so isPublishing adds the other blank required fields.
 */
export const listFormErrors = (
  type: RecordType,
  error: unknown,
  values: FormValues,
  isPublishing: boolean,
): FormError[] => {
  if (!(error instanceof ApiError)) return [];
  const fieldErrors = error.fieldErrors.filter(fieldError => !isDraftReference(fieldError));
  const addsBlankFields = isPublishing && error.code === 'validation_failed';
  return listFields(type).flatMap(field => {
    // A path such as "forms.1.form" belongs to its first segment.
    const code = fieldErrors.find(({ field: path }) => path.split('.')[0] === field.name)?.code;
    const isMissing = addsBlankFields && field.isRequired && isFieldBlank(field, values);
    return code || isMissing ? [{ name: field.name, code: code ?? 'required' }] : [];
  });
};
