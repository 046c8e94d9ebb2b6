import { findMatchRanges, findPhraseRanges, matchesFilter, type TextRange } from './highlights';

const sliceRanges = (text: string, ranges: TextRange[]) =>
  ranges.map(({ start, end }) => text.slice(start, end));

describe('findMatchRanges', () => {
  test.each([
    ['a prefix', 'Дюфастон®', 'дюф', ['Дюф']],
    ['words in text order', 'Джес® Плюс', 'плю джес', ['Джес', 'Плю']],
    ['overlapping words once', 'Джес', 'дж джес', ['Джес']],
    ['a token sequence', 'Ко-тримоксазол', 'ко-трим', ['Ко-трим']],
    ['a decomposed letter whole', 'Клаи\u0306ра', 'клайра', ['Клаи\u0306ра']],
    ['another ending', 'Лечение миомы матки', 'миома', ['миомы']],
    ['a typo', 'Фемостон конти', 'фемастон', ['Фемостон']],
    ['the other alphabet', 'Дюфастон®', 'duphaston', ['Дюфастон']],
    ['the other layout', 'Ярина Плюс', 'zhbyf', ['Ярина']],
    ['a name typed without its hyphen', 'Ци-клим', 'циклим', ['Ци-клим']],
    ['a name typed as two words', 'НоваРинг', 'нова ринг', ['НоваРинг']],
    ['no look-alike beside a match', 'Эндометриоз, эндометрит', 'эндометрит', ['эндометрит']],
    ['nothing in unrelated text', 'Мирена', 'дюфастон', []],
    ['nothing for a blank query', 'Мирена', ' ', []],
  ])('highlights %s', (_description, text, query, expected) => {
    expect(sliceRanges(text, findMatchRanges(text, query))).toEqual(expected);
  });
});

describe('findPhraseRanges', () => {
  test.each([
    [
      'every occurrence, ignoring case and ё',
      'Приём утром, прием днём',
      'приём',
      ['Приём', 'прием'],
    ],
    ['the middle of a word', 'Гиперплазия', 'плаз', ['плаз']],
    ['punctuation literally', '0.5 мг или 015 мг', '0.5', ['0.5']],
    ['a space across a non-breaking space', '10\u00a0мг', '10 мг', ['10\u00a0мг']],
    ['text after a letter with a longer lower case', 'İlaç 10 мг', 'мг', ['мг']],
    ['nothing for a blank phrase', 'По 1 таблетке', ' ', []],
  ])('finds %s', (_description, text, phrase, expected) => {
    expect(sliceRanges(text, findPhraseRanges(text, phrase))).toEqual(expected);
  });
});

describe('matchesFilter', () => {
  test.each(['', 'плюс дж', 'ДЖЁС', 'джес®'])('accepts "Джес® Плюс" for "%s"', filter => {
    expect(matchesFilter('Джес® Плюс', filter)).toBe(true);
  });

  test.each(['люс', 'джес форте', 'джис'])('rejects "Джес® Плюс" for "%s"', filter => {
    expect(matchesFilter('Джес® Плюс', filter)).toBe(false);
  });
});
