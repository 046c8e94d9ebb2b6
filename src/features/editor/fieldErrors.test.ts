import { ApiError } from '../../shared/api/ApiError';
import type { Schemas } from '../../shared/api/types';
import { listFormErrors, needsDraftReferences } from './fieldErrors';
import { buildFormValues } from './formValues';

const DRAFT_REFERENCE = { field: 'groupIds', code: 'unpublished_reference' } as const;

const buildError = (...fieldErrors: Schemas['FieldError'][]) =>
  new ApiError({ code: 'validation_failed', fieldErrors }, 422);

test('errors follow the order of the form, and a nested path belongs to its field', () => {
  const error = buildError(
    { field: 'dosing', code: 'too_long' },
    { field: 'forms.1.form', code: 'required' },
  );

  expect(listFormErrors('drugs', error, buildFormValues('drugs', null), false)).toEqual([
    { name: 'forms', code: 'required' },
    { name: 'dosing', code: 'too_long' },
  ]);
});

test.each([
  [true, ['title', 'category', 'body']],
  [false, ['title']],
])('a blank title with isPublishing %s marks %j', (isPublishing, expectedNames) => {
  const error = buildError({ field: 'title', code: 'required' });

  const errors = listFormErrors('news', error, buildFormValues('news', null), isPublishing);

  expect(errors.map(({ name }) => name)).toEqual(expectedNames);
});

test('a draft reference is not marked as an error', () => {
  expect(
    listFormErrors('drugs', buildError(DRAFT_REFERENCE), buildFormValues('drugs', null), false),
  ).toEqual([]);
});

test('draft references are offered only when nothing else is wrong', () => {
  expect(needsDraftReferences(buildError(DRAFT_REFERENCE))).toBe(true);
  expect(
    needsDraftReferences(buildError(DRAFT_REFERENCE, { field: 'dosing', code: 'required' })),
  ).toBe(false);
});
