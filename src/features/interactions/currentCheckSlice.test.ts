import type { CheckItem } from '../../shared/navigation/routes';
import { addCheckItem, currentCheckSlice } from './currentCheckSlice';

const buildItem = (refId: string): CheckItem => ({ type: 'drug', refId, name: 'Metronidazole' });

const addItem = (items: CheckItem[], item: CheckItem) =>
  currentCheckSlice.reducer({ items }, addCheckItem(item)).items;

test('does not add the same item twice', () => {
  expect(addItem([buildItem('a')], buildItem('a'))).toHaveLength(1);
});

test('adds another drug with the same trade name', () => {
  expect(addItem([buildItem('a')], buildItem('b'))).toHaveLength(2);
});

test('refuses an 11th item', () => {
  const items = [...'0123456789'].map(buildItem);

  expect(addItem(items, buildItem('a'))).toEqual(items);
});
