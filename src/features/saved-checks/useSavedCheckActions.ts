import { useTranslation } from 'react-i18next';

import { useToast } from '../../shared/ui/ToastProvider';
import { useAddWrite } from '../write-queue/useAddWrite';
import type { SavedCheck } from '../write-queue/userData';

type SavedCheckActions = {
  /** Creates or replaces check, and resolves to whether the change was queued. */
  saveCheck: (check: SavedCheck) => Promise<boolean>;
  deleteCheck: (check: SavedCheck) => Promise<void>;
};

export const useSavedCheckActions = (): SavedCheckActions => {
  const { t } = useTranslation(['favorites', 'common']);
  const showToast = useToast();
  const addWrite = useAddWrite();
  const saveCheck = (record: SavedCheck) =>
    addWrite({ list: 'savedChecks', method: 'put', record });

  const deleteCheck = async (record: SavedCheck) => {
    if (!(await addWrite({ list: 'savedChecks', method: 'delete', record }))) return;
    showToast({
      message: t('checks.deleted'),
      action: { label: t('common:undo'), onPress: () => void saveCheck(record) },
    });
  };

  return { saveCheck, deleteCheck };
};
