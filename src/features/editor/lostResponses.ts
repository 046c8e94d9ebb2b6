import type { ApiClient } from '../../shared/api/apiClient';
import { ApiError } from '../../shared/api/ApiError';
import { fetchRecord, findRecords } from './editorApi';
import { buildFormValues, listChangedFields, type FormValues } from './formValues';
import type { EditorRecord, RecordType } from './types';

/** Stops a create, because an earlier one that got no response may have made draft. */
export class UnconfirmedDraftError extends Error {
  readonly draft: EditorRecord;

  constructor(draft: EditorRecord) {
    super(`The draft ${draft.id} may be the result of an earlier request.`);
    this.name = 'UnconfirmedDraftError';
    this.draft = draft;
  }
}

/** True when the server answered that it changed nothing. */
export const isRefusal = (error: unknown): boolean =>
  error instanceof ApiError && error.status !== null && error.status < 500;

/** Finds the newest draft of this name that the editor created and nobody has changed. */
export const findUnconfirmedDraft = async (
  client: ApiClient,
  type: RecordType,
  name: string,
  editorEmail: string,
): Promise<EditorRecord | null> => {
  const drafts = await findRecords(client, type, { name, status: 'draft' });
  const draft = drafts.find(({ version, updatedBy }) => version === 1 && updatedBy === editorEmail);
  return draft ? fetchRecord(client, type, draft.id) : null;
};

/** True when a version conflict is with the editor's own save of the same values. */
export const isOwnSave = (
  type: RecordType,
  latestRecord: EditorRecord,
  values: FormValues,
  editorEmail: string,
): boolean =>
  latestRecord.updatedBy === editorEmail &&
  listChangedFields(type, buildFormValues(type, latestRecord), values).length === 0;
