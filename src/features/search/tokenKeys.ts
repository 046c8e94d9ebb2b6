import { translateCharacters } from './normalization';

export type TokenKeys = {
  token: string;
  /** Equal for spellings of one name in either alphabet: "duphaston" and «дюфастон». */
  spellingKey: string;
  /** The spelling key with each class of similar sounds reduced to one letter. Same length. */
  phoneticKey: string;
};

/** Longer sequences come first, because the pattern takes the first alternative that matches. */
const SPELLING_RULES: Record<string, string> = {
  shch: 'ш',
  sch: 'ш',
  sh: 'ш',
  zh: 'ж',
  kh: 'х',
  ch: 'х',
  ph: 'ф',
  th: 'т',
  rh: 'р',
  ts: 'ц',
  ce: 'це',
  ci: 'ци',
  cy: 'ци',
  qu: 'кв',
  ju: 'у',
  yu: 'у',
  ae: 'е',
  oe: 'е',
  x: 'кс',
  я: 'иа',
  ь: '',
  ъ: '',
};
const SPELLING_RULE_PATTERN = new RegExp(Object.keys(SPELLING_RULES).join('|'), 'g');

/** ч joins х because Latin "ch" stands for both. */
const SOURCE_LETTERS = 'abcdefghijklmnopqrstuvwyzйыэючщ';
const TARGET_LETTERS = 'абкдефгхижклмнопкрстуввизииеухш';

const SIMILAR_SOUNDS = 'оебвгхцдзж';
const CANONICAL_SOUNDS = 'аипфккктсш';

const DOUBLE_LETTER = /([а-я])\1/g;
/** The silent "e" of English names and the "um" of Latin ones. */
const SILENT_ENDING = /(?:e|um)$/;
const MIN_LENGTH_WITH_SILENT_ENDING = 6;

const getSpellingKey = (token: string): string => {
  const expandedToken = token.replace(SPELLING_RULE_PATTERN, match => SPELLING_RULES[match] ?? '');
  const key = translateCharacters(expandedToken, SOURCE_LETTERS, TARGET_LETTERS).replace(
    DOUBLE_LETTER,
    '$1',
  );
  const silentEnding =
    key.length < MIN_LENGTH_WITH_SILENT_ENDING ? null : SILENT_ENDING.exec(token);
  return silentEnding ? key.slice(0, -silentEnding[0].length) : key;
};

/** `token` must be normalized. */
export const getTokenKeys = (token: string): TokenKeys => {
  const spellingKey = getSpellingKey(token);
  const phoneticKey = translateCharacters(spellingKey, SIMILAR_SOUNDS, CANONICAL_SOUNDS);
  return { token, spellingKey, phoneticKey };
};
