import type { ApiClient } from '../../shared/api/apiClient';
import { hasErrorCode } from '../../shared/api/ApiError';
import { fetchChanges, type CatalogChanges } from '../catalog/catalogApi';
import { applyChanges, EMPTY_SNAPSHOT, type CatalogSnapshot } from './snapshot';

const followChanges = async (client: ApiClient, snapshot: CatalogSnapshot) => {
  let page = await fetchChanges(client, snapshot.cursor);
  const pages: CatalogChanges[] = [page];
  while (page.hasMore) {
    page = await fetchChanges(client, page.cursor);
    pages.push(page);
  }
  return applyChanges(snapshot, pages);
};

/** Advances snapshot to the head of the change feed. Only the head is a consistent catalog. */
export const downloadSnapshot = async (
  client: ApiClient,
  snapshot: CatalogSnapshot,
): Promise<CatalogSnapshot> => {
  try {
    return await followChanges(client, snapshot);
  } catch (error) {
    // The server was restored from a backup, and does not know the cursor.
    if (hasErrorCode(error, 'cursor_expired')) return followChanges(client, EMPTY_SNAPSHOT);
    throw error;
  }
};
