import type { CatalogReader, DrugDescription } from '../catalog/types';
import type { DescriptionStore } from './DescriptionStore';
import { isSameVersion } from './snapshot';
import type { SnapshotIndex } from './SnapshotIndex';

type ReplicaReaderOptions = {
  index: SnapshotIndex;
  confirmedAt: number;
  descriptions: DescriptionStore;
  /** Fetches a description that is missing or outdated on the device. */
  apiReader: CatalogReader;
  isOffline: boolean;
};

const getDescription = async (
  { index, descriptions, apiReader, isOffline }: ReplicaReaderOptions,
  drugId: string,
): Promise<DrugDescription | null> => {
  const summary = index.getDrugsById().get(drugId);
  if (!summary) return null;
  const stored = await descriptions.readDescription(drugId);
  if (stored && isSameVersion(stored, summary)) {
    return { drug: { ...stored, ...index.getReferences(summary) }, isOutdated: false };
  }
  if (stored && isOffline) return { drug: stored, isOutdated: true };
  try {
    return await apiReader.getDescription(drugId);
  } catch (error) {
    if (stored) return { drug: stored, isOutdated: true };
    throw error;
  }
};

/** Reads a complete snapshot. */
export const createReplicaReader = (options: ReplicaReaderOptions): CatalogReader => {
  const { index, confirmedAt } = options;
  return {
    getOverview: async () => index.getOverview(),
    listDrugs: async filter => index.listDrugs(filter),
    findDrugs: async drugIds => index.findDrugs(drugIds),
    getDescription: drugId => getDescription(options, drugId),
    listSubstances: async () => index.listSubstances(),
    listGroups: async () => index.listGroups(),
    listManufacturers: async () => index.listManufacturers(),
    searchCatalog: query => index.searchCatalog(query),
    getInteractionData: async ids => ({ ...index.getInteractionData(ids), confirmedAt }),
  };
};
