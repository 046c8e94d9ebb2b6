import { foldCase, getTokenRanges, normalizeText, type TokenRange } from './normalization';
import {
  findInflectedForm,
  findPrefix,
  getAlternativeQueries,
  parseQuery,
  type QueryWord,
} from './queryWords';
import { getTokenKeys } from './tokenKeys';
import { matchWithTypos } from './tokenMatch';

/** Offsets into the original text. `end` is exclusive. */
export type TextRange = { start: number; end: number };

const MAX_EXCERPT_LENGTH = 90;
const MAX_LEADING_CONTEXT_LENGTH = 24;
const CLAUSE_SEPARATOR = /[\n\r;•]+|\.\s+/;
const LIST_MARKER = /^[\s*·–—-]+/;
const ELLIPSIS = '…';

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

/** Returns only the tokens closest to `queryToken`. */
const findApproximateRanges = (textTokens: TokenRange[], queryToken: string): TextRange[] => {
  const queryKeys = getTokenKeys(queryToken);
  const [firstToken, secondToken] = textTokens;
  const candidates =
    firstToken && secondToken
      ? [
          ...textTokens,
          { ...firstToken, token: firstToken.token + secondToken.token, end: secondToken.end },
        ]
      : textTokens;
  const costs = candidates.map(
    ({ token }) => matchWithTypos(queryKeys, getTokenKeys(token))?.cost ?? Infinity,
  );
  const lowestCost = Math.min(...costs);
  const closestTokens = candidates.filter((_token, index) => costs[index] === lowestCost);
  // The joined token comes last and is needed only if it is closer than its parts.
  const ranges = closestTokens.filter((token, index) => index === 0 || textTokens.includes(token));
  return lowestCost === Infinity ? [] : ranges.map(({ start, end }) => ({ start, end }));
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
  for (const variant of [query, ...getAlternativeQueries(query)]) {
    const ranges = parseQuery(variant).flatMap(word => findWordRanges(textTokens, word));
    if (ranges.length > 0) {
      return mergeRanges(ranges);
    }
  }
  return [];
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

/** Cuts `clause` at word boundaries so that `matchOffset` is near the start. */
const shortenClause = (clause: string, matchOffset: number): string => {
  const spaceOffset = clause.indexOf(' ', matchOffset - MAX_LEADING_CONTEXT_LENGTH);
  const contextStart = spaceOffset >= 0 ? Math.min(spaceOffset + 1, matchOffset) : matchOffset;
  const excerpt =
    matchOffset > MAX_LEADING_CONTEXT_LENGTH ? ELLIPSIS + clause.slice(contextStart) : clause;
  if (excerpt.length <= MAX_EXCERPT_LENGTH) {
    return excerpt;
  }
  const lastSpaceOffset = excerpt.lastIndexOf(' ', MAX_EXCERPT_LENGTH);
  const isAfterMatch = lastSpaceOffset > MAX_LEADING_CONTEXT_LENGTH;
  return excerpt.slice(0, isAfterMatch ? lastSpaceOffset : MAX_EXCERPT_LENGTH) + ELLIPSIS;
};

/** Returns the clause that matches the most query letters, and its longest matching word. */
const findBestClause = (clauses: string[], words: QueryWord[]) => {
  const wordsByLength = [...words].sort(
    (first, second) => second.anchor.length - first.anchor.length,
  );
  let bestMatch: { clause: string; offset: number; score: number } | null = null;
  for (const clause of clauses) {
    const text = normalizeText(clause);
    const matchedWords = wordsByLength.filter(word => findInflectedForm(text, word) >= 0);
    const score = matchedWords.flatMap(word => word.tokens).join('').length;
    if (matchedWords[0] && score > (bestMatch?.score ?? 0)) {
      bestMatch = { clause, offset: findInflectedForm(text, matchedWords[0]), score };
    }
  }
  return bestMatch;
};

/**
 * Returns one short line that shows why `drug` matched `query`: a clause of its indications or an
 * ICD-11 code. Without a match, returns the first clause.
 */
export const getIndicationExcerpt = (
  drug: { indications: string; indicationCodes: string[] },
  query: string,
): string => {
  const clauses = [...drug.indications.split(CLAUSE_SEPARATOR), ...drug.indicationCodes]
    .map(clause => clause.replace(LIST_MARKER, '').replace(/\s+/g, ' ').trim())
    .filter(clause => clause !== '');
  for (const variant of [query, ...getAlternativeQueries(query)]) {
    const match = findBestClause(clauses, parseQuery(variant));
    if (match) {
      return shortenClause(match.clause, match.offset);
    }
  }
  return shortenClause(clauses[0] ?? '', 0);
};

/** Returns whether every word of `filter` is a word prefix in `text`. True for a blank filter. */
export const matchesFilter = (text: string, filter: string): boolean => {
  const normalizedText = normalizeText(text);
  return parseQuery(filter).every(word => findPrefix(normalizedText, word) >= 0);
};
