import type { NewsFeed, NewsItem } from '../../src/features/news/types';

export const buildNewsItem = (fields: Partial<NewsItem> = {}): NewsItem => ({
  id: 'item',
  title: 'Title',
  body: 'Text.',
  category: 'site',
  imageUrl: null,
  linkUrl: null,
  eventStart: null,
  eventEnd: null,
  eventCity: null,
  publishedAt: '2027-01-10T09:00:00Z',
  ...fields,
});

export const buildNewsFeed = (items: NewsItem[], fields: Partial<NewsFeed> = {}): NewsFeed => ({
  items,
  upcomingEvents: [],
  nextCursor: null,
  entityTag: 'revision',
  fetchedAt: 1,
  ...fields,
});
