import fc from 'fast-check';

import { splitPackageInsert } from './splitPackageInsert';

const getFields = (text: string) => splitPackageInsert(text).map(section => section.field);

describe('standard headings', () => {
  test.each([
    ['Состав', 'composition'],
    ['Состав на одну таблетку', 'composition'],
    ['Фармакологические свойства', 'pharmacologicalAction'],
    ['Фармакокинетика', 'pharmacokinetics'],
    ['Показания к применению', 'indications'],
    ['Показания препарата Примерол® форте', 'indications'],
    ['Способ применения и дозы', 'dosing'],
    ['4.2. Режим дозирования и способ применения', 'dosing'],
    ['3. Приём препарата Примерол', 'dosing'],
    ['Побочное действие', 'sideEffects'],
    ['4.8. Нежелательные реакции', 'sideEffects'],
    ['ПРОТИВОПОКАЗАНИЯ', 'contraindications'],
    ['противопоказания', 'contraindications'],
    ['С осторожностью', 'specialInstructions'],
    ['Применение при беременности и в период грудного вскармливания', 'pregnancyLactation'],
    ['4.6. Фертильность, беременность и лактация', 'pregnancyLactation'],
    ['4.4. Особые указания и меры предосторожности при применении', 'specialInstructions'],
    ['Передозировка', 'overdose'],
    ['Условия хранения', 'storage'],
    ['Взаимодействие с другими лекарственными средствами', null],
    ['Срок годности', null],
    ['2. Qualitative and quantitative composition', 'composition'],
    ['4.1 Therapeutic indications', 'indications'],
    ['4.2 Posology and method of administration', 'dosing'],
    ['4.4 Special warnings and precautions for use', 'specialInstructions'],
    ['4.5 Interaction with other medicinal products and other forms of interaction', null],
    ['4.6 Fertility, pregnancy and lactation', 'pregnancyLactation'],
    ['4.8 Undesirable effects', 'sideEffects'],
    ['5.1 Pharmacodynamic properties', 'pharmacologicalAction'],
    ['5.2 Pharmacokinetic properties', 'pharmacokinetics'],
    ['6.4 Special precautions for storage', 'storage'],
    ['1 INDICATIONS AND USAGE', 'indications'],
    ['DOSAGE & ADMINISTRATION', 'dosing'],
    ['3 DOSAGE FORMS AND STRENGTHS', null],
    ['4 CONTRAINDICATIONS', 'contraindications'],
    ['8.1 Pregnancy', 'pregnancyLactation'],
    ['10 OVERDOSAGE', 'overdose'],
    ['16 HOW SUPPLIED/STORAGE AND HANDLING', 'storage'],
  ])('maps "%s" to %s', (heading, field) => {
    expect(splitPackageInsert(`${heading}\nText.`)).toEqual([{ heading, field, text: 'Text.' }]);
  });
});

describe('heading layouts', () => {
  test.each([
    ['a colon', '\nПротивопоказания:\n'],
    ['a period', '\nПротивопоказания.\n'],
    ['a colon and text on the same line', '\nПротивопоказания: '],
    ['a dash and text on the same line', '\nПротивопоказания — '],
    ['a tab and text on the same line', '\nПротивопоказания\t'],
    ['a space and text on the same line', '\nПротивопоказания '],
    ['CRLF and indentation', '\r\n\tПротивопоказания\r\n\r\n\t'],
    ['a number on the previous line', '\n4.3\nПротивопоказания\n'],
    ['a line break inside it', '\nПротивопоказания\nк применению\n'],
    ['runs of hyphens', '\n-----CONTRAINDICATIONS-----\n'],
    ['the previous sentence on the same line', ' Противопоказания: '],
    ['no whitespace on either side', 'Противопоказания'],
  ])('recognizes a heading with %s', (_layout, headingText) => {
    const sections = splitPackageInsert(`Показания\nКандидоз.${headingText}Порфирия.`);

    expect(sections).toMatchObject([
      { field: 'indications', text: 'Кандидоз.' },
      { field: 'contraindications', text: 'Порфирия.' },
    ]);
  });

  test('recognizes a heading joined to lowercase text', () => {
    const sections = splitPackageInsert('Показания\nКандидоз.Противопоказанияпорфирия.');

    expect(sections[1]).toMatchObject({ field: 'contraindications', text: 'порфирия.' });
  });

  test('leaves a number on the line above a heading in its own section', () => {
    const sections = splitPackageInsert('Режим дозирования\nДоза, мг\n20\nПередозировка\nТошнота.');

    expect(sections[0]?.text).toBe('Доза, мг\n20');
  });
});

