import { fetchAllPages, fetchOptionalRecord, type ApiClient } from '../../shared/api/apiClient';
import type { Page } from '../../shared/api/types';
import { getToday } from './newsEvents';
import type { NewsFilter, NewsItem } from './types';

export const NEWS_PAGE_SIZE = 20;

export type NewsPage = Page<NewsItem> & { entityTag: string | null };

export const fetchNewsPage = async (
  client: ApiClient,
  filter: NewsFilter,
  { cursor, limit = NEWS_PAGE_SIZE }: { cursor?: string; limit?: number } = {},
): Promise<NewsPage> => {
  const params = { category: filter === 'all' ? undefined : filter, cursor, limit };
  const { data, headers } = await client.get<Page<NewsItem>>('/news', { params });
  return { ...data, entityTag: headers.etag ?? null };
};

export const fetchUpcomingEvents = (client: ApiClient): Promise<NewsItem[]> =>
  fetchAllPages(client, '/news', { category: 'conference', eventsFrom: getToday() });

/** Resolves to null for an item that is not published. */
export const fetchNewsItem = (client: ApiClient, newsId: string): Promise<NewsItem | null> =>
  fetchOptionalRecord(client, `/news/${encodeURIComponent(newsId)}`);
