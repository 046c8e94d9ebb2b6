import { isConnectionError } from '../../shared/api/ApiError';
import type { CatalogReader, DrugFilter, DrugListItem, DrugSummary } from '../catalog/types';
import type { CatalogReplica } from './CatalogReplica';
import { isSameVersion } from './snapshot';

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

  /** A cached drug that the API was asked for and did not return is no longer published there. */
  const removeOmittedDrugs = (
    returnedDrugs: DrugListItem[],
    wasRequested: (drug: DrugSummary) => boolean,
  ) => {
    const returnedIds = new Set(returnedDrugs.map(({ id }) => id));
    writeInBackground(
      visitedDrugs.removeDrugs(drug => wasRequested(drug) && !returnedIds.has(drug.id)),
    );
  };

  const fetchDrugList: CatalogReader['listDrugs'] = async filter => {
    const drugs = await apiReader.listDrugs(filter);
    if ('letter' in filter) removeOmittedDrugs(drugs, ({ letter }) => letter === filter.letter);
    writeInBackground(visitedDrugs.addDrugs(drugs));
    return drugs;
  };

  const readCachedDrugList = (filter: DrugFilter) => {
    const drugs = 'letter' in filter ? visitedDrugs.index.listDrugs(filter) : [];
    return drugs.length > 0 ? drugs : null;
  };

  /** Serves only the version last seen: a discarded snapshot can leave outdated descriptions. */
  const readCachedDescription: CatalogReader['getDescription'] = async drugId => {
    const summary = visitedDrugs.index.getDrugsById().get(drugId);
    const drug = await descriptions.readDescription(drugId);
    return drug && summary && isSameVersion(drug, summary) ? { drug, isOutdated: false } : null;
  };

  const fetchDescription: CatalogReader['getDescription'] = async drugId => {
    const description = await apiReader.getDescription(drugId);
    if (description) {
      writeInBackground(visitedDrugs.addDrugs([description.drug]));
      writeInBackground(descriptions.saveDescriptions([description.drug]));
    } else {
      writeInBackground(visitedDrugs.removeDrugs(({ id }) => id === drugId));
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
        () => readCachedDrugList(filter),
      ),
    findDrugs: async drugIds => {
      const drugs = await apiReader.findDrugs(drugIds);
      removeOmittedDrugs(drugs, ({ id }) => drugIds.includes(id));
      return drugs;
    },
    getDescription: drugId =>
      readWithFallback(
        () => fetchDescription(drugId),
        () => readCachedDescription(drugId),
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
