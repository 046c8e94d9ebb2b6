import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useDispatch } from 'react-redux';

import { useCheckItemDetails } from '../../features/interactions/interactionQueries';
import { formatManufacturer, formatSubstances, joinDetails } from '../../features/drugs/drugText';
import { addCheckItem, removeCheckItem } from '../../features/interactions/currentCheckSlice';
import type { CheckItem } from '../../shared/navigation/routes';
import { useColors } from '../../shared/theme/ColorsContext';
import { Avatar } from '../../shared/ui/Avatar';
import { ListRow } from '../../shared/ui/ListRow';
import { RowCard } from '../../shared/ui/RowCard';
import { SwipeRow } from '../../shared/ui/SwipeRow';
import { useToast } from '../../shared/ui/ToastProvider';
import { BROWSE_APPEARANCE } from '../catalog/appearance';
import { DrugAvatar } from '../catalog/DrugAvatar';

type CheckItemListProps = { items: CheckItem[]; onAdd: () => void };

export const CheckItemList = ({ items, onAdd }: CheckItemListProps): ReactElement => {
  const { t } = useTranslation(['interactions', 'catalog', 'common']);
  const colors = useColors();
  const dispatch = useDispatch();
  const showToast = useToast();
  const { data: details } = useCheckItemDetails(items);

  const getSubtitle = (item: CheckItem) => {
    if (details?.unlistedIds.includes(item.refId)) return t('catalog:noLongerListed');
    if (item.type === 'substance') return t('catalog:type.substances');
    const drug = details?.drugs.find(({ id }) => id === item.refId);
    const isAmbiguous = items.some(other => other !== item && other.name === item.name);
    return drug && joinDetails(formatSubstances(drug), isAmbiguous && formatManufacturer(drug));
  };

  const removeItem = (item: CheckItem) => {
    dispatch(removeCheckItem(item));
    showToast({
      message: t('check.removed', { name: item.name }),
      action: { label: t('common:undo'), onPress: () => dispatch(addCheckItem(item)) },
    });
  };

  return (
    <RowCard>
      {items.map(item => (
        <SwipeRow
          key={item.refId}
          leading={
            item.type === 'drug' ? (
              <DrugAvatar id={item.refId} name={item.name} />
            ) : (
              <Avatar {...BROWSE_APPEARANCE.substances} />
            )
          }
          title={item.name}
          subtitle={getSubtitle(item)}
          removeLabel={t('check.remove', { name: item.name })}
          onRemove={() => removeItem(item)}
        />
      ))}
      <ListRow
        leading={<Avatar icon="plus" tone="blue" />}
        title={t('check.add')}
        titleColor={colors.accent}
        trailing={null}
        onPress={onAdd}
      />
    </RowCard>
  );
};
