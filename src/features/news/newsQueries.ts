import {
  useMutation,
  useQuery,
  useQueryClient,
  type QueryClient,
  type QueryKey,
  type UseQueryResult,
} from '@tanstack/react-query';

import { useApiClient } from '../../shared/api/apiClient';
import { useServices } from '../../shared/services/ServicesContext';
import { useSyncTopic } from '../sync/syncBus';
import { fetchNewsItem, fetchNewsPage } from './newsApi';
import {
  loadCachedFeed,
  loadCachedItem,
  removeCachedItems,
  saveFeed,
  saveOpenedItem,
} from './newsCache';
import { findRemovedIds, refreshFeed } from './newsFeed';
import type { NewsFeed, NewsFilter, NewsItem } from './types';

const FEEDS_QUERY_KEY = ['news', 'feed'];

/** A full or unreadable storage must not hide news that the server returned. */
const ignoreStorageError = () => null;

/** Gives a query without data its cached value, which shows while the request runs or fails. */
const restoreQueryData = async (
  queryClient: QueryClient,
  queryKey: QueryKey,
  loadCachedData: () => Promise<unknown>,
) => {
  if (queryClient.getQueryData(queryKey) !== undefined) return;
  const cachedData = await loadCachedData().catch(ignoreStorageError);
  if (cachedData) queryClient.setQueryData(queryKey, cachedData);
};

/** Unlike a catalog query, it keeps its data when a refetch fails. */
export const useNewsFeed = (filter: NewsFilter): UseQueryResult<NewsFeed> => {
  const client = useApiClient();
  const queryClient = useQueryClient();
  const { storage } = useServices();
  const queryKey = [...FEEDS_QUERY_KEY, filter];
  const getLoadedFeed = () => queryClient.getQueryData<NewsFeed>(queryKey);

  const query = useQuery({
    queryKey,
    queryFn: async ({ signal }) => {
      await restoreQueryData(queryClient, queryKey, () => loadCachedFeed(storage, filter));
      const feed = await refreshFeed(client, filter, getLoadedFeed);
      // A later refetch has replaced this one, and its result must not be overwritten.
      if (signal.aborted) return feed;
      const removedIds = findRemovedIds(getLoadedFeed() ?? feed, feed);
      void removeCachedItems(storage, removedIds).catch(ignoreStorageError);
      void saveFeed(storage, filter, feed).catch(ignoreStorageError);
      return feed;
    },
    // There are four feeds, and a retained one makes its chip switch without a skeleton.
    gcTime: Infinity,
  });
  useSyncTopic('news', () => void query.refetch());
  return query;
};

export type NextPageLoader = { loadNextPage: () => void; isLoading: boolean; error: Error | null };

export const useNextNewsPage = (filter: NewsFilter, cursor: string | null): NextPageLoader => {
  const client = useApiClient();
  const queryClient = useQueryClient();
  const { storage } = useServices();
  const queryKey = [...FEEDS_QUERY_KEY, filter];

  const { mutate, isPending, error } = useMutation({
    mutationFn: async (pageCursor: string) => {
      const { items, nextCursor } = await fetchNewsPage(client, filter, { cursor: pageCursor });
      const feed = queryClient.getQueryData<NewsFeed>(queryKey);
      // After a reload, the feed may end at another item.
      if (feed?.nextCursor !== pageCursor) return;
      const extendedFeed = { ...feed, items: [...feed.items, ...items], nextCursor };
      queryClient.setQueryData(queryKey, extendedFeed);
      void saveFeed(storage, filter, extendedFeed).catch(ignoreStorageError);
    },
  });
  const loadNextPage = () => {
    if (cursor && !isPending) mutate(cursor);
  };
  return { loadNextPage, isLoading: isPending, error };
};

/** The data is null for an item that is not published. */
export const useNewsItem = (newsId: string): UseQueryResult<NewsItem | null> => {
  const client = useApiClient();
  const queryClient = useQueryClient();
  const { storage } = useServices();
  const queryKey = ['news', 'item', newsId];

  const query = useQuery({
    queryKey,
    queryFn: async () => {
      await restoreQueryData(queryClient, queryKey, () => loadCachedItem(storage, newsId));
      const item = await fetchNewsItem(client, newsId);
      if (item) {
        await saveOpenedItem(storage, item).catch(ignoreStorageError);
      } else {
        await removeCachedItems(storage, [newsId]).catch(ignoreStorageError);
        void queryClient.invalidateQueries({ queryKey: FEEDS_QUERY_KEY });
      }
      return item;
    },
    // The cache answers at once, and a retained answer could show a withdrawn item.
    gcTime: 0,
  });
  useSyncTopic('news', () => void query.refetch());
  return query;
};
