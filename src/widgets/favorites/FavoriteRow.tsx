import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { formatDrugSubtitle, formatManufacturer } from '../../features/drugs/drugText';
import type { FavoriteItem } from '../../features/favorites/favoriteItems';
import { useFavoriteActions } from '../../features/favorites/useFavoriteActions';
import { useAppNavigation } from '../../shared/navigation/useAppNavigation';
import { useColors } from '../../shared/theme/ColorsContext';
import { AppText } from '../../shared/ui/AppText';
import { SwipeRow } from '../../shared/ui/SwipeRow';
import { DrugAvatar } from '../catalog/DrugAvatar';

type FavoriteRowProps = { item: FavoriteItem; showsManufacturer: boolean };

export const FavoriteRow = ({ item, showsManufacturer }: FavoriteRowProps): ReactElement => {
  const { t } = useTranslation(['favorites', 'catalog']);
  const colors = useColors();
  const navigation = useAppNavigation();
  const { removeFavorite } = useFavoriteActions();
  const [failureCount, setFailureCount] = useState(0);
  const { drug, ...favorite } = item;
  const { id, name, isListed } = favorite;

  const removeRow = async () => {
    if (!(await removeFavorite(favorite))) setFailureCount(failureCount + 1);
  };

  return (
    <SwipeRow
      // A new key closes a row that was swiped open and could not be removed.
      key={`${id}/${failureCount}`}
      leading={<DrugAvatar id={id} name={name} isMuted={!isListed} />}
      title={name}
      titleColor={isListed ? undefined : colors.secondaryText}
      subtitle={isListed ? drug && formatDrugSubtitle(drug) : t('catalog:noLongerListed')}
      details={
        showsManufacturer &&
        drug && (
          <AppText variant="caption" numberOfLines={2}>
            {formatManufacturer(drug)}
          </AppText>
        )
      }
      removeLabel={t('removeNamed', { name })}
      onPress={isListed ? () => navigation.push('DrugDetail', { drugId: id }) : undefined}
      onRemove={() => void removeRow()}
    />
  );
};
