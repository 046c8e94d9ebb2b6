import { findPrefix, type QueryWord } from './queryWords';
import type { IndexedName, IndexedToken, SearchIndex } from './searchIndex';
import { getTokenKeys, type TokenKeys } from './tokenKeys';
import { getMaxTypoCount, matchSpelling, matchWithTypos, type TokenMatch } from './tokenMatch';

export type NameMatch = TokenMatch & { isAtStart: boolean; tokenCount: number };
export type NameMatches = Map<IndexedName, NameMatch>;

/** A partial word with a typo is found only if this many leading sounds are correct. */
const CORRECT_PREFIX_LENGTH = 3;

/** Returns the names in which `word` is a literal word prefix. */
export const findLiteralNames = (index: SearchIndex, word: QueryWord): NameMatches => {
  const matches: NameMatches = new Map();
  const lastToken = word.tokens[word.tokens.length - 1] ?? '';
  for (const { names } of index.tokens.atPrefix(lastToken).values()) {
    for (const name of names) {
      const offset = findPrefix(name.text, word);
      if (offset >= 0) {
        matches.set(name, {
          cost: 0,
          isComplete: name.tokens.includes(lastToken),
          isAtStart: offset === name.text.indexOf(name.tokens[0] ?? ''),
          tokenCount: word.tokens.length,
        });
      }
    }
  }
  return matches;
};

const swapAdjacentLetters = (key: string, offset: number): string =>
  key.slice(0, offset) + key.charAt(offset + 1) + key.charAt(offset) + key.slice(offset + 2);

/** MiniSearch counts a swap of adjacent letters as two edits, so each swap is looked up too. */
const findSimilarTokens = (
  index: SearchIndex,
  phoneticKey: string,
  editCount: number,
  firstSwapOffset = 0,
): IndexedToken[] => {
  if (editCount === 0) {
    return index.tokensByPhoneticKey.get(phoneticKey) ?? [];
  }
  const results = index.tokensByPhoneticKey.fuzzyGet(phoneticKey, editCount);
  const similarTokens = Array.from(results.values()).flatMap(([tokens]) => tokens);
  for (let offset = firstSwapOffset; offset < phoneticKey.length - 1; offset += 1) {
    const swappedKey = swapAdjacentLetters(phoneticKey, offset);
    similarTokens.push(...findSimilarTokens(index, swappedKey, editCount - 1, offset + 1));
  }
  return similarTokens;
};

const findCandidateTokens = (
  index: SearchIndex,
  { phoneticKey }: TokenKeys,
  typoCount: number,
): Set<IndexedToken> => {
  const prefix = typoCount === 0 ? phoneticKey : phoneticKey.slice(0, CORRECT_PREFIX_LENGTH);
  const tokensWithPrefix =
    prefix.length < CORRECT_PREFIX_LENGTH
      ? []
      : Array.from(index.tokensByPhoneticKey.atPrefix(prefix).values()).flat();
  return new Set([...tokensWithPrefix, ...findSimilarTokens(index, phoneticKey, typoCount)]);
};

/** Returns the names that hold `token` in another spelling or with up to `maxTypoCount` typos. */
export const findApproximateNames = (
  index: SearchIndex,
  token: string,
  maxTypoCount: number,
): NameMatches => {
  const queryKeys = getTokenKeys(token);
  const typoCount = Math.min(maxTypoCount, getMaxTypoCount(queryKeys));
  const matchToken = typoCount === 0 ? matchSpelling : matchWithTypos;
  const matches: NameMatches = new Map();

  findCandidateTokens(index, queryKeys, typoCount).forEach(candidate => {
    const match = matchToken(queryKeys, candidate);
    if (!match) {
      return;
    }
    for (const name of candidate.names) {
      if (match.cost < (matches.get(name)?.cost ?? Infinity)) {
        const isJoinedName = !name.tokens.includes(candidate.token);
        matches.set(name, {
          ...match,
          isAtStart: isJoinedName || name.tokens[0] === candidate.token,
          tokenCount: isJoinedName ? name.tokens.length : 1,
        });
      }
    }
  });
  return matches;
};
