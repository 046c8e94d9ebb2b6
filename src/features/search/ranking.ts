import type { NameMatch, NameMatches } from './nameLookup';
import { findInflectedForm, findPrefix, type QueryWord } from './queryWords';
import type { IndexedName, IndexedRecord } from './searchIndex';

export type MatchedField = 'name' | 'substance' | 'indication';

/** A query word with the names that it matches. */
export type ResolvedWord = { word: QueryWord; nameMatches: NameMatches };

export type RecordMatch = {
  record: IndexedRecord;
  /** The sum of the words' typo costs. */
  cost: number;
  /** The least specific field that a query word needed. */
  field: MatchedField;
  /** From 0 for a whole name to 4 for a prefix of a later word. */
  nameRank: number;
};

type FieldMatch = { field: MatchedField; name: IndexedName | null; match: NameMatch };

const FIELD_RANKS: Record<MatchedField, number> = { name: 0, substance: 1, indication: 2 };

/** A literal match that is not within one name. */
const TEXT_MATCH: NameMatch = { cost: 0, isComplete: false, isAtStart: false, tokenCount: 0 };

const compareNameMatches = (first: NameMatch, second: NameMatch): number =>
  first.cost - second.cost ||
  Number(second.isAtStart) - Number(first.isAtStart) ||
  Number(second.isComplete) - Number(first.isComplete);

const matchNames = (
  names: IndexedName[],
  field: MatchedField,
  { word, nameMatches }: ResolvedWord,
): FieldMatch | null => {
  let bestMatch: FieldMatch | null = null;
  for (const name of names) {
    const match = nameMatches.get(name);
    if (match && (!bestMatch || compareNameMatches(match, bestMatch.match) < 0)) {
      bestMatch = { field, name, match };
    }
  }
  if (bestMatch || word.tokens.length === 1) {
    return bestMatch;
  }
  // «дроспиренон+этинилэстрадиол» is one query word that spans two names.
  const joinedNames = names.map(name => name.text).join(' ');
  return findPrefix(joinedNames, word) >= 0 ? { field, name: null, match: TEXT_MATCH } : null;
};

const getCost = (fieldMatch: FieldMatch | null): number => fieldMatch?.match.cost ?? Infinity;

/** Returns the field with the lowest cost, and the most specific one among equals. */
const matchWord = (record: IndexedRecord, resolvedWord: ResolvedWord): FieldMatch | null => {
  const ownMatch = matchNames(record.names, 'name', resolvedWord);
  const substanceMatch = matchNames(record.substanceNames, 'substance', resolvedWord);
  const nameMatch = getCost(substanceMatch) < getCost(ownMatch) ? substanceMatch : ownMatch;
  return getCost(nameMatch) > 0 && findInflectedForm(record.indicationText, resolvedWord.word) >= 0
    ? { field: 'indication', name: null, match: TEXT_MATCH }
    : nameMatch;
};

/** Returns null unless every word matches one of the record's fields. */
export const matchRecord = (record: IndexedRecord, words: ResolvedWord[]): RecordMatch | null => {
  let cost = 0;
  let field: MatchedField = 'name';
  let isComplete = true;
  let matchedTokenCount = 0;
  let leadingName: IndexedName | null = null;

  for (const word of words) {
    const fieldMatch = matchWord(record, word);
    if (!fieldMatch) {
      return null;
    }
    const { match, name } = fieldMatch;
    cost += match.cost;
    field = FIELD_RANKS[fieldMatch.field] > FIELD_RANKS[field] ? fieldMatch.field : field;
    isComplete &&= match.isComplete;
    matchedTokenCount += match.tokenCount;
    leadingName ??= match.isAtStart ? name : null;
  }

  const isWholeName = isComplete && matchedTokenCount === leadingName?.tokens.length;
  const nameRank = isWholeName ? 0 : (leadingName ? 1 : 3) + (isComplete ? 0 : 1);
  return { record, cost, field, nameRank };
};

export const compareRecordMatches = (first: RecordMatch, second: RecordMatch): number =>
  first.cost - second.cost ||
  FIELD_RANKS[first.field] - FIELD_RANKS[second.field] ||
  first.nameRank - second.nameRank ||
  first.record.sourceIndex - second.record.sourceIndex;
