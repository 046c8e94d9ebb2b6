import type { DrugListItem } from '../catalog/types';
import { formatSubstances } from '../drugs/drugText';
import { matchesFilter } from '../search/highlights';
import type { Favorite } from '../write-queue/userData';

export type FavoriteItem = Favorite & { drug?: DrugListItem };

/** The catalog's answer by drug id. null is a drug that is not published. */
export type DrugLookup = Map<string, DrugListItem | null>;

/** A favorite for which the catalog has no answer keeps what the server last said about it. */
export const buildFavoriteItems = (favorites: Favorite[], lookup?: DrugLookup): FavoriteItem[] =>
  favorites.map(favorite => {
    const drug = lookup?.get(favorite.id);
    if (drug === undefined) return favorite;
    if (drug === null) return { ...favorite, isListed: false };
    return { ...favorite, name: drug.tradeName, isListed: true, drug };
  });

/** Keeps the items whose name or substances match query. */
export const filterFavoriteItems = (items: FavoriteItem[], query: string): FavoriteItem[] =>
  items.filter(({ name, drug }) =>
    matchesFilter(drug ? `${name} ${formatSubstances(drug)}` : name, query),
  );
