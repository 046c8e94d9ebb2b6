import type { ApiClient } from '../../shared/api/apiClient';
import type { Schemas } from '../../shared/api/types';
import type { CodePurpose } from '../../shared/navigation/routes';

type SignInResult = Schemas['SignInResult'];

export const requestSignIn = async (
  client: ApiClient,
  credentials: Schemas['Credentials'],
): Promise<SignInResult> => (await client.post('/auth/sign-in', credentials)).data;

export const requestCode = async (
  client: ApiClient,
  purpose: CodePurpose,
  request: Schemas['CodeRequest'],
): Promise<Schemas['CodeRequestResult']> =>
  (await client.post(`/auth/${purpose}/request-code`, request)).data;

export const verifyCode = async (
  client: ApiClient,
  purpose: CodePurpose,
  verification: Schemas['CodeVerification'],
): Promise<void> => {
  await client.post(`/auth/${purpose}/verify-code`, verification);
};

export const completeSignUp = async (
  client: ApiClient,
  signUp: Schemas['SignUp'],
): Promise<SignInResult> => (await client.post('/auth/sign-up/complete', signUp)).data;

export const completePasswordReset = async (
  client: ApiClient,
  reset: Schemas['PasswordReset'],
): Promise<SignInResult> => (await client.post('/auth/password-reset/complete', reset)).data;

export const renewToken = async (client: ApiClient): Promise<SignInResult> =>
  (await client.post('/auth/renew-token')).data;

export const fetchProfile = async (client: ApiClient): Promise<Schemas['UserProfile']> =>
  (await client.get('/me')).data;

export const updateProfile = async (
  client: ApiClient,
  changes: Schemas['ProfileUpdate'],
): Promise<Schemas['UserProfile']> => (await client.patch('/me', changes)).data;

export const deleteAccount = async (client: ApiClient): Promise<void> => {
  await client.delete('/me');
};
