import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';

import { selectIsOffline } from '../../features/connectivity/connectivitySlice';
import { useClearCache } from '../../features/replica/useClearCache';
import { ConfirmSheet } from '../../shared/ui/ConfirmSheet';
import { Icon } from '../../shared/ui/Icon';
import { ListRow } from '../../shared/ui/ListRow';
import { useToast } from '../../shared/ui/ToastProvider';

export const ClearCacheRow = (): ReactElement => {
  const { t } = useTranslation('account');
  const showToast = useToast();
  const isOffline = useSelector(selectIsOffline);
  const clearCache = useClearCache();
  const [isSheetOpen, setIsSheetOpen] = useState(false);

  const confirmClearing = () =>
    clearCache.mutate(undefined, {
      onSettled: (_data, error) => {
        setIsSheetOpen(false);
        showToast({ message: t(error ? 'clearCache.failed' : 'clearCache.done') });
      },
    });

  return (
    <>
      <ListRow
        leading={<Icon name="eraser" />}
        title={t('clearCache.action')}
        trailing={null}
        onPress={() => setIsSheetOpen(true)}
      />
      {isSheetOpen && (
        <ConfirmSheet
          title={t('clearCache.title')}
          message={t(isOffline ? 'clearCache.offlineMessage' : 'clearCache.message')}
          confirmLabel={t('clearCache.confirm')}
          isDestructive={isOffline}
          isLoading={clearCache.isPending}
          onConfirm={confirmClearing}
          onClose={() => setIsSheetOpen(false)}
        />
      )}
    </>
  );
};
