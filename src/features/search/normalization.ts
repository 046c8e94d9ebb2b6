/**
 * Digits, combining marks and Latin, Greek and Cyrillic letters. Explicit ranges need no Unicode
 * property escapes, which Babel would expand into very large character classes for Hermes.
 */
export const TOKEN_CHARACTERS =
  '\\u0300-\\u052f0-9A-Za-z\\u00b5\\u00c0-\\u00d6\\u00d8-\\u00f6\\u00f8-\\u024f';

const TOKEN = new RegExp(`[${TOKEN_CHARACTERS}]+`, 'g');
const CYRILLIC_LETTER = /[а-я]/;
const LATIN_LETTERS = /[a-z]+/g;
const DIACRITIC = /[\u0300-\u036f\u00c0-\u024f]/;
const ACCENTED_LATIN_LETTER = /[\u00c0-\u024f]/g;
const COMBINING_MARK = /[\u0300-\u036f]/g;

/** Latin letters that look like a Cyrillic letter in upper or lower case. */
const LATIN_HOMOGLYPHS = 'abcehkmoptxy';
const CYRILLIC_HOMOGLYPHS = 'авсенкмортху';

export type TokenRange = { token: string; start: number; end: number };

export const hasCyrillicLetter = (lowerCaseText: string): boolean =>
  CYRILLIC_LETTER.test(lowerCaseText);

/** Replaces each character of `text` found in `source` with the one at its index in `target`. */
export const translateCharacters = (text: string, source: string, target: string): string => {
  let translatedText = '';
  for (let index = 0; index < text.length; index += 1) {
    const character = text.charAt(index);
    translatedText += target.charAt(source.indexOf(character)) || character;
  }
  return translatedText;
};

/** Composes first and decomposes only Latin letters, so that й does not become и. */
const removeDiacritics = (text: string): string =>
  text
    .normalize('NFC')
    .replace(ACCENTED_LATIN_LETTER, letter => letter.normalize('NFD'))
    .replace(COMBINING_MARK, '');

const replaceHomoglyphs = (text: string): string =>
  text.replace(LATIN_LETTERS, (letters: string, offset: number) =>
    hasCyrillicLetter(text.charAt(offset - 1) + text.charAt(offset + letters.length))
      ? translateCharacters(letters, LATIN_HOMOGLYPHS, CYRILLIC_HOMOGLYPHS)
      : letters,
  );

export const foldCase = (text: string): string => text.toLowerCase().replaceAll('ё', 'е');

/** Folds case, ё, diacritics and Latin homoglyphs inside Cyrillic words. Keeps punctuation. */
export const normalizeText = (text: string): string => {
  const foldedText = foldCase(DIACRITIC.test(text) ? removeDiacritics(text) : text);
  return hasCyrillicLetter(foldedText) ? replaceHomoglyphs(foldedText) : foldedText;
};

/** Splits at whitespace, punctuation and symbols such as ®. */
export const splitTokens = (text: string): string[] => text.match(TOKEN) ?? [];

/** Returns the normalized tokens of `text` with their offsets in the original string. */
export const getTokenRanges = (text: string): TokenRange[] =>
  Array.from(text.matchAll(TOKEN), ({ 0: token, index = 0 }) => ({
    token: normalizeText(token),
    start: index,
    end: index + token.length,
  }));
