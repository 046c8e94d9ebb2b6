import { getEditDistance, getPrefixDistance } from './editDistance';
import { hasCyrillicLetter } from './normalization';
import type { TokenKeys } from './tokenKeys';

export type TokenMatch = {
  /** 0 for a literal match or another spelling of the same name, and 1 for each ordinary typo. */
  cost: number;
  /** False if the query token covers only a prefix of the name's token. */
  isComplete: boolean;
};

const MIN_LENGTH_FOR_OTHER_SPELLING = 3;
const MIN_LENGTH_FOR_ONE_TYPO = 4;
const MIN_LENGTH_FOR_TWO_TYPOS = 6;
const MIN_LENGTH_FOR_TYPO_IN_PREFIX = 5;
/** Longer tokens are not names, and the work to match them grows with the cube of their length. */
const MAX_LENGTH_FOR_TYPOS = 40;
const PREFIX_COST = 0.6;
/** One typo can alter two letters of a key, as a missing я does. */
const COST_TOLERANCE = 0.7;
const DIGIT = /\d/;

/** Numbers tell products apart («Линдинет 20», «Линдинет 30»), so they tolerate no typo. */
export const getMaxTypoCount = ({ token, spellingKey }: TokenKeys): number => {
  // Repeated letters collapse in the key, and two typos would turn a short key into any other.
  const length = Math.min(token.length, spellingKey.length + 1);
  if (
    length < MIN_LENGTH_FOR_ONE_TYPO ||
    token.length > MAX_LENGTH_FOR_TYPOS ||
    DIGIT.test(token)
  ) {
    return 0;
  }
  return length < MIN_LENGTH_FOR_TWO_TYPOS ? 1 : 2;
};

/**
 * Averages the distance between the phonetic keys, the spelling keys and, within one alphabet, the
 * tokens. A letter replaced by a similar sound therefore costs less than any other typo.
 */
const getTypoCost = (
  query: TokenKeys,
  name: TokenKeys,
  getDistance: typeof getEditDistance,
): number => {
  const spellingDistance = getDistance(query.spellingKey, name.spellingKey);
  const isSameAlphabet = hasCyrillicLetter(query.token) === hasCyrillicLetter(name.token);
  const tokenDistance = isSameAlphabet ? getDistance(query.token, name.token) : spellingDistance;
  return (getDistance(query.phoneticKey, name.phoneticKey) + spellingDistance + tokenDistance) / 3;
};

/** Matches another spelling of `name` or of its prefix, without typos. */
export const matchSpelling = (query: TokenKeys, name: TokenKeys): TokenMatch | null => {
  if (query.spellingKey === name.spellingKey && query.spellingKey !== '') {
    return { cost: getTypoCost(query, name, getEditDistance), isComplete: true };
  }
  const isPrefix =
    query.spellingKey.length >= MIN_LENGTH_FOR_OTHER_SPELLING &&
    name.spellingKey.startsWith(query.spellingKey);
  return isPrefix ? { cost: PREFIX_COST, isComplete: false } : null;
};

/** Matches `name` or its prefix in any spelling, with the typos that the query's length allows. */
export const matchWithTypos = (query: TokenKeys, name: TokenKeys): TokenMatch | null => {
  const spellingMatch = matchSpelling(query, name);
  const maxTypoCount = getMaxTypoCount(query);
  if (spellingMatch || maxTypoCount === 0) {
    return spellingMatch;
  }

  const lengthDifference = name.spellingKey.length - query.spellingKey.length;
  if (Math.abs(lengthDifference) <= maxTypoCount + 1) {
    const cost = getTypoCost(query, name, getEditDistance);
    if (cost <= maxTypoCount + COST_TOLERANCE) {
      return { cost, isComplete: true };
    }
  }

  const isPrefixCandidate =
    lengthDifference > 0 &&
    query.token.length >= MIN_LENGTH_FOR_TYPO_IN_PREFIX &&
    getPrefixDistance(query.phoneticKey, name.phoneticKey.slice(0, query.phoneticKey.length + 1)) <=
      1;
  const prefixCost = isPrefixCandidate ? getTypoCost(query, name, getPrefixDistance) : Infinity;
  return prefixCost <= 1 ? { cost: prefixCost + PREFIX_COST, isComplete: false } : null;
};
