import { CatalogBuilder } from '../../../test/support/CatalogBuilder';
import { buildNewsFeed, buildNewsItem } from '../../../test/support/newsBuilders';
import { startApiServer, type ApiServer } from '../../../test/support/startApiServer';
import { fetchNewsPage, NEWS_PAGE_SIZE } from './newsApi';
import { findRemovedIds, refreshFeed } from './newsFeed';
import type { NewsFeed } from './types';

describe('refreshFeed with two pages loaded', () => {
  let server: ApiServer;
  let catalog: CatalogBuilder;
  let loadedFeed: NewsFeed;

  beforeEach(async () => {
    server = await startApiServer();
    catalog = await CatalogBuilder.connectEditor(server.url);
    for (let index = 0; index < NEWS_PAGE_SIZE + 3; index++) await catalog.addNewsItem();
    const { items, ...position } = await fetchNewsPage(catalog.client, 'all', { limit: 40 });
    loadedFeed = buildNewsFeed(items, position);
  });
  afterEach(() => server.stopServer());

  test('sends one request if nothing changed', async () => {
    const getRequest = jest.spyOn(catalog.client, 'get');

    const feed = await refreshFeed(catalog.client, 'all', () => loadedFeed);

    expect(getRequest).toHaveBeenCalledTimes(1);
    expect(feed.items).toBe(loadedFeed.items);
  });

  test('drops an item withdrawn from the second page', async () => {
    const { id, title } = loadedFeed.items[NEWS_PAGE_SIZE + 1];
    await catalog.unpublishRecord({ type: 'news', id, name: title });

    const feed = await refreshFeed(catalog.client, 'all', () => loadedFeed);

    expect(feed.items).toEqual(loadedFeed.items.filter(item => item.id !== id));
  });
});

test('an item that moved to the next page does not count as removed', () => {
  const [withdrawn, kept, moved] = ['03', '02', '01'].map(day =>
    buildNewsItem({ id: day, publishedAt: `2027-01-${day}T09:00:00Z` }),
  );

  const removedIds = findRemovedIds(
    buildNewsFeed([withdrawn, kept, moved]),
    buildNewsFeed([kept], { nextCursor: 'cursor' }),
  );

  expect(removedIds).toEqual([withdrawn.id]);
});
