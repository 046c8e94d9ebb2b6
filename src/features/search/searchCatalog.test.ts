import { searchCatalog } from './searchCatalog';
import { createSearchIndex, type SearchSource } from './searchIndex';

type Drug = SearchSource['drugs'][number];

/** The id defaults to the trade name, so that expectations read as names. */
const buildDrug = (tradeName: string, fields: Partial<Drug> = {}): Drug => ({
  id: tradeName,
  tradeName,
  latinName: null,
  substanceIds: [],
  indications: '',
  indicationCodes: [],
  ...fields,
});

const buildRecord = (name: string, latinName: string | null = null) => ({
  id: name,
  name,
  latinName,
});

const searchSource = async (source: Partial<SearchSource>, query: string) => {
  const emptySource = { drugs: [], substances: [], groups: [], manufacturers: [] };
  return searchCatalog(await createSearchIndex({ ...emptySource, ...source }), query);
};

const searchDrugs = async (drugs: Drug[], query: string) =>
  (await searchSource({ drugs }, query)).drugs;

const searchTradeNames = async (tradeNames: string[], query: string) => {
  const hits = await searchDrugs(
    tradeNames.map(tradeName => buildDrug(tradeName)),
    query,
  );
  return hits.map(hit => hit.id);
};

describe('literal name matches', () => {
  test.each([
    ['case', 'ДЮФАСТОН', 'дюфастон'],
    ['ё in the name', 'Тёрн', 'терн'],
    ['ё in the query', 'Терн', 'тёрн'],
    ['a decomposed й', 'Клаи\u0306ра', 'клайра'],
    ['a Latin accent', 'Béatrice', 'beatrice'],
    ['®', 'Джес® Плюс', 'джес плюс'],
    ['a Latin homoglyph in the name', 'Дюфаcтон', 'дюфастон'],
    ['a Latin homoglyph in the query', 'Дюфастон', 'дюфаcтон'],
    ['word order', 'Джес Плюс', 'плюс джес'],
    ['unfinished words', 'Джес Плюс', 'дже плю'],
    ['the kind of punctuation', 'Ко тримоксазол', 'ко-тримокс'],
    ['pattern syntax in the query', 'Ярина', '(ярина*'],
  ])('ignores %s', async (_description, tradeName, query) => {
    const hits = await searchDrugs([buildDrug(tradeName)], query);

    expect(hits).toEqual([{ id: tradeName, isApproximate: false, matchedField: 'name' }]);
  });

  test('matches the Latin name', async () => {
    const hits = await searchDrugs([buildDrug('Джес', { latinName: 'Yaz' })], 'yaz');

    expect(hits).toEqual([{ id: 'Джес', isApproximate: false, matchedField: 'name' }]);
  });

  test('requires every query word', async () => {
    expect(await searchTradeNames(['Джес', 'Джес Плюс'], 'джес плюс')).toEqual(['Джес Плюс']);
  });

  test('does not match the middle of a word', async () => {
    expect(await searchTradeNames(['Метронидазол'], 'дазол')).toEqual([]);
  });

  test.each(['', '  ', '®', '"', 'я'])('finds nothing for %j', async query => {
    expect(await searchTradeNames(['Ярина®'], query)).toEqual([]);
  });
});

