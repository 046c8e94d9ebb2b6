import type { ApiClient } from '../../shared/api/apiClient';
import { indexById } from '../../shared/utils/collections';
import { fetchNewsPage, fetchUpcomingEvents, NEWS_PAGE_SIZE } from './newsApi';
import type { NewsFeed, NewsFilter } from './types';

/** The server's largest page. A reload and the cache both stop here. */
export const MAX_FEED_LENGTH = 200;

/**
 * Requests the first page. Only if the revision changed does it reload the other loaded items, in
 * one request. getLoadedFeed is called after the response, since a page may be appended meanwhile.
 */
export const refreshFeed = async (
  client: ApiClient,
  filter: NewsFilter,
  getLoadedFeed: () => NewsFeed | undefined,
): Promise<NewsFeed> => {
  const firstPage = await fetchNewsPage(client, filter);
  const loadedFeed = getLoadedFeed();
  if (loadedFeed?.entityTag && loadedFeed.entityTag === firstPage.entityTag) {
    return { ...loadedFeed, fetchedAt: Date.now() };
  }
  const limit = Math.min(loadedFeed?.items.length ?? 0, MAX_FEED_LENGTH);
  const [page, upcomingEvents] = await Promise.all([
    limit > NEWS_PAGE_SIZE ? fetchNewsPage(client, filter, { limit }) : firstPage,
    filter === 'conference' ? fetchUpcomingEvents(client) : [],
  ]);
  // The earliest response's tag makes the next refresh notice a change between these requests.
  return { ...page, upcomingEvents, entityTag: firstPage.entityTag, fetchedAt: Date.now() };
};

/** Lists the items of oldFeed that newFeed lacks although its pages reach their dates. */
export const findRemovedIds = (oldFeed: NewsFeed, newFeed: NewsFeed): string[] => {
  const newItemsById = indexById(newFeed.items);
  const lastItem = newFeed.nextCursor ? newFeed.items.at(-1) : undefined;
  return oldFeed.items
    .filter(item => !newItemsById.has(item.id))
    .filter(item => !lastItem || Date.parse(item.publishedAt) > Date.parse(lastItem.publishedAt))
    .map(item => item.id);
};
