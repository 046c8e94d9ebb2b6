import { FIELD_HEADINGS } from './fieldHeadings';
import type { HeadingDefinition } from './types';
import { UNKNOWN_HEADING, UNMAPPED_HEADINGS } from './unmappedHeadings';

/** `joined` has no whitespace before it: text copied from a web page can lose its line breaks. */
type HeadingPosition = 'lineStart' | 'sentenceStart' | 'joined';

/** What follows the heading. `runIn` is text after a dash, a period, a tab or a space. */
type HeadingTerminator = 'lineEnd' | 'periodAndLineEnd' | 'colon' | 'joined' | 'runIn';

/** Words that have the form of a heading. Whether they start a section depends on their context. */
export type HeadingCandidate = {
  definition: HeadingDefinition;
  /** As written, with the section number and without the punctuation that follows. */
  heading: string;
  sectionNumber: string | null;
  position: HeadingPosition;
  terminator: HeadingTerminator;
  startIndex: number;
  textStartIndex: number;
};

const LOOKAHEAD_LENGTH = 400;
const LOOKBEHIND_LENGTH = 30;
/** Shorter headings are also the stems of ordinary words: «Состав», «Составляет». */
const MIN_LOWERCASE_JOINED_HEADING_LENGTH = 9;

/**
 * The run of hyphens that US labels put before a heading, then the section number. Only an SmPC
 * number (4.1 to 6.9) may be on a line of its own; any other number there could be a dose.
 */
const HEADING_PREFIX =
  /^(?:-{3,}[^\S\n]*)?((?:([4-6]\.\d)\.?\s+|(\d{1,2}(?:\.\d{1,2})*|[IVX]{1,4}(?=\.))[.)]?[^\S\n]*)?)/;
const PRODUCT_NAME =
  /^ (?:препарата|ПРЕПАРАТА)(?: [A-ZА-ЯЁ][^\s.:]*(?: [^\s.:]+){0,2}(?=:|[^\S\n]*(?:\n|$)))?/;
