import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';

import { useSignOut } from '../../features/session/useSignOut';
import { selectUnsentCount } from '../../features/write-queue/writeQueueSlice';
import { ConfirmSheet } from '../../shared/ui/ConfirmSheet';
import { Icon } from '../../shared/ui/Icon';
import { ListRow } from '../../shared/ui/ListRow';

export const SignOutRow = (): ReactElement => {
  const { t } = useTranslation('account');
  const signOut = useSignOut();
  const unsentCount = useSelector(selectUnsentCount);
  const hasUnsentWrites = unsentCount > 0;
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
          message={
            hasUnsentWrites
              ? t('signOut.unsentMessage', { count: unsentCount })
              : t('signOut.message')
          }
          confirmLabel={t(hasUnsentWrites ? 'signOut.discard' : 'signOut.action')}
          isDestructive={hasUnsentWrites}
          onConfirm={() => void signOut()}
          onClose={() => setIsSheetOpen(false)}
        />
      )}
    </>
  );
};
