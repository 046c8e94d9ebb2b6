import { compareStrings, indexById } from '../../shared/utils/collections';
import type { CatalogChanges } from '../catalog/catalogApi';
import type { DrugSummary } from '../catalog/types';

export const COLLECTION_NAMES = [
  'drugs',
  'substances',
  'groups',
  'manufacturers',
  'interactionPairs',
] as const;

export type CollectionName = (typeof COLLECTION_NAMES)[number];

/** The whole published catalog at one revision, without descriptions. Collections are sorted. */
export type CatalogSnapshot = Pick<CatalogChanges, CollectionName | 'cursor'>;

export const EMPTY_SNAPSHOT: CatalogSnapshot = {
  cursor: null,
  drugs: [],
  substances: [],
  groups: [],
  manufacturers: [],
  interactionPairs: [],
};

export type DrugVersion = Pick<DrugSummary, 'id' | 'version' | 'updatedAt'>;

/** updatedAt distinguishes equal version numbers from before and after a server restore. */
export const isSameVersion = (first: DrugVersion, second: DrugVersion): boolean =>
  first.version === second.version && first.updatedAt === second.updatedAt;

type SortableRecord = { id: string; sortKey?: string };

/** The server's order. Pairs have no sort key, and sort by id. */
export const compareRecords = (first: SortableRecord, second: SortableRecord): number =>
  compareStrings(first.sortKey ?? '', second.sortKey ?? '') || compareStrings(first.id, second.id);

const mergeCollection = <Item extends SortableRecord>(
  records: Item[],
  pages: CatalogChanges[],
  getChangedRecords: (page: CatalogChanges) => Item[],
): Item[] => {
  const recordsById = indexById(records);
  let hasChanged = false;
  for (const page of pages) {
    for (const record of getChangedRecords(page)) {
      recordsById.set(record.id, record);
      hasChanged = true;
    }
    for (const id of page.removedIds) hasChanged = recordsById.delete(id) || hasChanged;
  }
  return hasChanged ? [...recordsById.values()].sort(compareRecords) : records;
};

/** Applies pages of the change feed in order. Whatever did not change keeps its identity. */
export const applyChanges = (
  snapshot: CatalogSnapshot,
  pages: CatalogChanges[],
): CatalogSnapshot => {
  const cursor = pages.at(-1)?.cursor ?? null;
  if (cursor === snapshot.cursor) return snapshot;
  return {
    cursor,
    drugs: mergeCollection(snapshot.drugs, pages, page => page.drugs),
    substances: mergeCollection(snapshot.substances, pages, page => page.substances),
    groups: mergeCollection(snapshot.groups, pages, page => page.groups),
    manufacturers: mergeCollection(snapshot.manufacturers, pages, page => page.manufacturers),
    interactionPairs: mergeCollection(
      snapshot.interactionPairs,
      pages,
      page => page.interactionPairs,
    ),
  };
};
