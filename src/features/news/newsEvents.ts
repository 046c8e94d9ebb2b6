import moment from 'moment';

import { formatDate, formatShortDate } from '../../shared/i18n/dates';
import { compareStrings, indexById } from '../../shared/utils/collections';
import type { NewsFeed, NewsItem } from './types';

/** start and end are YYYY-MM-DD calendar dates, which compare as strings. */
export type NewsEvent = { start: string; end: string; city: string | null };

export type EventStatus = 'upcoming' | 'ongoing' | 'past';

export const getToday = (): string => moment().format('YYYY-MM-DD');

export const getEvent = (item: NewsItem): NewsEvent | null =>
  item.category === 'conference' && item.eventStart
    ? { start: item.eventStart, end: item.eventEnd ?? item.eventStart, city: item.eventCity }
    : null;

export const getEventStatus = ({ start, end }: NewsEvent, today: string): EventStatus => {
  if (end < today) return 'past';
  return start > today ? 'upcoming' : 'ongoing';
};

export const countDaysUntilEvent = ({ start }: NewsEvent, today: string): number =>
  moment.utc(start).diff(moment.utc(today), 'days');

/** Names a shared month or year once. The current year is omitted, unless hasYear is set. */
export const formatEventDates = (
  { start, end }: NewsEvent,
  language: string,
  { hasYear = false } = {},
): string => {
  const startDate = moment(start).locale(language);
  if (!startDate.isSame(end, 'year')) {
    return `${formatDate(start, language)} – ${formatDate(end, language)}`;
  }
  const endText = hasYear ? formatDate(end, language) : formatShortDate(end, language);
  if (start === end) return endText;
  return startDate.isSame(end, 'month')
    ? `${startDate.format('D')}–${endText}`
    : `${startDate.format('D MMMM')} – ${endText}`;
};

/** Events that have not ended come soonest first; past ones stay in the feed's order. */
export const splitEvents = (
  feed: Pick<NewsFeed, 'items' | 'upcomingEvents'>,
  today: string,
): { upcoming: NewsItem[]; past: NewsItem[] } => {
  const items = [...indexById([...feed.items, ...feed.upcomingEvents]).values()];
  const hasEnded = (item: NewsItem) => {
    const event = getEvent(item);
    return !event || getEventStatus(event, today) === 'past';
  };
  return {
    upcoming: items
      .filter(item => !hasEnded(item))
      .sort((first, second) => compareStrings(first.eventStart ?? '', second.eventStart ?? '')),
    past: items.filter(hasEnded),
  };
};
