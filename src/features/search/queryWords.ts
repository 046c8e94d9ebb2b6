import { getInflection } from './inflection';
import { switchKeyboardLayout } from './keyboardLayout';
import { normalizeText, splitTokens, TOKEN_CHARACTERS } from './normalization';

/** A whitespace-separated part of a query. Punctuation splits it into consecutive tokens. */
export type QueryWord = {
  tokens: string[];
  /** The literal text that every match starts with. */
  anchor: string;
  /** Matches the tokens in sequence, the last one as a prefix. */
  prefixPattern: RegExp;
  /** Also matches the last token with another grammatical ending. */
  inflectedPattern: RegExp;
};

const MAX_CACHED_QUERY_COUNT = 16;
const TOKEN_CHARACTER = new RegExp(`[${TOKEN_CHARACTERS}]`);
const SEPARATOR_SOURCE = `[^${TOKEN_CHARACTERS}]+`;
const TOKEN_END_SOURCE = `(?![${TOKEN_CHARACTERS}])`;

/** Tokens hold only letters and digits, so they need no escaping in a pattern. */
export const createQueryWord = (tokens: string[]): QueryWord => {
  const leadingTokens = tokens.slice(0, -1);
  const lastToken = tokens[tokens.length - 1] ?? '';
  const { stem, endings } = getInflection(lastToken);
  const inflectedSource = `(?:${lastToken}|${stem}(?:${endings.join('|')})?${TOKEN_END_SOURCE})`;
  return {
    tokens,
    anchor: leadingTokens[0] ?? stem,
    prefixPattern: new RegExp(tokens.join(SEPARATOR_SOURCE), 'y'),
    inflectedPattern: new RegExp([...leadingTokens, inflectedSource].join(SEPARATOR_SOURCE), 'y'),
  };
};

/** Filters and highlights parse one query for every row, and compiling its patterns is slow. */
const wordsByQuery = new Map<string, QueryWord[]>();

export const parseQuery = (query: string): QueryWord[] => {
  const cachedWords = wordsByQuery.get(query);
  if (cachedWords) {
    return cachedWords;
  }
  const words = normalizeText(query)
    .split(/\s+/)
    .map(splitTokens)
    .filter(tokens => tokens.length > 0)
    .map(createQueryWord);
  if (wordsByQuery.size >= MAX_CACHED_QUERY_COUNT) {
    wordsByQuery.clear();
  }
  wordsByQuery.set(query, words);
  return words;
};

/** `indexOf` finds the candidates, since it is native code and Hermes interprets patterns. */
const findAtTokenStart = (text: string, anchor: string, pattern: RegExp): number => {
  for (let offset = text.indexOf(anchor); offset >= 0; offset = text.indexOf(anchor, offset + 1)) {
    pattern.lastIndex = offset;
    if (!TOKEN_CHARACTER.test(text.charAt(offset - 1)) && pattern.test(text)) {
      return offset;
    }
  }
  return -1;
};

/** Returns the offset of the first match of `word` as a prefix, or -1. */
export const findPrefix = (normalizedText: string, word: QueryWord): number =>
  findAtTokenStart(normalizedText, word.anchor, word.prefixPattern);

/** Returns the offset of the first match of `word` as a prefix or with another ending, or -1. */
export const findInflectedForm = (normalizedText: string, word: QueryWord): number =>
  findAtTokenStart(normalizedText, word.anchor, word.inflectedPattern);

/** Joins one name typed as two words («нова ринг»). Returns null for any other token count. */
export const joinQueryTokens = (query: string): string | null => {
  const tokens = splitTokens(query);
  return tokens.length === 2 ? tokens.join('') : null;
};

/** Returns `query`, followed by the other readings that search tries. */
export const getQueryVariants = (query: string): string[] =>
  [query, switchKeyboardLayout(query), joinQueryTokens(query)].filter(variant => variant !== null);
