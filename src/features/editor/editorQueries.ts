import { useIsFocused } from '@react-navigation/native';
import {
  useInfiniteQuery,
  useMutation,
  useQuery,
  useQueryClient,
  type InfiniteData,
  type UseInfiniteQueryResult,
  type UseMutationResult,
  type UseQueryResult,
} from '@tanstack/react-query';

import { useApiClient } from '../../shared/api/apiClient';
import type { Page } from '../../shared/api/types';
import { useSyncTopic } from '../sync/syncBus';
import { buildRecordPath, createRecord, fetchCounts, fetchRecord, findRecords } from './editorApi';
import { useIsEditor } from './editorSession';
import type {
  EditorRecord,
  HistoryItem,
  RecordCounts,
  RecordFilter,
  RecordListItem,
  RecordReference,
  RecordType,
} from './types';

const QUERY_KEY = 'editor';
const PAGE_SIZE = 100;

export const SEARCH_DEBOUNCE_MS = 300;

export type PagedQuery<Item> = UseInfiniteQueryResult<Item[]>;

/** Waits while the session is expired, and fetches again after the next sign-in. */
const useEditorQuery = <Data>(key: unknown[], queryFn: () => Promise<Data>, isEnabled = true) =>
  useQuery({
    queryKey: [QUERY_KEY, ...key],
    queryFn,
    enabled: useIsEditor() && isEnabled,
    gcTime: 0,
  });

const joinPages = <Item>({ pages }: InfiniteData<Page<Item>>) => pages.flatMap(page => page.items);

/** A refetch requests every loaded page, so a covered list waits until it is shown again. */
const usePagedQuery = <Item>(path: string, params: object = {}): PagedQuery<Item> => {
  const client = useApiClient();
  const isEditor = useIsEditor();
  const isFocused = useIsFocused();
  return useInfiniteQuery({
    queryKey: [QUERY_KEY, path, params],
    queryFn: async ({ pageParam: cursor }) =>
      (await client.get<Page<Item>>(path, { params: { ...params, cursor, limit: PAGE_SIZE } }))
        .data,
    initialPageParam: null as string | null,
    getNextPageParam: page => page.nextCursor,
    select: joinPages<Item>,
    enabled: isEditor && isFocused,
    staleTime: Infinity,
    gcTime: 0,
    structuralSharing: false,
  });
};

/** Returns a function that invalidates every open editor list, count and history. */
export const useRefetchEditorQueries = (): (() => Promise<void>) => {
  const queryClient = useQueryClient();
  return () => queryClient.invalidateQueries({ queryKey: [QUERY_KEY] });
};

export const useRecordCounts = (): UseQueryResult<RecordCounts[]> => {
  const client = useApiClient();
  const queryClient = useQueryClient();
  useSyncTopic('catalog', () => {
    const filters = { queryKey: [QUERY_KEY, 'counts'] };
    void queryClient.invalidateQueries(filters, { cancelRefetch: false });
  });
  return useEditorQuery(['counts'], () => fetchCounts(client));
};

export const useRecordList = (type: RecordType, filter: RecordFilter): PagedQuery<RecordListItem> =>
  usePagedQuery(`/editor/${type}`, filter);

export const useRecordHistory = (type: RecordType, id: string): PagedQuery<HistoryItem> =>
  usePagedQuery(`${buildRecordPath(type, id)}/history`);

export const useReferrers = (type: RecordType, id: string): PagedQuery<RecordReference> =>
  usePagedQuery(`${buildRecordPath(type, id)}/referrers`);

export const useRecordsByName = (
  type: RecordType,
  name: string,
): UseQueryResult<RecordListItem[]> => {
  const client = useApiClient();
  return useEditorQuery(['name', type, name], () => findRecords(client, type, { name }), !!name);
};

/** Fetches nothing for an empty id. */
export const useRecord = (type: RecordType, id: string): UseQueryResult<EditorRecord> => {
  const client = useApiClient();
  return useEditorQuery(['record', type, id], () => fetchRecord(client, type, id), id !== '');
};

/** A reference carries only the name. Returns "" until the manufacturer has loaded. */
export const useManufacturerCountry = (manufacturerId = ''): string => {
  const { data } = useRecord('manufacturers', manufacturerId);
  return data && 'country' in data ? data.country : '';
};

export const useCreateDraft = (
  type: RecordType,
): UseMutationResult<EditorRecord, Error, object> => {
  const client = useApiClient();
  const refetchEditorQueries = useRefetchEditorQueries();
  return useMutation({
    mutationFn: content => createRecord(client, type, content),
    // Also after an error: the draft may exist although the response was lost.
    onSettled: () => void refetchEditorQueries(),
  });
};
