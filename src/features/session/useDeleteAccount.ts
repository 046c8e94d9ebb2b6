import { useMutation, type UseMutationResult } from '@tanstack/react-query';
import { useTranslation } from 'react-i18next';

import { useApiClient } from '../../shared/api/apiClient';
import { buildUserPrefix, removeKeys } from '../../shared/services/jsonStorage';
import { useServices } from '../../shared/services/ServicesContext';
import { useToast } from '../../shared/ui/ToastProvider';
import { deleteAccount } from './sessionApi';
import { useSignOut } from './useSignOut';
import { PROFILE_SCOPE } from './useUpdateProfile';

/** Deletes the account on the server, then signs out and removes its data from the device. */
export const useDeleteAccount = (userId: string): UseMutationResult<void, Error, void> => {
  const { t } = useTranslation('account');
  const { storage } = useServices();
  const client = useApiClient();
  const showToast = useToast();
  const signOut = useSignOut();
  return useMutation({
    // The deletion triggers a profile sync, whose 401 must not arrive before the sign-out.
    scope: PROFILE_SCOPE,
    mutationFn: () => deleteAccount(client),
    onSuccess: async () => {
      await signOut();
      try {
        await removeKeys(storage, buildUserPrefix(userId));
        showToast({ message: t('deleteAccount.done') });
      } catch {
        showToast({ message: t('deleteAccount.deviceFailed') });
      }
    },
  });
};
