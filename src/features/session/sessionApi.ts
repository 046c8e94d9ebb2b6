import type { ApiClient } from '../../shared/api/apiClient';
import type { Schemas } from '../../shared/api/types';

type SignInResult = Schemas['SignInResult'];

export const requestSignIn = async (
  client: ApiClient,
  credentials: Schemas['Credentials'],
): Promise<SignInResult> => (await client.post('/auth/sign-in', credentials)).data;

export const updateProfile = async (
  client: ApiClient,
  changes: Schemas['ProfileUpdate'],
): Promise<Schemas['UserProfile']> => (await client.patch('/me', changes)).data;
