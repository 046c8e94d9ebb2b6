import { useMemo } from 'react';
import { useSelector } from 'react-redux';

import { indexById } from '../../shared/utils/collections';
import { useCatalogQuery } from '../catalog/useCatalogQuery';
import { selectUserData } from '../write-queue/writeQueueSlice';
import { buildFavoriteItems, type DrugLookup, type FavoriteItem } from './favoriteItems';

/** Returns the favorites, newest first, with their current catalog records. */
export const useFavoriteItems = (): FavoriteItem[] => {
  const { favorites } = useSelector(selectUserData);
  const drugIds = favorites.map(({ id }) => id);
  const query = useCatalogQuery(
    ['favorites', drugIds],
    async (reader): Promise<DrugLookup> => {
      const drugsById = indexById(await reader.findDrugs(drugIds));
      return new Map(drugIds.map(id => [id, drugsById.get(id) ?? null]));
    },
    { keepsPreviousData: true },
  );
  const lookup = query.isSuccess ? query.data : undefined;
  return useMemo(() => buildFavoriteItems(favorites, lookup), [favorites, lookup]);
};
