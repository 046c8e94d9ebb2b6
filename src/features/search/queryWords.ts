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

const TOKEN_CHARACTER = new RegExp(`[${TOKEN_CHARACTERS}]`);
const SEPARATOR_SOURCE = `[^${TOKEN_CHARACTERS}]+`;
const TOKEN_END_SOURCE = `(?![${TOKEN_CHARACTERS}])`;

/** Tokens hold only letters and digits, so they need no escaping in a pattern. */
const createQueryWord = (tokens: string[]): QueryWord => {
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

export const parseQuery = (query: string): QueryWord[] =>
  normalizeText(query)
    .split(/\s+/)
    .map(splitTokens)
    .filter(tokens => tokens.length > 0)
    .map(createQueryWord);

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

/**
 * Returns what the user may have meant besides `query`: the same keys in the other layout, and one
 * name typed as two words («нова ринг»).
 */
export const getAlternativeQueries = (query: string): string[] => {
  const tokens = splitTokens(query);
  const switchedQuery = switchKeyboardLayout(query);
  return tokens.length === 2 ? [switchedQuery, tokens.join('')] : [switchedQuery];
};
