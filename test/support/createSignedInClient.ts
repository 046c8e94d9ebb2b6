import axios, { type AxiosInstance } from 'axios';

import { PASSWORD } from './startApiServer';

export const createSignedInClient = async (
  baseURL: string,
  email: string,
): Promise<AxiosInstance> => {
  const client = axios.create({ baseURL, proxy: false });
  const { data } = await client.post('/auth/sign-in', { email, password: PASSWORD });
  client.defaults.headers.Authorization = `Bearer ${data.accessToken}`;
  return client;
};
