import { getIndicationExcerpt } from './indicationExcerpt';

const DRUG = {
  indications: 'Эндометриоз; маточные кровотечения.\n- Лечение миомы матки. Дисменорея',
  indicationCodes: ['GA10.0', 'GA34.3'],
};

const getTextExcerpt = (indications: string, query: string) =>
  getIndicationExcerpt({ indications, indicationCodes: [] }, query);

test.each([
  ['the clause with another ending of the word', 'миома', 'Лечение миомы матки'],
  ['the clause that matches the most of the query', 'мат миома', 'Лечение миомы матки'],
  ['the clause for the other layout', 'lbcvtyjhtz', 'Дисменорея'],
  ['the matching code', 'ga34', 'GA34.3'],
  ['the first clause without a match', 'цистит', 'Эндометриоз'],
])('returns %s', (_description, query, expected) => {
  expect(getIndicationExcerpt(DRUG, query)).toBe(expected);
});

test('cuts the start of a clause so that the match is visible', () => {
  const indications = 'Профилактика и лечение у женщин в постменопаузе остеопороза';

  expect(getTextExcerpt(indications, 'остеопороз')).toBe('…женщин в постменопаузе остеопороза');
});

test('cuts the end of a long clause between words', () => {
  const excerpt = getTextExcerpt(`Кандидоз ${'слизистой '.repeat(20)}`, 'кандидоз');

  expect(excerpt).toBe(`Кандидоз${' слизистой'.repeat(8)}…`);
});

test('returns an empty line for a drug without indications', () => {
  expect(getTextExcerpt('', 'миома')).toBe('');
});
