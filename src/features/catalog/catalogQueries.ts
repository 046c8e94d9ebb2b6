import type { UseQueryResult } from '@tanstack/react-query';

import type { BrowseType } from '../../shared/navigation/routes';
import { useListedDrugVersion } from '../replica/useReplica';
import type {
  CatalogOverview,
  CatalogReader,
  DrugDescription,
  DrugListItem,
  GroupListItem,
  ManufacturerListItem,
  SearchResults,
  SubstanceListItem,
} from './types';
import { useCatalogQuery } from './useCatalogQuery';

export type BrowseItem = SubstanceListItem | GroupListItem | ManufacturerListItem;

/** A substance, group or manufacturer with what its page lists. */
export type BrowseDetail = {
  record: BrowseItem;
  parent?: BrowseItem;
  children: BrowseItem[];
  drugs: DrugListItem[];
};

/** Returns a substance's Latin name or a manufacturer's country. */
export const getSecondaryName = (item: BrowseItem): string => {
  if ('country' in item) return item.country;
  return ('latinName' in item && item.latinName) || '';
};

export const useCatalogOverview = (): UseQueryResult<CatalogOverview> =>
  useCatalogQuery(['overview'], reader => reader.getOverview());

export const useDrugsByLetter = (letter: string): UseQueryResult<DrugListItem[]> =>
  useCatalogQuery(['letter', letter], reader => reader.listDrugs({ letter }), {
    keepsPreviousData: true,
  });

/** Omits the drugs that are not published. */
export const useDrugsByIds = (drugIds: string[]): UseQueryResult<DrugListItem[]> =>
  useCatalogQuery(['drugs', drugIds], reader => reader.findDrugs(drugIds), {
    keepsPreviousData: true,
  });

/** A description is outdated from the moment a sync lists a newer one, not once its refetch fails. */
export const useDrugDescription = (drugId: string): UseQueryResult<DrugDescription | null> => {
  const listedVersion = useListedDrugVersion(drugId);
  return useCatalogQuery(['description', drugId], reader => reader.getDescription(drugId), {
    select: description =>
      description && description.drug.version < listedVersion
        ? { ...description, isOutdated: true }
        : description,
  });
};

export const useSearchResults = (
  query: string,
): UseQueryResult<SearchResults & { query: string }> =>
  useCatalogQuery(
    ['search', query],
    async reader => ({ ...(await reader.searchCatalog(query)), query }),
    {
      keepsPreviousData: true,
    },
  );

const listBrowseItems = (reader: CatalogReader, type: BrowseType): Promise<BrowseItem[]> =>
  ({
    groups: reader.listGroups,
    substances: reader.listSubstances,
    manufacturers: reader.listManufacturers,
  })[type]();

export const useBrowseItems = (type: BrowseType): UseQueryResult<BrowseItem[]> =>
  useCatalogQuery([type], reader => listBrowseItems(reader, type));

const getParentId = (item: BrowseItem) => ('parentId' in item ? item.parentId : null);

/** The data is null for a record that is not published. */
export const useBrowseDetail = (
  type: BrowseType,
  id: string,
): UseQueryResult<BrowseDetail | null> =>
  useCatalogQuery([type, id], async reader => {
    const filter = {
      groups: { groupId: id },
      substances: { substanceId: id },
      manufacturers: { manufacturerId: id },
    }[type];
    const [items, drugs] = await Promise.all([
      listBrowseItems(reader, type),
      reader.listDrugs(filter),
    ]);
    const record = items.find(item => item.id === id);
    if (!record) return null;
    const parent = items.find(item => item.id === getParentId(record));
    return { record, parent, children: items.filter(item => getParentId(item) === id), drugs };
  });

/** Lists the other drugs that have exactly the substances of drugId. */
export const useDrugsWithSameSubstances = (drugId: string): UseQueryResult<DrugListItem[]> =>
  useCatalogQuery(['sameSubstances', drugId], async reader => {
    const [drug] = await reader.findDrugs([drugId]);
    const substanceIds = drug?.substances.map(({ id }) => id) ?? [];
    const [substanceId] = substanceIds;
    const candidates = substanceId ? await reader.listDrugs({ substanceId }) : [];
    return candidates.filter(
      ({ id, substances }) =>
        id !== drugId &&
        substances.length === substanceIds.length &&
        substances.every(substance => substanceIds.includes(substance.id)),
    );
  });
