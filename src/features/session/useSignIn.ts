import { useMutation, type UseMutationResult } from '@tanstack/react-query';
import { useDispatch } from 'react-redux';

import { useApiClient } from '../../shared/api/apiClient';
import type { Schemas } from '../../shared/api/types';
import { requestSignIn } from './sessionApi';
import { startSession } from './sessionSlice';

export const useSignIn = (): UseMutationResult<unknown, Error, Schemas['Credentials']> => {
  const client = useApiClient();
  const dispatch = useDispatch();
  return useMutation({
    mutationFn: credentials => requestSignIn(client, credentials),
    onSuccess: result => dispatch(startSession(result)),
  });
};
