import type { CheckItem } from '../../shared/navigation/routes';
import { hasCheckItem } from '../interactions/currentCheckSlice';

export const MAX_CHECK_NAME_LENGTH = 60;

export const buildDefaultName = (items: CheckItem[]): string => {
  const name = items.map(item => item.name).join(' + ');
  if (name.length <= MAX_CHECK_NAME_LENGTH) return name;
  return `${name.slice(0, MAX_CHECK_NAME_LENGTH - 1).trimEnd()}…`;
};

/** Ignores the order, which never changes a check's findings. */
export const hasSameItems = (first: CheckItem[], second: CheckItem[]): boolean =>
  first.length === second.length && first.every(item => hasCheckItem(second, item));
