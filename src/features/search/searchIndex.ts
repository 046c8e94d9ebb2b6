import SearchableMap from 'minisearch/SearchableMap';

import { normalizeText, splitTokens } from './normalization';
import { getTokenKeys, type TokenKeys } from './tokenKeys';

/** Each list is in alphabetical order, which search keeps for hits of equal rank. */
export type SearchSource = {
  drugs: {
    id: string;
    tradeName: string;
    latinName: string | null;
    substanceIds: string[];
    indications: string;
    indicationCodes: string[];
  }[];
  substances: { id: string; name: string; latinName: string | null }[];
  groups: { id: string; name: string }[];
  manufacturers: { id: string; name: string }[];
};

export type IndexedRecord = {
  type: keyof SearchSource;
  id: string;
  sourceIndex: number;
  names: IndexedName[];
  substanceNames: IndexedName[];
  /** A drug's normalized indications and ICD-11 codes. Empty for other types. */
  indicationText: string;
};

/** One distinct name, with the records that have it as their own or as a substance's name. */
export type IndexedName = { text: string; tokens: string[]; records: IndexedRecord[] };

export type IndexedToken = TokenKeys & { names: IndexedName[] };

export type SearchIndex = {
  tokens: SearchableMap<IndexedToken>;
  tokensByPhoneticKey: SearchableMap<IndexedToken[]>;
  drugs: IndexedRecord[];
};

const TIME_SLICE_MS = 10;

/** Returns a `forEach` that yields to the event loop after each `TIME_SLICE_MS` of work. */
const createTimeSlicedIterator = () => {
  let deadline = Date.now() + TIME_SLICE_MS;
  return async <Item>(items: Item[], visitItem: (item: Item, index: number) => void) => {
    for (const [index, item] of items.entries()) {
      visitItem(item, index);
      if (Date.now() >= deadline) {
        await new Promise<void>(resolve => setTimeout(resolve, 0));
        deadline = Date.now() + TIME_SLICE_MS;
      }
    }
  };
};

/** A two-token name is also indexed as one token, so that «циклим» finds «Ци-клим». */
const getIndexTokens = ({ tokens }: IndexedName): Set<string> =>
  new Set(tokens.length === 2 ? [...tokens, tokens.join('')] : tokens);

const createNameIndexer = (index: SearchIndex) => {
  const namesByText = new Map<string, IndexedName>();
  // A hash lookup is several times faster than the radix tree's in an interpreter.
  const tokensByText = new Map<string, IndexedToken>();

  const indexToken = (token: string): IndexedToken => {
    const indexedToken = { ...getTokenKeys(token), names: [] };
    tokensByText.set(token, indexedToken);
    index.tokens.set(token, indexedToken);
    index.tokensByPhoneticKey.fetch(indexedToken.phoneticKey, () => []).push(indexedToken);
    return indexedToken;
  };

  const indexName = (sourceText: string): IndexedName => {
    const text = normalizeText(sourceText);
    const name: IndexedName = { text, tokens: splitTokens(text), records: [] };
    namesByText.set(sourceText, name);
    getIndexTokens(name).forEach(token => {
      (tokensByText.get(token) ?? indexToken(token)).names.push(name);
    });
    return name;
  };

  return (texts: (string | null)[]): IndexedName[] =>
    texts.filter(text => text !== null).map(text => namesByText.get(text) ?? indexName(text));
};

const linkRecord = (record: IndexedRecord): IndexedRecord => {
  record.names.forEach(name => name.records.push(record));
  record.substanceNames.forEach(name => name.records.push(record));
  return record;
};

/** Indexes the names and normalizes the indications, in time slices that keep the UI responsive. */
export const createSearchIndex = async (source: SearchSource): Promise<SearchIndex> => {
  const index: SearchIndex = {
    tokens: new SearchableMap(),
    tokensByPhoneticKey: new SearchableMap(),
    drugs: [],
  };
  const indexNames = createNameIndexer(index);
  const forEachItem = createTimeSlicedIterator();
  const namesBySubstanceId = new Map<string, IndexedName[]>();

  await forEachItem(source.substances, ({ id, name, latinName }, sourceIndex) => {
    const names = indexNames([name, latinName]);
    namesBySubstanceId.set(id, names);
    linkRecord({
      type: 'substances',
      id,
      sourceIndex,
      names,
      substanceNames: [],
      indicationText: '',
    });
  });

  for (const type of ['groups', 'manufacturers'] as const) {
    await forEachItem(source[type], ({ id, name }, sourceIndex) => {
      const names = indexNames([name]);
      linkRecord({ type, id, sourceIndex, names, substanceNames: [], indicationText: '' });
    });
  }

  await forEachItem(source.drugs, (drug, sourceIndex) => {
    const record = linkRecord({
      type: 'drugs',
      id: drug.id,
      sourceIndex,
      names: indexNames([drug.tradeName, drug.latinName]),
      substanceNames: drug.substanceIds.flatMap(id => namesBySubstanceId.get(id) ?? []),
      indicationText: normalizeText([drug.indications, ...drug.indicationCodes].join(' ')),
    });
    index.drugs.push(record);
  });

  return index;
};
