import { foldCase, getTokenRanges, normalizeText, type TokenRange } from './normalization';
import {
  findInflectedForm,
  findPrefix,
  getQueryVariants,
  parseQuery,
  type QueryWord,
} from './queryWords';
import { getTokenKeys, type TokenKeys } from './tokenKeys';
import { matchWithTypos } from './tokenMatch';

/** Offsets into the original text. `end` is exclusive. */
export type TextRange = { start: number; end: number };

const findLiteralRanges = (textTokens: TokenRange[], word: QueryWord): TextRange[] =>
  textTokens.flatMap(({ start }, tokenIndex) => {
    const sequence = textTokens.slice(tokenIndex, tokenIndex + word.tokens.length);
    const sequenceText = sequence.map(({ token }) => token).join(' ');
    const lastToken = sequence[sequence.length - 1];
    if (!lastToken || findInflectedForm(sequenceText, word) !== 0) {
      return [];
    }
    const isPrefix = findPrefix(sequenceText, word) === 0;
    const unmatchedLength = isPrefix ? sequenceText.length - word.tokens.join(' ').length : 0;
    return [{ start, end: lastToken.end - unmatchedLength }];
  });

/** Returns the tokens closest to `queryKeys` and their cost, which is Infinity if none matches. */
const findClosestTokens = (textTokens: TokenRange[], queryKeys: TokenKeys) => {
  const costs = textTokens.map(
    ({ token }) => matchWithTypos(queryKeys, getTokenKeys(token))?.cost ?? Infinity,
  );
  const cost = Math.min(...costs);
  const tokens = textTokens.filter((_token, index) => cost < Infinity && costs[index] === cost);
  return { tokens, cost };
};

/** The index also holds a two-token name as one token. */
const joinTokenPair = ([first, second, third]: TokenRange[]): TokenRange[] =>
  first && second && !third
    ? [{ token: first.token + second.token, start: first.start, end: second.end }]
    : [];

const findApproximateRanges = (textTokens: TokenRange[], queryToken: string): TextRange[] => {
  const queryKeys = getTokenKeys(queryToken);
  const separateMatch = findClosestTokens(textTokens, queryKeys);
  const joinedMatch = findClosestTokens(joinTokenPair(textTokens), queryKeys);
  const { tokens } = joinedMatch.cost < separateMatch.cost ? joinedMatch : separateMatch;
  return tokens.map(({ start, end }) => ({ start, end }));
};

const findWordRanges = (textTokens: TokenRange[], word: QueryWord): TextRange[] => {
  const literalRanges = findLiteralRanges(textTokens, word);
  return literalRanges.length > 0
    ? literalRanges
    : word.tokens.flatMap(token => findApproximateRanges(textTokens, token));
};

const mergeRanges = (ranges: TextRange[]): TextRange[] => {
  const mergedRanges: TextRange[] = [];
  for (const range of [...ranges].sort((first, second) => first.start - second.start)) {
    const previousRange = mergedRanges[mergedRanges.length - 1];
    if (previousRange && range.start <= previousRange.end) {
      previousRange.end = Math.max(previousRange.end, range.end);
    } else {
      mergedRanges.push({ ...range });
    }
  }
  return mergedRanges;
};

/** Returns the sorted, disjoint ranges of a result row's `text` that `query` matches. */
export const findMatchRanges = (text: string, query: string): TextRange[] => {
  const textTokens = getTokenRanges(text);
  const variants = getQueryVariants(query).map(variant =>
    parseQuery(variant).map(word => findWordRanges(textTokens, word)),
  );
  // The words of a query may fall in different fields, so `text` may hold only some of them.
  const rangesByWord =
    variants.find(variant => variant.every(ranges => ranges.length > 0)) ??
    variants.find(variant => variant.some(ranges => ranges.length > 0));
  return mergeRanges(rangesByWord?.flat() ?? []);
};

/** İ is the only letter whose lower case is longer, which would shift the offsets after it. */
const foldCaseKeepingOffsets = (text: string): string =>
  foldCase(text.replaceAll('İ', 'i')).replaceAll('\u00a0', ' ');

/** Returns every occurrence of `phrase` in `text`, ignoring case and ё. */
export const findPhraseRanges = (text: string, phrase: string): TextRange[] => {
  if (phrase.trim() === '') {
    return [];
  }
  const foldedText = foldCaseKeepingOffsets(text);
  const foldedPhrase = foldCaseKeepingOffsets(phrase);
  const ranges: TextRange[] = [];
  let start = foldedText.indexOf(foldedPhrase);
  while (start >= 0) {
    const end = start + foldedPhrase.length;
    ranges.push({ start, end });
    start = foldedText.indexOf(foldedPhrase, end);
  }
  return ranges;
};

/** Returns whether every word of `filter` is a word prefix in `text`. True for a blank filter. */
export const matchesFilter = (text: string, filter: string): boolean => {
  const normalizedText = normalizeText(text);
  return parseQuery(filter).every(word => findPrefix(normalizedText, word) >= 0);
};
