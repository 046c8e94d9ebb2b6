import type { Schemas } from '../../shared/api/types';

export type Drug = Schemas['PublicDrug'];
export type DrugListItem = Schemas['DrugListItem'];
export type DrugSummary = Schemas['DrugSummary'];
export type Substance = Schemas['PublicSubstance'];
export type Group = Schemas['PublicGroup'];
export type Manufacturer = Schemas['PublicManufacturer'];
export type InteractionPair = Schemas['PublicInteractionPair'];
export type SubstanceListItem = Schemas['SubstanceListItem'];
export type GroupListItem = Schemas['GroupListItem'];
export type ManufacturerListItem = Schemas['ManufacturerListItem'];
export type CatalogOverview = Schemas['CatalogOverview'];

export type DrugFilter =
  { letter: string } | { substanceId: string } | { groupId: string } | { manufacturerId: string };

export type DrugDescription = {
  drug: Drug;
  /** The catalog has a newer version, which could not be downloaded. */
  isOutdated: boolean;
};

export type SearchMatch<Item> = Item & { isApproximate: boolean };

export type DrugMatch = SearchMatch<Schemas['DrugSearchItem']> & {
  /** The part of the indications that matched. The API's search does not supply it. */
  indicationExcerpt?: string;
};

export type SearchResults = {
  drugs: DrugMatch[];
  substances: SearchMatch<SubstanceListItem>[];
  groups: SearchMatch<GroupListItem>[];
  manufacturers: SearchMatch<ManufacturerListItem>[];
};

export type InteractionData = {
  /** Every published pair that touches the requested substances, their salts or their bases. */
  pairs: InteractionPair[];
  /** The requested substances that are published, their salts and bases, and both sides of pairs. */
  substances: Substance[];
  /** When the server last confirmed this data, in epoch milliseconds. */
  confirmedAt: number;
};

/** Reads published records. Lists are alphabetical. It rejects when it cannot know the answer. */
export type CatalogReader = {
  getOverview(): Promise<CatalogOverview>;
  listDrugs(filter: DrugFilter): Promise<DrugListItem[]>;
  /** Omits the ids that are not published. */
  findDrugs(drugIds: string[]): Promise<DrugListItem[]>;
  /** Resolves to null for a drug that is not published. */
  getDescription(drugId: string): Promise<DrugDescription | null>;
  listSubstances(): Promise<SubstanceListItem[]>;
  listGroups(): Promise<GroupListItem[]>;
  listManufacturers(): Promise<ManufacturerListItem[]>;
  searchCatalog(query: string): Promise<SearchResults>;
  getInteractionData(substanceIds: string[]): Promise<InteractionData>;
};
