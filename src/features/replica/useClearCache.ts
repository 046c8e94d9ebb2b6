import { useMutation, type UseMutationResult } from '@tanstack/react-query';

import { CACHE_PREFIX, removeKeys } from '../../shared/services/jsonStorage';
import { useServices } from '../../shared/services/ServicesContext';
import { useSyncBus } from '../sync/syncBus';
import { useReplica } from './useReplica';

/** Removes the catalog and other downloads, and fetches them again. The user's data stays. */
export const useClearCache = (): UseMutationResult<void, Error, void> => {
  const { storage } = useServices();
  const replica = useReplica();
  const syncBus = useSyncBus();
  return useMutation({
    mutationFn: async () => {
      await replica.clearCatalog();
      await removeKeys(storage, CACHE_PREFIX);
    },
    onSettled: () => syncBus.emitAllTopics(),
  });
};
