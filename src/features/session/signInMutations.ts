import { useMutation, type UseMutationResult } from '@tanstack/react-query';
import { useDispatch } from 'react-redux';

import { useApiClient } from '../../shared/api/apiClient';
import type { Schemas } from '../../shared/api/types';
import type { CodePurpose } from '../../shared/navigation/routes';
import { useLanguage } from '../preferences/useLanguage';
import {
  completePasswordReset,
  completeSignUp,
  requestCode,
  requestSignIn,
  verifyCode,
} from './sessionApi';
import { startSession } from './sessionSlice';

export const useSignIn = (): UseMutationResult<unknown, Error, Schemas['Credentials']> => {
  const client = useApiClient();
  const dispatch = useDispatch();
  return useMutation({
    mutationFn: credentials => requestSignIn(client, credentials),
    onSuccess: result => dispatch(startSession(result)),
  });
};

/** Takes an email, and resolves to the time from which another code may be requested. */
export const useRequestCode = (purpose: CodePurpose): UseMutationResult<number, Error, string> => {
  const client = useApiClient();
  const language = useLanguage();
  return useMutation({
    mutationFn: async email => {
      const { resendAfterSeconds } = await requestCode(client, purpose, { email, language });
      return Date.now() + resendAfterSeconds * 1000;
    },
  });
};

export const useVerifyCode = (
  purpose: CodePurpose,
): UseMutationResult<void, Error, Schemas['CodeVerification']> => {
  const client = useApiClient();
  return useMutation({ mutationFn: verification => verifyCode(client, purpose, verification) });
};

/** Completes a sign-up or a password reset, and signs in. */
export const useSetPassword = (
  purpose: CodePurpose,
): UseMutationResult<unknown, Error, Schemas['PasswordReset']> => {
  const client = useApiClient();
  const dispatch = useDispatch();
  const language = useLanguage();
  return useMutation({
    mutationFn: values =>
      purpose === 'sign-up'
        ? completeSignUp(client, { ...values, language })
        : completePasswordReset(client, values),
    onSuccess: result => dispatch(startSession(result)),
  });
};
