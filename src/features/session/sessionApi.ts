import type { ApiClient } from '../../shared/api/apiClient';
import type { Schemas } from '../../shared/api/types';

export const requestSignIn = async (
  client: ApiClient,
  credentials: Schemas['Credentials'],
): Promise<Schemas['SignInResult']> => (await client.post('/auth/sign-in', credentials)).data;
