import { useMutation } from '@tanstack/react-query';
import { useState } from 'react';
import { useForm, type UseFormReturn } from 'react-hook-form';

import { useApiClient } from '../../shared/api/apiClient';
import { hasErrorCode } from '../../shared/api/ApiError';
import { createRequiredContext } from '../../shared/utils/createRequiredContext';
import { useSyncBus } from '../sync/syncBus';
import {
  createRecord,
  deleteRecord,
  fetchRecord,
  publishRecord,
  unpublishRecord,
  updateRecord,
} from './editorApi';
import { useRefetchEditorQueries } from './editorQueries';
import { useEditor } from './editorSession';
import { listFormErrors } from './fieldErrors';
import {
  buildContent,
  buildFormValues,
  getRecordName,
  hasUnsavedChanges,
  mergeValues,
  type FormValues,
} from './formValues';
import { findUnconfirmedDraft, isOwnSave, isRefusal, UnconfirmedDraftError } from './lostResponses';
import type { EditorRecord, RecordType } from './types';
import type { InitialForm } from './useInitialForm';

export type FormAction = 'save' | 'publish' | 'unpublish' | 'delete';

/** An action, and what the editor has agreed to after a refusal. */
export type FormCommand = {
  action: FormAction;
  publishesReferences?: boolean;
  clearsReferences?: boolean;
  ignoresUnconfirmedDraft?: boolean;
};

export type FormFailure = { command: FormCommand; error: Error };

export type RecordForm = {
  type: RecordType;
  initialForm: InitialForm;
  form: UseFormReturn<FormValues>;
  /** The last version received from the server, or null before the first save. */
  record: EditorRecord | null;
  unconfirmedName: string | null;
  pendingAction: FormAction | null;
  failure: FormFailure | null;
  /** The record was published or deleted, and the form has nothing left to keep. */
  isFinished: boolean;
  /** A different baseRecord redirects the form's values to that record, or to a new one if null. */
  runCommand(command: FormCommand, baseRecord?: EditorRecord | null): void;
  dismissFailure(): void;
  /** Replaces the values with those of latestRecord, except the fields that the editor changed. */
  mergeRecord(latestRecord: EditorRecord): void;
  /** Replaces every value with that of latestRecord. */
  reloadRecord(latestRecord: EditorRecord): void;
};

type CommandRequest = { command: FormCommand; baseRecord: EditorRecord | null };

export const [RecordFormContext, useCurrentForm] =
  createRequiredContext<RecordForm>('RecordFormContext');

/** The behavior that the forms of all six types share. */
export const useRecordForm = (
  initialForm: InitialForm,
  /** hasLaterChanges: the form holds text that was typed after the request was sent. */
  onSuccess: (action: FormAction, hasLaterChanges: boolean) => void,
): RecordForm => {
  const { type } = initialForm;
  const client = useApiClient();
  const editor = useEditor();
  const syncBus = useSyncBus();
  const refetchEditorQueries = useRefetchEditorQueries();
  // The fields have no rules, so validating on change clears the server's error.
  const form = useForm<FormValues>({ defaultValues: initialForm.values, mode: 'onChange' });
  const [record, setRecord] = useState(initialForm.record);
  const [unconfirmedName, setUnconfirmedName] = useState(initialForm.unconfirmedName);
  const [isFinished, setIsFinished] = useState(false);

  /** Keeps whatever was typed since baseValues, such as during the request. */
  const applyRecord = (nextRecord: EditorRecord, baseValues: FormValues) => {
    setRecord(nextRecord);
    setUnconfirmedName(null);
    form.reset(mergeValues(type, baseValues, form.getValues(), buildFormValues(type, nextRecord)));
  };

  const createDraft = async (values: FormValues, command: FormCommand) => {
    if (unconfirmedName && !command.ignoresUnconfirmedDraft) {
      const draft = await findUnconfirmedDraft(client, type, unconfirmedName, editor.email);
      if (draft) throw new UnconfirmedDraftError(draft);
    }
    setUnconfirmedName(getRecordName(type, values));
    try {
      return await createRecord(client, type, buildContent(type, values));
    } catch (error) {
      if (isRefusal(error)) setUnconfirmedName(null);
      throw error;
    }
  };

  const saveChanges = async (base: EditorRecord, values: FormValues, command: FormCommand) => {
    try {
      const content = buildContent(type, values);
      return await updateRecord(client, type, base, content, command.publishesReferences);
    } catch (error) {
      if (!hasErrorCode(error, 'version_conflict')) throw error;
      const latestRecord = await fetchRecord(client, type, base.id);
      if (isOwnSave(type, latestRecord, values, editor.email)) return latestRecord;
      throw error;
    }
  };

  /** Resolves to whether the editor changed the form during the requests. */
  const submitValues = async ({ command, baseRecord }: CommandRequest) => {
    const values = { ...form.getValues() };
    const saved = await (baseRecord
      ? saveChanges(baseRecord, values, command)
      : createDraft(values, command));
    applyRecord(saved, values);
    const savedValues = buildFormValues(type, saved);
    if (command.action === 'publish' && saved.status !== 'published') {
      applyRecord(
        await publishRecord(client, type, saved, command.publishesReferences),
        savedValues,
      );
    }
    const hasLaterChanges = hasUnsavedChanges(type, savedValues, form.getValues());
    setIsFinished(command.action === 'publish' && !hasLaterChanges);
    return hasLaterChanges;
  };

  const executeCommand = async ({ command, baseRecord }: CommandRequest) => {
    if (command.action === 'save' || command.action === 'publish') {
      return submitValues({ command, baseRecord });
    }
    if (!baseRecord) throw new Error(`The action "${command.action}" needs a saved record.`);
    if (command.action === 'unpublish') {
      applyRecord(
        await unpublishRecord(client, type, baseRecord),
        buildFormValues(type, baseRecord),
      );
    } else {
      await deleteRecord(client, type, baseRecord, command.clearsReferences).catch(error => {
        if (!hasErrorCode(error, 'not_found')) throw error;
      });
      setIsFinished(true);
    }
    return false;
  };

  const mutation = useMutation({
    mutationFn: executeCommand,
    onSuccess: (hasLaterChanges, { command }) => {
      syncBus.emitTopic(type === 'news' ? 'news' : 'catalog');
      onSuccess(command.action, hasLaterChanges);
    },
    onError: (error, { command }) =>
      listFormErrors(type, error, form.getValues(), command.action === 'publish').forEach(
        ({ name, code }) => form.setError(name, { type: code }),
      ),
    onSettled: () => void refetchEditorQueries(),
  });

  return {
    type,
    initialForm,
    form,
    record,
    unconfirmedName,
    pendingAction: mutation.isPending ? mutation.variables.command.action : null,
    failure: mutation.isError
      ? { command: mutation.variables.command, error: mutation.error }
      : null,
    isFinished,
    runCommand: (command, baseRecord = record) => {
      setRecord(baseRecord);
      form.clearErrors();
      mutation.mutate({ command, baseRecord });
    },
    dismissFailure: mutation.reset,
    mergeRecord: latestRecord => applyRecord(latestRecord, buildFormValues(type, record)),
    reloadRecord: latestRecord => applyRecord(latestRecord, form.getValues()),
  };
};
