import type { TextRange } from '../search/highlights';

const NUMBER = String.raw`\d+(?:[.,\s]\d{3})*(?:[.,]\d+)?`;
const LETTER = 'a-zа-яё';
const UNIT = 'мкг|мг|мл|г|МЕ|ЕД|micrograms?|mcg|µg|mg|ml|g|IU';
/** Takes in a leading decimal point, and never starts inside a name such as "D3". */
const START = String.raw`(?<![${LETTER}\d.,])[.,]?`;
/** An amount or a range with its unit and denominators, such as "1–2 мг/кг/сут". */
const DOSE = new RegExp(
  String.raw`${START}${NUMBER}(?:\s?[-–—/+]\s?${NUMBER})*\s?(?:${UNIT})(?:/(?:${NUMBER}\s?)?[${LETTER}]+[²2]?)*(?![${LETTER}])`,
  'gi',
);

export const findDoseRanges = (text: string): TextRange[] =>
  [...text.matchAll(DOSE)].map(match => ({
    start: match.index,
    end: match.index + match[0].length,
  }));
