import { formatEventDates, getEvent } from './newsEvents';
import type { NewsItem } from './types';

export const buildNewsShareText = (item: NewsItem, language: string): string => {
  const event = getEvent(item);
  const eventLine =
    event &&
    [formatEventDates(event, language, { hasYear: true }), event.city].filter(Boolean).join(', ');
  return [item.title, eventLine, item.body, item.linkUrl].filter(Boolean).join('\n\n');
};