describe('approximate name matches', () => {
  test.each([
    ['a similar sound', 'Дюфастон', 'дюфостон'],
    ['a variant spelling', 'Флуконазол', 'флюконазол'],
    ['a missing letter', 'Мирена', 'мрена'],
    ['an extra letter', 'Мирена', 'миркена'],
    ['swapped letters', 'Мирена', 'мриена'],
    ['two typos', 'Утрожестан', 'уторжестн'],
    ['two swaps', 'Клотримазол', 'колтримзаол'],
    ['a typo in an unfinished word', 'Метронидазол', 'метрнид'],
    ['a typo in one of two words', 'Фемостон конти', 'фемастон конти'],
    ['the English layout', 'Ярина', 'zhbyf'],
    ['the English layout with punctuation keys', 'Белара', ',tkfhf'],
    ['the English layout and a typo', 'Дюфастон', 'l.ajcnjy'],
    ['the Russian layout', 'Yasmin', 'нфыьшт'],
    ['Latin letters', 'Дюфастон', 'duphaston'],
    ['Latin letters in an unfinished word', 'Дюфастон', 'dupha'],
    ['an English spelling', 'Хлоргексидин', 'chlorhexidine'],
    ['Cyrillic letters', 'Duphaston', 'дюфастон'],
    ['a missing hyphen', 'Ци-клим', 'циклим'],
    ['an extra space', 'НоваРинг', 'нова ринг'],
  ])('tolerates %s', async (_description, tradeName, query) => {
    const hits = await searchDrugs([buildDrug(tradeName)], query);

    expect(hits).toEqual([{ id: tradeName, isApproximate: true, matchedField: 'name' }]);
  });

  test('adds no look-alike name to a literal match', async () => {
    expect(await searchTradeNames(['Эстриол', 'Эстрадиол'], 'эстриол')).toEqual(['Эстриол']);
  });

  test('drops corrections that are much more distant than the best one', async () => {
    const tradeNames = await searchTradeNames(['Орнидазол', 'Тинидазол'], 'арнидазол');

    expect(tradeNames).toEqual(['Орнидазол']);
  });

  test('does not correct a word that another name holds', async () => {
    const tradeNames = await searchTradeNames(['Эстрадиол', 'Эстриол крем'], 'эстрадиол крем');

    expect(tradeNames).toEqual([]);
  });

  test('does not read Cyrillic letters as punctuation of the English layout', async () => {
    expect(await searchTradeNames(['Flagyl'], 'бад')).toEqual([]);
  });

  test('does not correct a number', async () => {
    expect(await searchTradeNames(['Линдинет 20'], 'линдинет 30')).toEqual([]);
  });

  test('does not correct a three-letter word', async () => {
    expect(await searchTradeNames(['Йод'], 'код')).toEqual([]);
  });
});

describe('substances, groups and manufacturers', () => {
  const substances = [buildRecord('Дроспиренон', 'Drospirenone')];
  const drugs = [buildDrug('Джес', { substanceIds: ['Дроспиренон'] })];

  test.each(['дроспиренон', 'drospirenone', 'джес дроспиренон'])(
    'finds a drug through its substance for "%s"',
    async query => {
      const hits = await searchSource({ drugs, substances }, query);

      expect(hits.drugs).toEqual([{ id: 'Джес', isApproximate: false, matchedField: 'substance' }]);
    },
  );

  test('finds a combination by its substances joined with a plus sign', async () => {
    const substanceIds = ['Диеногест', 'Эстрадиол'];
    const source = {
      drugs: [buildDrug('Клайра', { substanceIds })],
      substances: substanceIds.map(name => buildRecord(name)),
    };

    const hits = await searchSource(source, 'диеногест+эстрадиол');

    expect(hits.drugs).toEqual([{ id: 'Клайра', isApproximate: false, matchedField: 'substance' }]);
  });

  test.each(['substances', 'groups', 'manufacturers'] as const)(
    'lists %s separately',
    async type => {
      const hits = await searchSource({ [type]: [buildRecord('Гестагены')] }, 'гестаг');

      expect(hits[type]).toEqual([{ id: 'Гестагены', isApproximate: false }]);
    },
  );

  test('matches only own names for a two-letter query', async () => {
    const otherDrugs = [buildDrug('Дротаверин'), buildDrug('Пимафуцин', { indications: 'Дрожжи' })];

    const hits = await searchSource({ drugs: [...drugs, ...otherDrugs], substances }, 'др');

    expect(hits.drugs.map(hit => hit.id)).toEqual(['Дротаверин']);
  });
});

