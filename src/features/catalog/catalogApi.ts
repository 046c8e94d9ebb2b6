import { fetchOptionalRecord, type ApiClient } from '../../shared/api/apiClient';
import { ApiError } from '../../shared/api/ApiError';
import type { Page, Schemas } from '../../shared/api/types';
import type { Drug } from './types';

/** Fifty descriptions are about 100 KB compressed, which a weak signal delivers within the timeout. */
export const DESCRIPTION_BATCH_SIZE = 50;

export type CatalogChanges = Schemas['CatalogChanges'];

export const fetchChanges = async (
  client: ApiClient,
  cursor: string | null,
): Promise<CatalogChanges> => {
  const { data } = await client.get<CatalogChanges>('/catalog/changes', { params: { cursor } });
  // A captive portal's JSON or 204 would otherwise pass for the head of an empty catalog.
  if (typeof data.hasMore !== 'boolean') {
    throw new ApiError({ code: 'unreachable', message: 'The response has no hasMore field.' });
  }
  return data;
};

/** Resolves to those of drugIds that are published. */
export const fetchDrugs = async (client: ApiClient, drugIds: string[]): Promise<Drug[]> => {
  const drugs: Drug[] = [];
  for (let start = 0; start < drugIds.length; start += DESCRIPTION_BATCH_SIZE) {
    const params = { ids: drugIds.slice(start, start + DESCRIPTION_BATCH_SIZE) };
    drugs.push(...(await client.get<Page<Drug>>('/catalog/descriptions', { params })).data.items);
  }
  return drugs;
};

/** Resolves to null for a drug that is not published. */
export const fetchDrug = (client: ApiClient, drugId: string): Promise<Drug | null> =>
  fetchOptionalRecord(client, `/drugs/${encodeURIComponent(drugId)}`);
