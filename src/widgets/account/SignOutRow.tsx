import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useDispatch } from 'react-redux';

import { endSession } from '../../features/session/sessionSlice';
import { ConfirmSheet } from '../../shared/ui/ConfirmSheet';
import { Icon } from '../../shared/ui/Icon';
import { ListRow } from '../../shared/ui/ListRow';

export const SignOutRow = (): ReactElement => {
  const { t } = useTranslation('account');
  const dispatch = useDispatch();
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  return (
    <>
      <ListRow
        leading={<Icon name="log-out" />}
        title={t('signOut.action')}
        trailing={null}
        onPress={() => setIsSheetOpen(true)}
      />
      {isSheetOpen && (
        <ConfirmSheet
          title={t('signOut.title')}
          message={t('signOut.message')}
          confirmLabel={t('signOut.action')}
          onConfirm={() => dispatch(endSession())}
          onClose={() => setIsSheetOpen(false)}
        />
      )}
    </>
  );
};
