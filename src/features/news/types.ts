import type { Schemas } from '../../shared/api/types';

export type NewsItem = Schemas['PublicNewsItem'];
export type NewsCategory = NewsItem['category'];

export const NEWS_FILTERS = ['all', 'research', 'conference', 'site'] as const;

export type NewsFilter = (typeof NEWS_FILTERS)[number];

/** The loaded pages of one filter. */
export type NewsFeed = {
  /** Newest first. */
  items: NewsItem[];
  /** For conferences: every event that had not ended, whichever page it is on. */
  upcomingEvents: NewsItem[];
  nextCursor: string | null;
  /** Identifies the server's revision at the last load. null forces a reload. */
  entityTag: string | null;
  fetchedAt: number;
};
