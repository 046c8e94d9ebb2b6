import { useMutation, type UseMutationResult } from '@tanstack/react-query';
import { useDispatch } from 'react-redux';

import { useApiClient } from '../../shared/api/apiClient';
import type { Schemas } from '../../shared/api/types';
import { updateProfile } from './sessionApi';
import { setProfile, type UserProfile } from './sessionSlice';

/** Runs profile requests one at a time, so that an older response never replaces a newer one. */
export const PROFILE_SCOPE = { id: 'profile' };

/** Needs a connection. The session's profile changes only after the server accepts the update. */
export const useUpdateProfile = (): UseMutationResult<
  UserProfile,
  Error,
  Schemas['ProfileUpdate']
> => {
  const client = useApiClient();
  const dispatch = useDispatch();
  return useMutation({
    scope: PROFILE_SCOPE,
    mutationFn: changes => updateProfile(client, changes),
    onSuccess: profile => dispatch(setProfile(profile)),
  });
};
