import { mergeInsertSections, splitPackageInsert } from './splitPackageInsert';

const mergeLines = (...lines: string[]) =>
  mergeInsertSections(splitPackageInsert(lines.join('\n')));

test('omits a heading that only names the field', () => {
  expect(mergeLines('4.1 Показания к применению', 'Кандидоз.')).toEqual({
    indications: 'Кандидоз.',
  });
});

test('leaves out sections without a field', () => {
  expect(mergeLines('Примерол', 'Срок годности', '3 года.')).toEqual({});
});

test('leaves a field unset when its section has no text', () => {
  expect(mergeLines('Передозировка')).toEqual({});
});

test('moves «С осторожностью» out of contraindications, under its own heading', () => {
  expect(mergeLines('Противопоказания', 'Порфирия.', 'С осторожностью: мигрень.')).toEqual({
    contraindications: 'Порфирия.',
    specialInstructions: 'С осторожностью:\nмигрень.',
  });
});

test('moves a list introduced by a «С осторожностью» sentence out of contraindications', () => {
  const cautionText = 'С осторожностью применяют при:\n- мигрени';

  expect(mergeLines('Противопоказания', 'Порфирия.', cautionText)).toEqual({
    contraindications: 'Порфирия.',
    specialInstructions: cautionText,
  });
});

test('keeps «С осторожностью» when no text follows it', () => {
  expect(mergeLines('С осторожностью').specialInstructions).toBe('С осторожностью:');
});

test('keeps the heading of a later section, so its text does not read as part of the first', () => {
  const fields = mergeLines('С осторожностью', 'Мигрень.', 'Особые указания', 'Не курить.');

  expect(fields.specialInstructions).toBe(
    'С осторожностью:\nМигрень.\n\nОсобые указания:\nНе курить.',
  );
});

test.each([
  ['Состав на 1 мл', 'composition'],
  ['Относительные противопоказания', 'contraindications'],
  ['8.2 Lactation', 'pregnancyLactation'],
])('keeps "%s", which qualifies its text', (heading, field) => {
  expect(mergeLines(heading, 'Text.')).toEqual({ [field]: `${heading}:\nText.` });
});

test('keeps the heading of a section that was assigned to another field', () => {
  const fields = mergeInsertSections([
    { heading: 'Drug interactions', field: 'specialInstructions', text: 'Rifampicin.' },
  ]);

  expect(fields).toEqual({ specialInstructions: 'Drug interactions:\nRifampicin.' });
});
