import moment from 'moment';
import 'moment/locale/ru';

/** Formats a timestamp, or a YYYY-MM-DD calendar date, which moment reads in local time. */
export const formatDate = (date: string | number, language: string): string =>
  moment(date).locale(language).format('D MMMM YYYY');

/** Omits the year when it is the current one. */
export const formatShortDate = (date: string | number, language: string): string =>
  moment(date).isSame(moment(), 'year')
    ? moment(date).locale(language).format('D MMMM')
    : formatDate(date, language);

export const formatDateTime = (timestamp: string | number, language: string): string =>
  `${formatDate(timestamp, language)}, ${moment(timestamp).format('HH:mm')}`;
