import { switchKeyboardLayout } from './keyboardLayout';
import { findApproximateNames, findLiteralNames, type NameMatches } from './nameLookup';
import { createQueryWord, joinQueryTokens, parseQuery, type QueryWord } from './queryWords';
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
/** A query of this length matches a record's own names only, and a shorter one matches nothing. */
const MIN_QUERY_LENGTH = 2;
/** Bounds the work for pasted text. Longer queries are matched literally only. */
const MAX_APPROXIMATE_TOKEN_COUNT = 8;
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
  const queryLength = getQueryLength(words);
  if (!longestWord || queryLength < MIN_QUERY_LENGTH) {
    return [];
  }

  const isShortQuery = queryLength === MIN_QUERY_LENGTH;
  const { anchor, tokens } = longestWord.word;
  const candidates = new Set(
    isShortQuery ? [] : index.drugs.filter(drug => drug.indicationText.includes(anchor)),
  );
  // A word with punctuation may span two names, so its last token alone selects the names.
  addNamedRecords(candidates, findLiteralNames(index, createQueryWord(tokens.slice(-1))));
  const matches = matchRecords(candidates, resolvedWords);
  return isShortQuery ? matches.filter(match => match.field === 'name') : matches;
};

const findApproximateMatches = (
  index: SearchIndex,
  words: QueryWord[],
  maxTypoCount: number,
): RecordMatch[] => {
  const queryTokens = words.flatMap(word => word.tokens);
  if (
    getQueryLength(words) <= MIN_QUERY_LENGTH ||
    queryTokens.length > MAX_APPROXIMATE_TOKEN_COUNT
  ) {
    return [];
  }
  const candidates = new Set<IndexedRecord>();
  const resolvedWords = queryTokens.map(token => {
    const word = createQueryWord([token]);
    const literalNames = findLiteralNames(index, word);
    // A word that some name holds is taken as intended, not as a typo of a look-alike name.
    const nameMatches = findApproximateNames(
      index,
      token,
      literalNames.size > 0 ? 0 : maxTypoCount,
    );
    addNamedRecords(candidates, nameMatches);
    literalNames.forEach((match, name) => nameMatches.set(name, match));
    return { word, nameMatches };
  });
  return matchRecords(candidates, resolvedWords);
};

const getLowestCost = (matches: RecordMatch[]): number =>
  matches.reduce((lowestCost, match) => Math.min(lowestCost, match.cost), Infinity);

/** Each stage runs only if it could find a closer match than the stages before it. */
const findCorrectedMatches = (index: SearchIndex, query: string): RecordMatch[] => {
  const words = parseQuery(query);
  const switchedWords = parseQuery(switchKeyboardLayout(query));
  const joinedWords = parseQuery(joinQueryTokens(query) ?? '');

  let matches = [
    ...findLiteralMatches(index, switchedWords),
    ...findApproximateMatches(index, joinedWords, 0),
  ];
  if (getLowestCost(matches) > 0) {
    matches = matches.concat(
      findApproximateMatches(index, words, 1),
      findApproximateMatches(index, switchedWords, 1),
    );
  }
  if (getLowestCost(matches) > 1) {
    matches = matches.concat(findApproximateMatches(index, words, 2));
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
