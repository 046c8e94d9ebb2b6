import { fetchAllPages, type ApiClient } from '../../shared/api/apiClient';
import type { Schemas } from '../../shared/api/types';
import type { Favorite, ListName, SavedCheck, UserLists, Write } from './userData';

const LIST_PATHS: Record<ListName, string> = {
  favorites: '/favorites',
  savedChecks: '/saved-checks',
};

const buildBody = (write: Write): Schemas['FavoriteContent'] | Schemas['SavedCheckContent'] => {
  const createdAt = new Date(write.record.createdAt).toISOString();
  if (write.list === 'favorites') return { createdAt };
  return { name: write.record.name, items: write.record.items, createdAt };
};

export const sendWrite = async (client: ApiClient, write: Write): Promise<void> => {
  const path = `${LIST_PATHS[write.list]}/${encodeURIComponent(write.record.id)}`;
  await (write.method === 'put' ? client.put(path, buildBody(write)) : client.delete(path));
};

const fetchFavorites = async (client: ApiClient): Promise<Favorite[]> => {
  const favorites = await fetchAllPages<Schemas['FavoriteDrug']>(client, LIST_PATHS.favorites);
  return favorites.map(({ drugId, name, isListed, createdAt }) => ({
    id: drugId,
    name,
    isListed,
    createdAt: Date.parse(createdAt),
  }));
};

const fetchSavedChecks = async (client: ApiClient): Promise<SavedCheck[]> => {
  const checks = await fetchAllPages<Schemas['SavedCheckView']>(client, LIST_PATHS.savedChecks);
  return checks.map(check => ({
    id: check.id,
    name: check.name,
    items: check.items.map(({ type, refId, name }) => ({ type, refId, name })),
    createdAt: Date.parse(check.createdAt),
  }));
};

export const fetchList = async (client: ApiClient, list: ListName): Promise<Partial<UserLists>> =>
  list === 'favorites'
    ? { favorites: await fetchFavorites(client) }
    : { savedChecks: await fetchSavedChecks(client) };