describe('text that resembles a heading', () => {
  test.each([
    'Передозировка маловероятна.',
    'Передозировка Примерола® не описана.',
    'Противопоказаниями служат те же состояния.',
    'Показания к применению определяет врач.',
    'С осторожностью назначают при мигрени.',
    'Составляет 5 мг.',
    'Contraindications to estrogens also apply.',
    'Adverse Reactions Leading to Discontinuation',
    'Дозу снижают (см. раздел «Особые указания»).',
    'Дозу снижают, см. раздел\nОсобые указания.',
    'Reduce the dose, see section\n4.4 Special warnings and precautions for use',
    'Reduce the dose [see\nWarnings and Precautions (5.1)].',
    'Дозу увеличивают постепенно, если у пациентки не возникают\nпобочные эффекты\nили аллергия.',
    'Применение у детей\nНе изучалось.',
    'Беременность\nДозу не меняют.',
    'Способ применения\nВнутрь.',
  ])('keeps %j in its section', text => {
    expect(splitPackageInsert(`Режим дозирования\n${text}`)).toMatchObject([{ text }]);
  });

  test.each([
    'Беременность\nПорфирия',
    'Беременность и лактация\nПорфирия',
    'Беременность и период грудного вскармливания.\nПорфирия.',
    'Применение при беременности\nПорфирия',
    '1. Порфирия\n2. Беременность\n3. Мигрень',
    '1. Порфирия\n2. Передозировка\n3. Мигрень',
    'Pregnancy\nHistory of jaundice in pregnancy',
  ])('keeps the list %j in contraindications', text => {
    expect(splitPackageInsert(`Противопоказания\n${text}`)).toMatchObject([{ text }]);
  });

  test('starts the pregnancy section after contraindications when advice follows', () => {
    const text =
      'Противопоказания\nПорфирия.\nБеременность и лактация\nПри беременности не применяют.';

    expect(getFields(text)).toEqual(['contraindications', 'pregnancyLactation']);
  });

  test('keeps «С осторожностью» in the pregnancy section that it qualifies', () => {
    const text = 'Применение при беременности и лактации\nС осторожностью: во II триместре.';

    expect(getFields(text)).toEqual(['pregnancyLactation']);
  });

  test('keeps a table header in the dosing section', () => {
    const text = 'Показания\nКандидоз.\nРежим дозирования\nПоказания\tДоза\nКандидоз\t150 мг';

    expect(getFields(text)).toEqual(['indications', 'dosing']);
  });

  test('does not read the product strength as dosing', () => {
    expect(getFields('Дозировка: 150 мг\nПоказания\nКандидоз.')).toEqual([null, 'indications']);
  });
});

describe('numbered documents', () => {
  test('keeps a numbered subsection in its parent section', () => {
    const text = '5 WARNINGS AND PRECAUTIONS\n5.1 Pregnancy\nStop use.\n5.2 Depression\nMonitor.';

    expect(getFields(text)).toEqual(['specialInstructions']);
  });

  test('keeps an unnumbered subheading whose topic has a numbered section', () => {
    const text = '4.4 Special warnings\nOverdose\nKeep from children.\n4.9 Overdose\nNausea.';

    expect(getFields(text)).toEqual(['specialInstructions', 'overdose']);
  });

  test('starts an unnumbered section whose topic has no numbered section', () => {
    const text = '4.1 Indications\nThrush.\nContraindications\nPorphyria.';

    expect(getFields(text)).toEqual(['indications', 'contraindications']);
  });

  test('splits a group heading into its subsections', () => {
    const text = '12 CLINICAL PHARMACOLOGY\n12.3 Pharmacokinetics\nAbsorbed quickly.';

    expect(getFields(text)).toEqual(['pharmacologicalAction', 'pharmacokinetics']);
  });

  test('ends a section at an unknown heading with the next number', () => {
    const text = '8.2 Lactation\nPresent in milk.\n8.6 Hepatic Impairment\nNot studied.';

    expect(getFields(text)).toEqual(['pregnancyLactation', null]);
  });

  test('does not read a subsection number as an item of a numbered list', () => {
    const text =
      '12 CLINICAL PHARMACOLOGY\n12.3 Pharmacokinetics\n13.1 Mutagenesis\n14 CLINICAL STUDIES';

    expect(splitPackageInsert(text).pop()?.heading).toBe('14 CLINICAL STUDIES');
  });

  test('does not read a dose as the next section number', () => {
    expect(getFields('4.2 Posology\n4.5 mg daily\n4.8 IU weekly')).toEqual(['dosing']);
  });
});

describe('text preservation', () => {
  test('returns no sections for blank text', () => {
    expect(splitPackageInsert(' \r\n\t')).toEqual([]);
  });

  test('returns text before the first heading without a field', () => {
    const [preamble] = splitPackageInsert('Примерол, таблетки\nПоказания\nКандидоз.');

    expect(preamble).toEqual({ heading: null, field: null, text: 'Примерол, таблетки' });
  });

  test('keeps the spelling, list markers and inner whitespace of a section', () => {
    const text = '- приём\t0,5 мг;\n\n  - затем  1 мг.';

    expect(splitPackageInsert(`Режим дозирования:\n${text}`)[0]?.text).toBe(text);
  });

  test('loses nothing but whitespace and heading punctuation', () => {
    const fragment = fc.oneof(
      fc.constantFrom('Показания', 'ПРОТИВОПОКАЗАНИЯ', 'С осторожностью', 'Состав', ' препарата'),
      fc.constantFrom('Dosage', 'Pregnancy', 'Shelf life', '4.3 ', '4.4 Renal function', '1. '),
      fc.constantFrom('\n', '\r\n', '\t', ' ', ': ', '.', ' — ', '-----', 'см. ', 'Приём 0,5 мг'),
      fc.string({ unit: 'grapheme', maxLength: 8 }),
    );
    const removeSeparators = (text: string) => text.replace(/[\s:.–—-]/g, '');

    fc.assert(
      fc.property(fc.array(fragment, { maxLength: 40, size: 'max' }), fragments => {
        const text = fragments.join('');

        const sections = splitPackageInsert(text);

        const joinedText = sections.map(section => (section.heading ?? '') + section.text).join('');
        expect(removeSeparators(joinedText)).toBe(removeSeparators(text));
      }),
      { seed: 4301, numRuns: 1000 },
    );
  });
});