const NUMBERED_TITLE = /^[A-ZА-ЯЁ][A-Za-zА-Яа-яЁё]{2}[^\n]{0,150}[^\s.,;:](?=[^\S\n]*(?:\n|$))/;
const CROSS_REFERENCE_END =
  /(?:^|[\s([])(?:см\.?|(?:под)?раздел[а-я]*|see|sections?)(?: также| also)?\s*$/i;

const HEADING_MATCHERS = [...FIELD_HEADINGS, ...UNMAPPED_HEADINGS].flatMap(definition =>
  definition.patterns.map(pattern => ({
    definition,
    expression: new RegExp(`^(?:${pattern.replace(/ /g, '\\s+')})`, 'i'),
  })),
);

const isUpperCase = (text: string): boolean => text === text.toUpperCase();

/** Returns the known headings that `text` starts with, longest first. */
const matchTitles = (text: string): { definition: HeadingDefinition; title: string }[] => {
  const foldedText = text.replace(/ё/gi, 'е');
  return HEADING_MATCHERS.flatMap(({ definition, expression }) => {
    const length = expression.exec(foldedText)?.[0].length;
    if (length === undefined) {
      return [];
    }
    const productName = definition.acceptsProductName && PRODUCT_NAME.exec(text.slice(length));
    return [{ definition, title: text.slice(0, length) + (productName ? productName[0] : '') }];
  }).sort((first, second) => second.title.length - first.title.length);
};

const matchTerminator = (
  title: string,
  followingText: string,
  position: HeadingPosition,
  isNumbered: boolean,
): { terminator: HeadingTerminator; length: number } | null => {
  const isCapitalized = isUpperCase(title.charAt(0));
  const isEmphasized = isNumbered || isUpperCase(title);
  const rules: [terminator: HeadingTerminator, expression: RegExp, isEnabled: boolean][] = [
    ['lineEnd', /^[^\S\n]*(?:-{3,}[^\S\n]*)?(?=\n|$)/, true],
    ['colon', /^[^\S\n]*:/, true],
    ['periodAndLineEnd', /^\.(?=[^\S\n]*(?:\n|$))/, isCapitalized],
    ['joined', /^(?=[A-ZА-ЯЁ\d◊•])/, isCapitalized && !isUpperCase(title)],
    [
      'joined',
      /^(?=[a-zа-яё]{3})/,
      position === 'joined' && title.length >= MIN_LOWERCASE_JOINED_HEADING_LENGTH,
    ],
    ['runIn', /^(?:\.[^\S\n]|[^\S\n]*[-–—][^\S\n]| *\t)/, isCapitalized],
    // Punctuation later in the line distinguishes text from a longer title: "Dosage Modifications".
    // A trademark sign marks a sentence about the product: «Передозировка Визанны® не описана».
    ['runIn', /^[^\S\n]+(?=•|[A-ZА-ЯЁ](?!\S*[®™])[^\n]*[.,;:])/, isCapitalized && !isEmphasized],
    ['runIn', /^[^\S\n]+(?=•|[A-ZА-ЯЁ\d][^\n]*[a-zа-яё])/, isEmphasized],
    ['runIn', /^[^\S\n]+(?=[a-zа-яё])/, isUpperCase(title) && position === 'lineStart'],
  ];
  for (const [terminator, expression, isEnabled] of rules) {
    const match = isEnabled && expression.exec(followingText);
    if (match) {
      return { terminator, length: match[0].length };
    }
  }
  return null;
};

const parseCandidate = (
  text: string,
  startIndex: number,
  position: HeadingPosition,
): HeadingCandidate | null => {
  const excerpt = text.slice(startIndex, startIndex + LOOKAHEAD_LENGTH);
  const [prefix = '', numberText = '', smpcNumber, otherNumber] =
    HEADING_PREFIX.exec(excerpt) ?? [];
  const sectionNumber = smpcNumber ?? otherNumber ?? null;
  const titleText = excerpt.slice(prefix.length);
  const titles = matchTitles(titleText);
  const numberedTitle = sectionNumber?.includes('.') && NUMBERED_TITLE.exec(titleText);
  if (numberedTitle) {
    titles.push({ definition: UNKNOWN_HEADING, title: numberedTitle[0] });
  }

  for (const { definition, title } of titles) {
    const followingText = titleText.slice(title.length);
    const match = matchTerminator(title, followingText, position, sectionNumber !== null);
    if (match) {
      return {
        definition,
        heading: (numberText + title).replace(/\s+/g, ' '),
        sectionNumber,
        position,
        terminator: match.terminator,
        startIndex,
        textStartIndex: startIndex + prefix.length + title.length + match.length,
      };
    }
  }
  return null;
};

/** Returns the indexes at which a heading can start, in document order. */
const findStartPositions = (text: string): { index: number; position: HeadingPosition }[] => {
  const expressions: [HeadingPosition, RegExp][] = [
    ['lineStart', /^[^\S\n]*(?=\S)/gm],
    ['sentenceStart', /[^\d\s][.;][^\S\n]+(?=[A-ZА-ЯЁ]|\d{1,2}\.\d)/g],
    ['joined', /(?:[a-zа-яё);%]|\D\.)(?=[A-ZА-ЯЁ])/g],
  ];
  return expressions
    .flatMap(([position, expression]) =>
      Array.from(text.matchAll(expression), match => ({
        index: match.index + match[0].length,
        position,
      })),
    )
    .sort((first, second) => first.index - second.index);
};

/** Returns the candidates in `text`, whose line breaks must be `\n`. Skips cross-references. */
export const findHeadingCandidates = (text: string): HeadingCandidate[] =>
  findStartPositions(text).flatMap(({ index, position }) => {
    const precedingText = text.slice(Math.max(0, index - LOOKBEHIND_LENGTH), index);
    return CROSS_REFERENCE_END.test(precedingText)
      ? []
      : (parseCandidate(text, index, position) ?? []);
  });

/** Returns the definition that matches the whole of `heading`, or null. */
export const findHeadingDefinition = (heading: string): HeadingDefinition | null => {
  const candidate = parseCandidate(heading, 0, 'lineStart');
  return candidate?.textStartIndex === heading.length ? candidate.definition : null;
};
