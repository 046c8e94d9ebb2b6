import { findDoseRanges } from './findDoseRanges';

const findDoses = (text: string) =>
  findDoseRanges(text).map(({ start, end }) => text.slice(start, end));

test.each([
  '10 mg',
  '10mg',
  '0,5 мг',
  '.5 mg',
  '1–2 мг/кг/сут',
  '100 000 ЕД',
  '1,500 IU',
  '875/125 mg',
  '250 мг/5 мл',
  '75 mg/m²',
  '75 micrograms',
])('emphasizes the whole of %s', dose => {
  expect(findDoses(`Take ${dose} daily.`)).toEqual([dose]);
});

test.each([
  ['Витамин D3 400 МЕ', '400 МЕ'],
  ['Vitamin B12 100 mcg', '100 mcg'],
])('leaves the digits of the name out of the dose in %s', (text, expectedDose) => {
  expect(findDoses(text)).toEqual([expectedDose]);
});

test('emphasizes each of several doses', () => {
  expect(findDoses('150 mg, then 50 mg')).toEqual(['150 mg', '50 mg']);
});

test.each(['2 года', '3 месяца', '2 glasses', 'days 11–25'])('finds no dose in %s', text => {
  expect(findDoses(text)).toEqual([]);
});