describe('indications', () => {
  test.each([
    ['Вагинальный кандидоз', 'кандидозе'],
    ['При кандидозе', 'кандидоз'],
    ['Лечение миомы матки', 'миома матки'],
    ['Маточные кровотечения', 'маточное кровотечение'],
    ['Urinary tract infection', 'infections'],
    ['Ectopic pregnancies', 'pregnancy'],
  ])('finds "%s" by "%s"', async (indications, query) => {
    const hits = await searchDrugs([buildDrug('Тест', { indications })], query);

    expect(hits).toEqual([{ id: 'Тест', isApproximate: false, matchedField: 'indication' }]);
  });

  test.each([
    ['Эндометриоз', 'эндометрит'],
    ['Гипертензия', 'гипотензия'],
    ['Гипертонус миометрия', 'миома'],
    ['Кандидоз', 'кондидоз'],
  ])('does not find "%s" by "%s"', async (indications, query) => {
    expect(await searchDrugs([buildDrug('Тест', { indications })], query)).toEqual([]);
  });

  test.each(['GA10.0', 'ga10'])('finds an ICD-11 code by "%s"', async query => {
    const hits = await searchDrugs([buildDrug('Визанна', { indicationCodes: ['GA10.0'] })], query);

    expect(hits).toEqual([{ id: 'Визанна', isApproximate: false, matchedField: 'indication' }]);
  });

  test('does not assemble a code from parts of other codes', async () => {
    const drug = buildDrug('Визанна', { indicationCodes: ['GA10.1', 'GA20.0'] });

    expect(await searchDrugs([drug], 'GA10.0')).toEqual([]);
  });

  test('marks an indication typed in the other layout as approximate', async () => {
    const hits = await searchDrugs([buildDrug('Тест', { indications: 'Миома' })], 'vbjvf');

    expect(hits).toEqual([{ id: 'Тест', isApproximate: true, matchedField: 'indication' }]);
  });
});

describe('ranking', () => {
  test('orders a whole name, a first word, a prefix and a later word', async () => {
    const tradeNames = await searchTradeNames(
      ['Аква Гино', 'Гинофлор', 'Гино Плюс', 'Гино'],
      'гино',
    );

    expect(tradeNames).toEqual(['Гино', 'Гино Плюс', 'Гинофлор', 'Аква Гино']);
  });

  test('orders name, substance and indication matches', async () => {
    const drugs = [
      buildDrug('Дюфастон', { indications: 'Дефицит прогестерона' }),
      buildDrug('Крайнон', { substanceIds: ['Прогестерон'] }),
      buildDrug('Прогестерон'),
    ];

    const hits = await searchSource(
      { drugs, substances: [buildRecord('Прогестерон')] },
      'прогестерон',
    );

    expect(hits.drugs.map(hit => hit.matchedField)).toEqual(['name', 'substance', 'indication']);
  });

  test('ranks any literal match above an approximate one', async () => {
    const drugs = [buildDrug('Duphaston'), buildDrug('Тест', { indications: 'После Дюфастона' })];

    const hits = await searchDrugs(drugs, 'дюфастон');

    expect(hits.map(hit => hit.id)).toEqual(['Тест', 'Duphaston']);
  });

  test('ranks a similar sound above another typo', async () => {
    expect(await searchTradeNames(['Ларокс', 'Ларекс'], 'ларикс')).toEqual(['Ларекс', 'Ларокс']);
  });

  test('does not match a short word to a query of repeated letters', async () => {
    expect(await searchTradeNames(['Далацин Ц'], 'qqqqzz')).toEqual([]);
  });

  test('keeps the source order for ties', async () => {
    const tradeNames = ['Фемара', 'Фемибион', 'Фемоден', 'Фемостон'];

    expect(await searchTradeNames(tradeNames, 'фем')).toEqual(tradeNames);
  });

  test('returns at most 100 drugs and 20 records of another type', async () => {
    const names = Array.from({ length: 120 }, (_item, index) => `Витамин ${index}`);
    const source = {
      drugs: names.map(name => buildDrug(name)),
      groups: names.map(name => buildRecord(name)),
    };

    const hits = await searchSource(source, 'витамин');

    expect([hits.drugs.length, hits.groups.length]).toEqual([100, 20]);
  });
});
