import { buildUserPrefix, listKeys, readJson } from '../../shared/services/jsonStorage';
import type { KeyValueStorage } from '../../shared/services/types';
import { createTaskQueue } from '../../shared/utils/createTaskQueue';
import type { FormValues } from './formValues';
import type { EditorRecord, RecordType } from './types';

export type FormSnapshot = {
  /** The record's id, or a random id for a record that the server does not have yet. */
  id: string;
  type: RecordType;
  /** The version that the editor started from. */
  record: EditorRecord | null;
  values: FormValues;
  /** The name sent in a create request that got no response. */
  unconfirmedName: string | null;
};

export type UnsavedForm = FormSnapshot & { changedAt: number };

export type UnsavedFormWriter = {
  /** Replaces the stored form; null removes it. A rejected write leaves the previous form. */
  writeForm(snapshot: FormSnapshot | null): Promise<void>;
  waitForWrites(): Promise<void>;
};

/** Hermes provides it, and React Native's types omit it. */
declare const TextEncoder: new () => { encode(text: string): Uint8Array };

/** The limit of a stored value. One unreadable form would fail the list of all forms. */
const MAX_FORM_BYTE_COUNT = 1_000_000;

const serializeForm = (form: UnsavedForm): string => {
  const json = JSON.stringify(form);
  const byteCount = new TextEncoder().encode(json).length;
  if (byteCount > MAX_FORM_BYTE_COUNT) {
    throw new Error(`The form has ${byteCount} bytes, and the limit is ${MAX_FORM_BYTE_COUNT}.`);
  }
  return json;
};

const buildKey = (userId: string, formId: string) =>
  `${buildUserPrefix(userId)}unsavedForms/${formId}`;

export const readUnsavedForm = (
  storage: KeyValueStorage,
  userId: string,
  formId: string,
): Promise<UnsavedForm | null> => readJson(storage, buildKey(userId, formId));

/** Lists the last changed form first. */
export const listUnsavedForms = async (
  storage: KeyValueStorage,
  userId: string,
): Promise<UnsavedForm[]> => {
  const keys = await listKeys(storage, buildKey(userId, ''));
  const forms = await Promise.all(keys.map(key => readJson<UnsavedForm>(storage, key)));
  return forms
    .filter(form => form !== null)
    .sort((first, second) => second.changedAt - first.changedAt);
};

/** Stores one open form. A write that a later one has superseded is skipped. */
export const createUnsavedFormWriter = (
  storage: KeyValueStorage,
  userId: string,
  restoredFormId: string | null,
): UnsavedFormWriter => {
  const enqueueTask = createTaskQueue();
  let storedFormId = restoredFormId;
  let latestSnapshot: FormSnapshot | null = null;

  const storeSnapshot = async (snapshot: FormSnapshot | null) => {
    if (snapshot !== latestSnapshot) return;
    if (snapshot) {
      const form: UnsavedForm = { ...snapshot, changedAt: Date.now() };
      await storage.setItem(buildKey(userId, form.id), serializeForm(form));
    }
    if (storedFormId !== null && storedFormId !== snapshot?.id) {
      await storage.removeMany([buildKey(userId, storedFormId)]);
    }
    storedFormId = snapshot?.id ?? null;
  };

  return {
    writeForm: snapshot => {
      latestSnapshot = snapshot;
      return enqueueTask(() => storeSnapshot(snapshot));
    },
    waitForWrites: () => enqueueTask(async () => undefined),
  };
};
