import axios, { AxiosError, type AxiosInstance, type AxiosResponse } from 'axios';

import { createRequiredContext } from '../utils/createRequiredContext';
import { ApiError, hasErrorCode, isConnectionError } from './ApiError';
import type { Page } from './types';

const REQUEST_TIMEOUT_MS = 15_000;
const MAX_PAGE_SIZE = 200;

export type ApiClient = AxiosInstance;

type ApiClientOptions = {
  baseUrl: string;
  getAccessToken: () => string | null;
  /** Called when the server refuses the current access token. */
  onUnauthorized: () => void;
  /** Called when the server answers that the user lacks the editor role. */
  onForbidden?: () => void;
  onReachabilityChange: (isReachable: boolean) => void;
};

/** A captive portal or a proxy's error page is not the server's answer, whatever its status. */
const isApiResponse = ({ status, data }: AxiosResponse): boolean =>
  status === 204 || (typeof data === 'object' && data !== null && (status < 400 || 'code' in data));

const convertError = ({ response, code, message }: AxiosError): ApiError => {
  if (response && isApiResponse(response)) {
    return new ApiError(response.data as ApiError, response.status);
  }
  const isTimeout = code === AxiosError.ECONNABORTED || code === AxiosError.ETIMEDOUT;
  return new ApiError({ code: isTimeout ? 'timeout' : 'unreachable', message });
};

export const createApiClient = (options: ApiClientOptions): ApiClient => {
  const client = axios.create({
    baseURL: options.baseUrl,
    timeout: REQUEST_TIMEOUT_MS,
    // FastAPI reads repeated parameters, and ignores the default "ids[]=" form.
    paramsSerializer: { indexes: null },
  });

  client.interceptors.request.use(request => {
    const accessToken = options.getAccessToken();
    if (accessToken) request.headers.setAuthorization(`Bearer ${accessToken}`, false);
    return request;
  });

  client.interceptors.response.use(
    response => {
      const isReachable = isApiResponse(response);
      options.onReachabilityChange(isReachable);
      if (isReachable) return response;
      throw new ApiError({ code: 'unreachable', message: 'The response body is not JSON.' });
    },
    (axiosError: AxiosError) => {
      const error = convertError(axiosError);
      options.onReachabilityChange(!isConnectionError(error));
      const authorization = axiosError.config?.headers.Authorization;
      if (error.code === 'unauthorized' && authorization === `Bearer ${options.getAccessToken()}`) {
        options.onUnauthorized();
      }
      if (error.code === 'forbidden') options.onForbidden?.();
      throw error;
    },
  );
  return client;
};

/** Resolves to null when the server answers not_found. */
export const fetchOptionalRecord = async <Data>(
  client: ApiClient,
  path: string,
): Promise<Data | null> => {
  try {
    return (await client.get<Data>(path)).data;
  } catch (error) {
    if (hasErrorCode(error, 'not_found')) return null;
    throw error;
  }
};

export const fetchAllPages = async <Item>(
  client: ApiClient,
  path: string,
  params: object = {},
): Promise<Item[]> => {
  const items: Item[] = [];
  let cursor: string | null = null;
  do {
    const response: AxiosResponse<Page<Item>> = await client.get(path, {
      params: { ...params, cursor, limit: MAX_PAGE_SIZE },
    });
    items.push(...response.data.items);
    cursor = response.data.nextCursor;
  } while (cursor);
  return items;
};

export const [ApiClientContext, useApiClient] =
  createRequiredContext<ApiClient>('ApiClientContext');
