import { useTranslation } from 'react-i18next';

import { useToast } from '../../shared/ui/ToastProvider';
import type { DrugListItem } from '../catalog/types';
import { useAddWrite } from '../write-queue/useAddWrite';
import type { Favorite } from '../write-queue/userData';

type FavoriteActions = {
  addFavorite: (drug: DrugListItem) => Promise<boolean>;
  removeFavorite: (favorite: Favorite) => Promise<boolean>;
};

/** Each action resolves to whether the change was queued. */
export const useFavoriteActions = (): FavoriteActions => {
  const { t } = useTranslation(['favorites', 'common']);
  const showToast = useToast();
  const addWrite = useAddWrite();
  const putFavorite = (record: Favorite) => addWrite({ list: 'favorites', method: 'put', record });

  return {
    addFavorite: ({ id, tradeName }) =>
      putFavorite({ id, name: tradeName, isListed: true, createdAt: Date.now() }),

    removeFavorite: async favorite => {
      if (!(await addWrite({ list: 'favorites', method: 'delete', record: favorite })))
        return false;
      const undo = { label: t('common:undo'), onPress: () => void putFavorite(favorite) };
      // The server refuses to add a drug that is no longer listed.
      showToast({
        message: t('removed', { name: favorite.name }),
        action: favorite.isListed ? undo : undefined,
      });
      return true;
    },
  };
};
