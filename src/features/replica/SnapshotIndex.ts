import {
  getExistingValues,
  groupByKeys,
  indexById,
  removeDuplicates,
} from '../../shared/utils/collections';
import { memoize } from '../../shared/utils/memoize';
import type {
  CatalogOverview,
  Drug,
  DrugFilter,
  DrugListItem,
  DrugSummary,
  Group,
  GroupListItem,
  InteractionData,
  Manufacturer,
  ManufacturerListItem,
  SearchResults,
  Substance,
  SubstanceListItem,
} from '../catalog/types';
import { getIndicationExcerpt } from '../search/indicationExcerpt';
import { searchCatalog, type SearchHit } from '../search/searchCatalog';
import { createSearchIndex } from '../search/searchIndex';
import { compareRecords, type CatalogSnapshot } from './snapshot';

const getNamedRecords = (recordsById: Map<string, Substance | Group>, ids: string[]) =>
  getExistingValues(recordsById, ids).map(({ id, name }) => ({ id, name }));

/** Returns ids with all their ancestors, each once. */
const addAncestorIds = (recordsById: Map<string, Substance | Group>, ids: string[]) => {
  const allIds = new Set(ids);
  // Iteration also visits the ids that it adds.
  for (const id of allIds) {
    const parentId = recordsById.get(id)?.parentId;
    if (parentId) allIds.add(parentId);
  }
  return allIds;
};

const resolveHits = <Hit extends SearchHit, Source, Item>(
  hits: Hit[],
  sourcesById: Map<string, Source>,
  buildItem: (source: Source, hit: Hit) => Item,
) =>
  hits.flatMap(hit => {
    const source = sourcesById.get(hit.id);
    return source ? [{ ...buildItem(source, hit), ...hit }] : [];
  });

/** Answers catalog queries from one snapshot. Each lookup table is built on first use. */
export class SnapshotIndex {
  readonly snapshot: CatalogSnapshot;

  constructor(snapshot: CatalogSnapshot) {
    this.snapshot = snapshot;
  }

  readonly getDrugsById = memoize(() => indexById(this.snapshot.drugs));
  readonly getSearchIndex = memoize(() => createSearchIndex(this.snapshot));
  private readonly getSubstancesById = memoize(() => indexById(this.snapshot.substances));
  private readonly getGroupsById = memoize(() => indexById(this.snapshot.groups));
  private readonly getManufacturersById = memoize(() => indexById(this.snapshot.manufacturers));
  private readonly getDrugsByLetter = memoize(() =>
    groupByKeys(this.snapshot.drugs, drug => [drug.letter]),
  );
  /** Keyed by the id of a substance, a group or a manufacturer; ids are unique across types. */
  private readonly getDrugsByRecordId = memoize(() =>
    groupByKeys(this.snapshot.drugs, drug => [
      ...addAncestorIds(this.getSubstancesById(), drug.substanceIds),
      ...addAncestorIds(this.getGroupsById(), drug.groupIds),
      drug.manufacturerId,
    ]),
  );
  private readonly getSubstancesByBaseId = memoize(() =>
    groupByKeys(this.snapshot.substances, substance => [substance.parentId ?? substance.id]),
  );

  getOverview(): CatalogOverview {
    const letterCounts = [...this.getDrugsByLetter()].map(([letter, drugs]) => [
      letter,
      drugs.length,
    ]);
    return {
      drugCountsByLetter: Object.fromEntries(letterCounts),
      substanceCount: this.snapshot.substances.length,
      groupCount: this.snapshot.groups.length,
      manufacturerCount: this.snapshot.manufacturers.length,
    };
  }

  listDrugs(filter: DrugFilter): DrugListItem[] {
    const drugsByKey = 'letter' in filter ? this.getDrugsByLetter() : this.getDrugsByRecordId();
    return Object.values(filter)
      .flatMap(key => drugsByKey.get(key) ?? [])
      .map(this.buildListItem);
  }

  findDrugs(drugIds: string[]): DrugListItem[] {
    return getExistingValues(this.getDrugsById(), drugIds).map(this.buildListItem);
  }

  listSubstances(): SubstanceListItem[] {
    return this.snapshot.substances.map(this.addDrugCount);
  }

  listGroups(): GroupListItem[] {
    return this.snapshot.groups.map(this.addDrugCount);
  }

  listManufacturers(): ManufacturerListItem[] {
    return this.snapshot.manufacturers.map(this.addDrugCount);
  }

  async searchCatalog(query: string): Promise<SearchResults> {
    const hits = searchCatalog(await this.getSearchIndex(), query);
    return {
      drugs: resolveHits(hits.drugs, this.getDrugsById(), (drug, { matchedField }) => ({
        ...this.buildListItem(drug),
        indicationExcerpt:
          matchedField === 'indication' ? getIndicationExcerpt(drug, query) : undefined,
      })),
      substances: resolveHits(hits.substances, this.getSubstancesById(), this.addDrugCount),
      groups: resolveHits(hits.groups, this.getGroupsById(), this.addDrugCount),
      manufacturers: resolveHits(
        hits.manufacturers,
        this.getManufacturersById(),
        this.addDrugCount,
      ),
    };
  }

  getInteractionData(substanceIds: string[]): Omit<InteractionData, 'confirmedAt'> {
    const relatedIds = new Set(
      getExistingValues(this.getSubstancesById(), substanceIds)
        .flatMap(({ id, parentId }) => this.getSubstancesByBaseId().get(parentId ?? id) ?? [])
        .map(({ id }) => id),
    );
    const pairs = this.snapshot.interactionPairs.filter(
      pair => relatedIds.has(pair.substanceAId) || relatedIds.has(pair.substanceBId),
    );
    const pairedIds = pairs.flatMap(pair => [pair.substanceAId, pair.substanceBId]);
    const allIds = removeDuplicates([...relatedIds, ...pairedIds]);
    return {
      pairs,
      substances: getExistingValues(this.getSubstancesById(), allIds).sort(compareRecords),
    };
  }

  /** Returns the current names of what drug refers to. A rename does not change a drug's version. */
  getReferences(drug: DrugSummary): Pick<Drug, 'substances' | 'groups' | 'manufacturer'> {
    const { substances, manufacturer } = this.buildListItem(drug);
    return {
      substances,
      manufacturer,
      groups: getNamedRecords(this.getGroupsById(), drug.groupIds),
    };
  }

  private readonly buildListItem = (drug: DrugSummary): DrugListItem => {
    const { id, tradeName, latinName, letter, sortKey, forms, manufacturerId } = drug;
    const { name = '', country = '' } = this.getManufacturersById().get(manufacturerId) ?? {};
    return {
      id,
      tradeName,
      latinName,
      letter,
      sortKey,
      forms,
      substances: getNamedRecords(this.getSubstancesById(), drug.substanceIds),
      manufacturer: { id: manufacturerId, name, country },
    };
  };

  private readonly addDrugCount = <Item extends Substance | Group | Manufacturer>(
    record: Item,
  ) => ({
    ...record,
    drugCount: this.getDrugsByRecordId().get(record.id)?.length ?? 0,
  });
}
