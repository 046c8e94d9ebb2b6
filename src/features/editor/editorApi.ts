import type { ApiClient } from '../../shared/api/apiClient';
import type { Page } from '../../shared/api/types';
import type { EditorRecord, RecordCounts, RecordFilter, RecordListItem, RecordType } from './types';

type RecordVersion = Pick<EditorRecord, 'id' | 'version'>;

export const buildRecordPath = (type: RecordType, id: string): string =>
  `/editor/${type}/${encodeURIComponent(id)}`;

export const fetchCounts = async (client: ApiClient): Promise<RecordCounts[]> =>
  (await client.get<Page<RecordCounts>>('/editor/counts')).data.items;

/** Resolves to the first page of matches. */
export const findRecords = async (
  client: ApiClient,
  type: RecordType,
  filter: RecordFilter,
): Promise<RecordListItem[]> =>
  (await client.get<Page<RecordListItem>>(`/editor/${type}`, { params: filter })).data.items;

export const fetchRecord = async (
  client: ApiClient,
  type: RecordType,
  id: string,
): Promise<EditorRecord> => (await client.get(buildRecordPath(type, id))).data;

export const createRecord = async (
  client: ApiClient,
  type: RecordType,
  content: object,
): Promise<EditorRecord> => (await client.post(`/editor/${type}`, content)).data;

export const updateRecord = async (
  client: ApiClient,
  type: RecordType,
  { id, version }: RecordVersion,
  content: object,
  publishReferences?: boolean,
): Promise<EditorRecord> => {
  const params = { publishReferences };
  return (await client.put(buildRecordPath(type, id), { ...content, version }, { params })).data;
};

export const publishRecord = async (
  client: ApiClient,
  type: RecordType,
  { id, version }: RecordVersion,
  publishReferences?: boolean,
): Promise<EditorRecord> => {
  const params = { version, publishReferences };
  return (await client.post(`${buildRecordPath(type, id)}/publish`, undefined, { params })).data;
};

export const unpublishRecord = async (
  client: ApiClient,
  type: RecordType,
  { id, version }: RecordVersion,
): Promise<EditorRecord> => {
  const params = { version };
  return (await client.post(`${buildRecordPath(type, id)}/unpublish`, undefined, { params })).data;
};

export const deleteRecord = async (
  client: ApiClient,
  type: RecordType,
  { id, version }: RecordVersion,
  clearReferences?: boolean,
): Promise<void> => {
  await client.delete(buildRecordPath(type, id), { params: { version, clearReferences } });
};
