import type { CheckItem } from '../../shared/navigation/routes';
import { buildDefaultName, hasSameItems, MAX_CHECK_NAME_LENGTH } from './savedCheckRules';

const buildItems = (...names: string[]): CheckItem[] =>
  names.map(name => ({ type: 'drug', refId: name, name }));

test('a long default name is cut to the limit', () => {
  const name = buildDefaultName(buildItems('A'.repeat(40), 'B'.repeat(40)));

  expect(name).toHaveLength(MAX_CHECK_NAME_LENGTH);
  expect(name).toMatch(/^A+ \+ B+…$/);
});

test.each([
  [['B', 'A'], true],
  [['A', 'C'], false],
  [['A', 'B', 'C'], false],
])('A and B are the same items as %j: %s', (names, expected) => {
  expect(hasSameItems(buildItems('A', 'B'), buildItems(...names))).toBe(expected);
});
