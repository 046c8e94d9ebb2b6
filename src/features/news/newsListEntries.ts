import { splitEvents } from './newsEvents';
import type { NewsFeed, NewsFilter, NewsItem } from './types';

export type NewsListEntry = { key: string } & (
  | { type: 'featured'; item: NewsItem }
  | { type: 'label'; section: 'upcoming' | 'past' }
  | { type: 'row' | 'event'; item: NewsItem; index: number; rowCount: number }
);

const buildRows = (type: 'row' | 'event', items: NewsItem[]): NewsListEntry[] =>
  items.map((item, index) => ({ key: item.id, type, item, index, rowCount: items.length }));

const buildSection = (section: 'upcoming' | 'past', items: NewsItem[]): NewsListEntry[] =>
  items.length > 0 ? [{ key: section, type: 'label', section }, ...buildRows('event', items)] : [];

/** Conferences form a schedule. Any other filter features its newest item. */
export const buildNewsListEntries = (
  filter: NewsFilter,
  feed: NewsFeed,
  today: string,
): NewsListEntry[] => {
  if (filter === 'conference') {
    const { upcoming, past } = splitEvents(feed, today);
    return [...buildSection('upcoming', upcoming), ...buildSection('past', past)];
  }
  const [newestItem, ...otherItems] = feed.items;
  if (!newestItem) return [];
  return [
    { key: newestItem.id, type: 'featured', item: newestItem },
    ...buildRows('row', otherItems),
  ];
};
