import { CACHE_PREFIX, readJson } from '../../shared/services/jsonStorage';
import type { KeyValueStorage } from '../../shared/services/types';
import { removeDuplicates } from '../../shared/utils/collections';
import { createTaskQueue } from '../../shared/utils/createTaskQueue';
import { MAX_FEED_LENGTH } from './newsFeed';
import { NEWS_FILTERS, type NewsFeed, type NewsFilter, type NewsItem } from './types';

const KEY_PREFIX = `${CACHE_PREFIX}news/`;
const MAX_OPENED_COUNT = 50;
/** "opened" retains the items that an alert or a link opened, which may be in no feed. */
const LIST_NAMES = [...NEWS_FILTERS, 'opened'] as const;

type ListName = (typeof LIST_NAMES)[number];
type StoredList = { itemIds: string[]; upcomingIds: string[] };
type StoredFeed = StoredList & Omit<NewsFeed, 'items' | 'upcomingEvents'>;

const enqueueWrite = createTaskQueue();

const buildListKey = (name: ListName) => `${KEY_PREFIX}list/${name}`;
/** Each item has its own key, since a page of long bodies could exceed the limit of a value. */
const buildItemKey = (newsId: string) => `${KEY_PREFIX}item/${newsId}`;

const getIds = (items: NewsItem[]) => items.map(item => item.id);

const readListedIds = async (storage: KeyValueStorage, name: ListName) => {
  const list = await readJson<StoredList>(storage, buildListKey(name));
  return list ? [...list.itemIds, ...list.upcomingIds] : [];
};

export const loadCachedItem = (
  storage: KeyValueStorage,
  newsId: string,
): Promise<NewsItem | null> => readJson<NewsItem>(storage, buildItemKey(newsId));

const loadItems = async (storage: KeyValueStorage, newsIds: string[]) =>
  (await Promise.all(newsIds.map(id => loadCachedItem(storage, id)))).filter(item => item !== null);

const loadStoredFeed = async (storage: KeyValueStorage, filter: NewsFilter) => {
  const storedFeed = await readJson<StoredFeed>(storage, buildListKey(filter));
  if (!storedFeed) return null;
  const { itemIds, upcomingIds, nextCursor, entityTag, fetchedAt } = storedFeed;
  const items = await loadItems(storage, itemIds);
  const upcomingEvents = await loadItems(storage, upcomingIds);
  const isComplete = items.length + upcomingEvents.length === itemIds.length + upcomingIds.length;
  return { items, upcomingEvents, nextCursor, fetchedAt, entityTag: isComplete ? entityTag : null };
};

/** A category that was never fetched gets its items from the "all" feed. */
export const loadCachedFeed = async (
  storage: KeyValueStorage,
  filter: NewsFilter,
): Promise<NewsFeed | null> => {
  const feed = await loadStoredFeed(storage, filter);
  if (feed || filter === 'all') return feed;
  const fullFeed = await loadStoredFeed(storage, 'all');
  const items = fullFeed?.items.filter(item => item.category === filter) ?? [];
  if (!fullFeed || items.length === 0) return null;
  return { ...fullFeed, items, nextCursor: null, entityTag: null };
};

/** Writes the list and its changed items, and removes the items that no list holds any longer. */
const writeList = async (
  storage: KeyValueStorage,
  name: ListName,
  list: StoredList,
  items: NewsItem[],
) => {
  const previousIds = await readListedIds(storage, name);
  const entries = items.map(item => [buildItemKey(item.id), JSON.stringify(item)] as const);
  const storedValues = await storage.getMany(entries.map(([key]) => key));
  await storage.setMany({
    ...Object.fromEntries(entries.filter(([key, json]) => storedValues[key] !== json)),
    [buildListKey(name)]: JSON.stringify(list),
  });
  const idLists = await Promise.all(LIST_NAMES.map(listName => readListedIds(storage, listName)));
  const listedIds = new Set(idLists.flat());
  await storage.removeMany(previousIds.filter(id => !listedIds.has(id)).map(buildItemKey));
};

export const saveFeed = (
  storage: KeyValueStorage,
  filter: NewsFilter,
  { items, upcomingEvents, ...position }: NewsFeed,
): Promise<void> => {
  const storedItems = items.slice(0, MAX_FEED_LENGTH);
  const storedFeed: StoredFeed = {
    ...position,
    ...(storedItems.length < items.length && { nextCursor: null, entityTag: null }),
    itemIds: getIds(storedItems),
    upcomingIds: getIds(upcomingEvents),
  };
  return enqueueWrite(() =>
    writeList(storage, filter, storedFeed, [...storedItems, ...upcomingEvents]),
  );
};

export const saveOpenedItem = (storage: KeyValueStorage, item: NewsItem): Promise<void> =>
  enqueueWrite(async () => {
    const openedIds = removeDuplicates([item.id, ...(await readListedIds(storage, 'opened'))]);
    const list = { itemIds: openedIds.slice(0, MAX_OPENED_COUNT), upcomingIds: [] };
    await writeList(storage, 'opened', list, [item]);
  });

/** Every list that names a removed item then loads without it. */
export const removeCachedItems = (storage: KeyValueStorage, newsIds: string[]): Promise<void> =>
  enqueueWrite(() => storage.removeMany(newsIds.map(buildItemKey)));
