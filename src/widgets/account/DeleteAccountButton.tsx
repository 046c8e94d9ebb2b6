import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import type { UserProfile } from '../../features/session/sessionSlice';
import { useDeleteAccount } from '../../features/session/useDeleteAccount';
import { AppText } from '../../shared/ui/AppText';
import { Button } from '../../shared/ui/Button';
import { Sheet } from '../../shared/ui/Sheet';
import { RequestErrorBanner } from './RequestErrorBanner';

export const DeleteAccountButton = ({ profile }: { profile: UserProfile }): ReactElement => {
  const { t } = useTranslation(['account', 'common']);
  const deletion = useDeleteAccount(profile.id);
  const [isSheetOpen, setIsSheetOpen] = useState(false);

  const closeSheet = () => {
    setIsSheetOpen(false);
    if (deletion.isError) deletion.reset();
  };

  return (
    <>
      <Button
        variant="dangerText"
        label={t('deleteAccount.action')}
        onPress={() => setIsSheetOpen(true)}
      />
      {isSheetOpen && (
        <Sheet title={t('deleteAccount.title')} onClose={closeSheet}>
          <AppText isSecondary>{t('deleteAccount.message', { email: profile.email })}</AppText>
          <RequestErrorBanner error={deletion.error} />
          <Button
            variant="danger"
            label={t('deleteAccount.confirm')}
            isLoading={deletion.isPending}
            onPress={() => deletion.mutate()}
          />
          <Button
            variant="neutral"
            label={t('common:cancel')}
            isDisabled={deletion.isPending}
            onPress={closeSheet}
          />
        </Sheet>
      )}
    </>
  );
};
