import { findApproximateNames, findLiteralNames, type NameMatches } from './nameLookup';
import { getAlternativeQueries, parseQuery, type QueryWord } from './queryWords';
import {
  compareRecordMatches,
  matchRecord,
  type MatchedField,
  type RecordMatch,
  type ResolvedWord,
} from './ranking';
import type { IndexedRecord, SearchIndex } from './searchIndex';

export type SearchHit = { id: string; isApproximate: boolean };
export type DrugHit = SearchHit & { matchedField: MatchedField };
export type SearchHits = {
  drugs: DrugHit[];
  substances: SearchHit[];
  groups: SearchHit[];
  manufacturers: SearchHit[];
};

const MAX_DRUG_HIT_COUNT = 100;
const MAX_OTHER_HIT_COUNT = 20;
/** Queries up to this length match a record's own names only. */
const SHORT_QUERY_LENGTH = 2;
/** An approximate match is dropped if it costs this much more than the best one. */
const MAX_COST_MARGIN = 0.9;

const getQueryLength = (words: QueryWord[]): number =>
  words.flatMap(word => word.tokens).join('').length;

const addNamedRecords = (records: Set<IndexedRecord>, nameMatches: NameMatches): void =>
  nameMatches.forEach((_match, name) => name.records.forEach(record => records.add(record)));

const matchRecords = (records: Set<IndexedRecord>, words: ResolvedWord[]): RecordMatch[] =>
  Array.from(records, record => matchRecord(record, words)).filter(match => match !== null);

const findLiteralMatches = (index: SearchIndex, words: QueryWord[]): RecordMatch[] => {
  // The longest word is likely the rarest, so it selects the candidates.
  const resolvedWords = words
    .map(word => ({ word, nameMatches: findLiteralNames(index, word) }))
    .sort((first, second) => second.word.anchor.length - first.word.anchor.length);
  const [longestWord] = resolvedWords;
  if (!longestWord) {
    return [];
  }

  const isShortQuery = getQueryLength(words) <= SHORT_QUERY_LENGTH;
  const { anchor } = longestWord.word;
  const candidates = new Set(
    isShortQuery ? [] : index.drugs.filter(drug => drug.indicationText.includes(anchor)),
  );
  addNamedRecords(candidates, longestWord.nameMatches);
  const matches = matchRecords(candidates, resolvedWords);
  return isShortQuery ? matches.filter(match => match.field === 'name') : matches;
};

const findApproximateMatches = (
  index: SearchIndex,
  words: QueryWord[],
  maxTypoCount: number,
): RecordMatch[] => {
  if (getQueryLength(words) <= SHORT_QUERY_LENGTH) {
    return [];
  }
  const candidates = new Set<IndexedRecord>();
  const tokenWords = parseQuery(words.flatMap(word => word.tokens).join(' '));
  const resolvedWords = tokenWords.map(word => {
    const nameMatches = findApproximateNames(index, word.tokens.join(''), maxTypoCount);
    addNamedRecords(candidates, nameMatches);
    findLiteralNames(index, word).forEach((match, name) => nameMatches.set(name, match));
    return { word, nameMatches };
  });
  return matchRecords(candidates, resolvedWords);
};

const getLowestCost = (matches: RecordMatch[]): number =>
  matches.reduce((lowestCost, match) => Math.min(lowestCost, match.cost), Infinity);

/** Tries the other layout, then one typo, then two, and stops at the first that explains the query. */
const findCorrectedMatches = (index: SearchIndex, query: string): RecordMatch[] => {
  const alternatives = getAlternativeQueries(query).map(parseQuery);
  let matches = alternatives.flatMap(words => findLiteralMatches(index, words));
  for (const typoCount of [1, 2]) {
    if (getLowestCost(matches) > typoCount - 1) {
      const typoMatches = [parseQuery(query), ...alternatives].flatMap(words =>
        findApproximateMatches(index, words, typoCount),
      );
      matches = matches.concat(typoMatches);
    }
  }
  const maxCost = getLowestCost(matches) + MAX_COST_MARGIN;
  return matches.filter(match => match.cost <= maxCost);
};

const collectHits = (literalMatches: RecordMatch[], otherMatches: RecordMatch[]): SearchHits => {
  const hits: SearchHits = { drugs: [], substances: [], groups: [], manufacturers: [] };
  const listedRecords = new Set<IndexedRecord>();

  const addHit = ({ record, field }: RecordMatch, isApproximate: boolean) => {
    const { type, id } = record;
    const maxHitCount = type === 'drugs' ? MAX_DRUG_HIT_COUNT : MAX_OTHER_HIT_COUNT;
    if (hits[type].length >= maxHitCount || listedRecords.has(record)) {
      return;
    }
    listedRecords.add(record);
    if (type === 'drugs') {
      hits.drugs.push({ id, isApproximate, matchedField: field });
    } else {
      hits[type].push({ id, isApproximate });
    }
  };

  literalMatches.sort(compareRecordMatches).forEach(match => addHit(match, false));
  otherMatches.sort(compareRecordMatches).forEach(match => addHit(match, true));
  return hits;
};

/**
 * Returns the hits of each type, best first. Look-alike names are a clinical hazard, so a query
 * that matches literally gains other spellings of the same words but no typo corrections.
 */
export const searchCatalog = (index: SearchIndex, query: string): SearchHits => {
  const words = parseQuery(query);
  const literalMatches = findLiteralMatches(index, words);
  const approximateMatches =
    literalMatches.length > 0
      ? findApproximateMatches(index, words, 0)
      : findCorrectedMatches(index, query);
  return collectHits(literalMatches, approximateMatches);
};
