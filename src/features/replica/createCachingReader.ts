import { isConnectionError } from '../../shared/api/ApiError';
import type { CatalogReader } from '../catalog/types';
import type { CatalogReplica } from './CatalogReplica';

/** The answer is already known, and the replica's next sync reports a full storage. */
const writeInBackground = (write: Promise<unknown>) => void write.catch(() => undefined);

/**
 * Reads through the API while no complete snapshot is held, and keeps the drugs it returns for
 * offline use. Interactions, browse lists and findDrugs have no fallback: in partial data,
 * absence would read as "no interaction" or "withdrawn".
 */
export const createCachingReader = (
  apiReader: CatalogReader,
  { visitedDrugs, descriptions }: CatalogReplica,
  isOffline: boolean,
): CatalogReader => {
  /** readCache returns null when it has no answer, and the connection error then stands. */
  const readWithFallback = async <Result>(
    readApi: () => Promise<Result>,
    readCache: () => Promise<Result | null> | Result | null,
  ): Promise<Result> => {
    try {
      return (isOffline ? await readCache() : null) ?? (await readApi());
    } catch (error) {
      const cached = isConnectionError(error) ? await readCache() : null;
      if (cached === null) throw error;
      return cached;
    }
  };

  const getCache = () => (visitedDrugs.index.snapshot.drugs.length > 0 ? visitedDrugs.index : null);

  const fetchDrugList: CatalogReader['listDrugs'] = async filter => {
    const drugs = await apiReader.listDrugs(filter);
    writeInBackground(visitedDrugs.addDrugs(drugs));
    return drugs;
  };

  const fetchDescription: CatalogReader['getDescription'] = async drugId => {
    const description = await apiReader.getDescription(drugId);
    if (description) {
      writeInBackground(visitedDrugs.addDrugs([description.drug]));
      writeInBackground(descriptions.saveDescriptions([description.drug]));
    } else {
      writeInBackground(visitedDrugs.removeDrug(drugId));
      writeInBackground(descriptions.removeDescriptions(id => id === drugId));
    }
    return description;
  };

  const fetchSearchResults: CatalogReader['searchCatalog'] = async query => {
    const results = await apiReader.searchCatalog(query);
    writeInBackground(visitedDrugs.addDrugs(results.drugs));
    return results;
  };

  return {
    ...apiReader,
    getOverview: () =>
      readWithFallback(apiReader.getOverview, () => getCache()?.getOverview() ?? null),
    listDrugs: filter =>
      readWithFallback(
        () => fetchDrugList(filter),
        () => ('letter' in filter ? (getCache()?.listDrugs(filter) ?? null) : null),
      ),
    getDescription: drugId =>
      readWithFallback(
        () => fetchDescription(drugId),
        async () => {
          const drug = await descriptions.readDescription(drugId);
          return drug && { drug, isOutdated: false };
        },
      ),
    searchCatalog: query =>
      readWithFallback(
        () => fetchSearchResults(query),
        async () => {
          const results = await getCache()?.searchCatalog(query);
          return results
            ? { drugs: results.drugs, substances: [], groups: [], manufacturers: [] }
            : null;
        },
      ),
  };
};
