import type { CheckItem } from '../../shared/navigation/routes';

/** createdAt is in epoch milliseconds. */
type ListRecord = { id: string; name: string; createdAt: number };

/** id is the drug's id, and isListed is the server's last answer. */
export type Favorite = ListRecord & { isListed: boolean };

export type SavedCheck = ListRecord & { items: CheckItem[] };

export type UserLists = { favorites: Favorite[]; savedChecks: SavedCheck[] };

export type ListName = keyof UserLists;

/** An idempotent request. */
export type Write = { method: 'put' | 'delete' } & (
  { list: 'favorites'; record: Favorite } | { list: 'savedChecks'; record: SavedCheck }
);

/** The lists as the server last confirmed them, and the writes it has not acknowledged. */
export type UserData = UserLists & { writes: Write[]; fetchedLists: ListName[] };

export const EMPTY_USER_DATA: UserData = {
  favorites: [],
  savedChecks: [],
  writes: [],
  fetchedLists: [],
};

const applyToRecords = <Item extends ListRecord>(
  records: Item[],
  method: Write['method'],
  record: Item,
): Item[] => {
  const otherRecords = records.filter(({ id }) => id !== record.id);
  if (method === 'delete') return otherRecords;
  return [record, ...otherRecords].sort((first, second) => second.createdAt - first.createdAt);
};

/** Keeps each list newest first. */
export const applyWrite = (data: UserData, { list, method, record }: Write): UserData =>
  list === 'favorites'
    ? { ...data, favorites: applyToRecords(data.favorites, method, record) }
    : { ...data, savedChecks: applyToRecords(data.savedChecks, method, record) };
