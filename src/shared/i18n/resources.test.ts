import { RESOURCES, type Language } from './resources';

const PLURAL_SUFFIX = /_(zero|one|two|few|many|other)$/;
const LANGUAGES = Object.keys(RESOURCES) as Language[];

const listEntries = (node: object | string, path = ''): [string, string][] =>
  typeof node === 'string'
    ? [[path, node]]
    : Object.entries(node).flatMap(([key, child]) => listEntries(child, `${path}/${key}`));

const listKeys = (language: Language) => listEntries(RESOURCES[language]).map(([key]) => key);

const removeSuffixes = (keys: string[]) =>
  [...new Set(keys.map(key => key.replace(PLURAL_SUFFIX, '')))].sort();

/** A plural form may spell out its count, so that placeholder is optional. */
const listPlaceholders = (language: Language) =>
  new Set(
    listEntries(RESOURCES[language]).flatMap(([key, text]) =>
      (text.match(/{{.+?}}/g) ?? [])
        .filter(placeholder => placeholder !== '{{count}}')
        .map(placeholder => `${key.replace(PLURAL_SUFFIX, '')} ${placeholder}`),
    ),
  );

test('both languages have the same keys', () => {
  expect(removeSuffixes(listKeys('ru'))).toEqual(removeSuffixes(listKeys('en')));
});

test('both languages have the same placeholders', () => {
  expect(listPlaceholders('ru')).toEqual(listPlaceholders('en'));
});

test.each(LANGUAGES)('%s has each of its plural forms for every counted text', language => {
  // The error code too_many only looks like a plural form.
  const isPlural = (key: string) => PLURAL_SUFFIX.test(key) && !key.endsWith('/too_many');
  const { pluralCategories } = new Intl.PluralRules(language).resolvedOptions();
  const expectedKeys = removeSuffixes(LANGUAGES.flatMap(listKeys).filter(isPlural)).flatMap(key =>
    pluralCategories.map(category => `${key}_${category}`),
  );

  expect(listKeys(language).filter(isPlural).sort()).toEqual(expectedKeys.sort());
});

test.each(LANGUAGES)('%s has no empty text', language => {
  expect(listEntries(RESOURCES[language]).filter(([, text]) => !text.trim())).toEqual([]);
});
