import { MemoryStorage } from '../../../test/support/MemoryStorage';
import { buildNewsFeed, buildNewsItem } from '../../../test/support/newsBuilders';
import { CACHE_PREFIX } from '../../shared/services/jsonStorage';
import {
  loadCachedFeed,
  loadCachedItem,
  removeCachedItems,
  saveFeed,
  saveOpenedItem,
} from './newsCache';

const research = buildNewsItem({ id: 'research', category: 'research' });
const siteUpdate = buildNewsItem({ id: 'site' });

let storage: MemoryStorage;

beforeEach(() => {
  storage = new MemoryStorage();
});

test('restores a saved feed', async () => {
  const feed = buildNewsFeed([research, siteUpdate], { nextCursor: 'cursor' });

  await saveFeed(storage, 'all', feed);

  expect(await loadCachedFeed(storage, 'all')).toEqual(feed);
});

test('a category that was never fetched takes its items from the full feed', async () => {
  await saveFeed(storage, 'all', buildNewsFeed([research, siteUpdate], { nextCursor: 'cursor' }));

  expect(await loadCachedFeed(storage, 'research')).toMatchObject({
    items: [research],
    nextCursor: null,
    entityTag: null,
  });
});

test('a removed item leaves every feed, and forces its reload', async () => {
  await saveFeed(storage, 'all', buildNewsFeed([research, siteUpdate]));

  await removeCachedItems(storage, [research.id]);

  expect(await loadCachedFeed(storage, 'all')).toMatchObject({
    items: [siteUpdate],
    entityTag: null,
  });
});

test('keeps an item only while a list holds it', async () => {
  await saveFeed(storage, 'all', buildNewsFeed([research, siteUpdate]));
  await saveOpenedItem(storage, research);

  await saveFeed(storage, 'all', buildNewsFeed([]));

  expect(await loadCachedItem(storage, research.id)).toEqual(research);
  expect(await loadCachedItem(storage, siteUpdate.id)).toBeNull();
});

test('stores the longest bodies in values under 1 MB, under the cache prefix', async () => {
  const body = 'я'.repeat(40_000);
  const items = Array.from({ length: 20 }, (_, index) => buildNewsItem({ id: `${index}`, body }));

  await saveFeed(storage, 'all', buildNewsFeed(items));

  const invalidEntries = [...storage.values].filter(
    ([key, value]) => !key.startsWith(CACHE_PREFIX) || Buffer.byteLength(value) > 1_000_000,
  );
  expect(invalidEntries).toEqual([]);
});
