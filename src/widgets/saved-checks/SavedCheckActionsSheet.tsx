import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useDispatch, useSelector } from 'react-redux';

import { selectCheckItems, setCheckItems } from '../../features/interactions/currentCheckSlice';
import { useSavedCheckActions } from '../../features/saved-checks/useSavedCheckActions';
import type { SavedCheck } from '../../features/write-queue/userData';
import { useColors } from '../../shared/theme/ColorsContext';
import { Icon } from '../../shared/ui/Icon';
import { ListRow } from '../../shared/ui/ListRow';
import { Sheet } from '../../shared/ui/Sheet';
import { useToast } from '../../shared/ui/ToastProvider';
import { CheckNameSheet } from './CheckNameSheet';

type SavedCheckActionsSheetProps = { check: SavedCheck; onClose: () => void };

export const SavedCheckActionsSheet = ({
  check,
  onClose,
}: SavedCheckActionsSheetProps): ReactElement => {
  const { t } = useTranslation(['favorites', 'common']);
  const colors = useColors();
  const dispatch = useDispatch();
  const showToast = useToast();
  const currentItems = useSelector(selectCheckItems);
  const { deleteCheck } = useSavedCheckActions();
  const [isRenaming, setIsRenaming] = useState(false);

  const replaceCurrentCheck = () => {
    onClose();
    dispatch(setCheckItems(check.items));
    showToast({
      message: t('checks.replaced'),
      action: { label: t('common:undo'), onPress: () => dispatch(setCheckItems(currentItems)) },
    });
  };

  const removeCheck = () => {
    onClose();
    void deleteCheck(check);
  };

  if (isRenaming) {
    return <CheckNameSheet title={t('checks.rename')} check={check} onClose={onClose} />;
  }
  return (
    <Sheet hasRows title={check.name} onClose={onClose}>
      <ListRow
        leading={<Icon name="list-plus" />}
        title={t('checks.edit')}
        trailing={null}
        onPress={replaceCurrentCheck}
      />
      <ListRow
        leading={<Icon name="pencil" />}
        title={t('checks.rename')}
        trailing={null}
        onPress={() => setIsRenaming(true)}
      />
      <ListRow
        leading={<Icon name="trash-2" color={colors.danger} />}
        title={t('checks.delete')}
        titleColor={colors.danger}
        trailing={null}
        onPress={removeCheck}
      />
    </Sheet>
  );
};
