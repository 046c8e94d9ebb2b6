import { nanoid } from '@reduxjs/toolkit';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { useSelector } from 'react-redux';

import { buildDefaultName, hasSameItems } from '../../features/saved-checks/savedCheckRules';
import { selectIsSignedIn } from '../../features/session/sessionSlice';
import { useSignInForAction } from '../../features/session/useSignInForAction';
import type { SavedCheck } from '../../features/write-queue/userData';
import { selectUserData } from '../../features/write-queue/writeQueueSlice';
import type { CheckItem } from '../../shared/navigation/routes';
import { Button } from '../../shared/ui/Button';
import { SignInPrompt } from '../account/SignInPrompt';
import { CheckNameSheet } from './CheckNameSheet';

/** Saves items as a check, or renames the saved check that already has them. */
export const SaveCheckButton = ({ items }: { items: CheckItem[] }): ReactElement => {
  const { t } = useTranslation('favorites');
  const isSignedIn = useSelector(selectIsSignedIn);
  const { savedChecks } = useSelector(selectUserData);
  const savedCheck = savedChecks.find(check => hasSameItems(check.items, items));
  const [editedCheck, setEditedCheck] = useState<SavedCheck | null>(null);
  const [isPromptOpen, setIsPromptOpen] = useState(false);

  const openNameSheet = () =>
    setEditedCheck(
      savedCheck ?? { id: nanoid(), name: buildDefaultName(items), items, createdAt: Date.now() },
    );
  const openSignIn = useSignInForAction(openNameSheet);

  return (
    <>
      <Button
        variant="tinted"
        icon={savedCheck ? 'bookmark-check' : 'bookmark'}
        label={t(savedCheck ? 'checks.isSaved' : 'checks.save')}
        style={styles.button}
        onPress={isSignedIn ? openNameSheet : () => setIsPromptOpen(true)}
      />
      {editedCheck && (
        <CheckNameSheet
          title={t(editedCheck.id === savedCheck?.id ? 'checks.rename' : 'checks.save')}
          check={editedCheck}
          onClose={() => setEditedCheck(null)}
        />
      )}
      {isPromptOpen && (
        <SignInPrompt
          title={t('checks.guestTitle')}
          message={t('checks.guestMessage')}
          onSignIn={openSignIn}
          onClose={() => setIsPromptOpen(false)}
        />
      )}
    </>
  );
};

const styles = StyleSheet.create({
  button: { flex: 1 },
});
