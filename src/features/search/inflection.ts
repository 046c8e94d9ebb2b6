import { hasCyrillicLetter } from './normalization';

type InflectionRules = { endings: string[]; minStemLength: number };

/** Case and number endings only. A suffix such as -ит or -оз names a different disease. */
const RUSSIAN_RULES: InflectionRules = {
  endings: [
    'иями ием ией иям иях ами ями ого его ому ему ыми ими',
    'ия ие ии ий ию ая яя ое ее ые ый ой ей ую юю ом ем ым им ых их ам ям ах ях ов ев ью',
    'а я о е ы и у ю ь й',
  ].flatMap(endings => endings.split(' ')),
  minStemLength: 3,
};

const ENGLISH_RULES: InflectionRules = { endings: ['ies', 'es', 's', 'e', 'y'], minStemLength: 4 };

const DIGIT = /\d/;

/**
 * Returns the stem of a normalized token and the endings that may follow it. `endings` is empty for
 * a token that does not inflect. The rules list longer endings first.
 */
export const getInflection = (token: string): { stem: string; endings: string[] } => {
  const { endings, minStemLength } = hasCyrillicLetter(token) ? RUSSIAN_RULES : ENGLISH_RULES;
  if (token.length < minStemLength || DIGIT.test(token)) {
    return { stem: token, endings: [] };
  }
  const tokenEnding = endings.find(
    ending => token.endsWith(ending) && token.length - ending.length >= minStemLength,
  );
  return { stem: token.slice(0, token.length - (tokenEnding?.length ?? 0)), endings };
};
