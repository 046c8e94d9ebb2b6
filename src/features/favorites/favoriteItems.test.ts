import type { Favorite } from '../write-queue/userData';
import { buildFavoriteItems, filterFavoriteItems } from './favoriteItems';

const buildFavorite = (fields: Partial<Favorite> = {}): Favorite => ({
  id: 'drug',
  name: 'Визанна',
  isListed: true,
  createdAt: 0,
  ...fields,
});

test('a drug that the catalog lacks is not listed, whatever the server last said', () => {
  const [item] = buildFavoriteItems([buildFavorite()], new Map([['drug', null]]));

  expect(item.isListed).toBe(false);
});

test.each([true, false])('a drug that was not looked up keeps isListed: %s', isListed => {
  const [item] = buildFavoriteItems([buildFavorite({ isListed })], new Map([['other', null]]));

  expect(item.isListed).toBe(isListed);
});

test.each(['ЛЕГК', 'форте лёгкий', ' '])('the filter "%s" matches «Лёгкий® форте»', query => {
  const items = [buildFavorite({ name: 'Лёгкий® форте' })];

  expect(filterFavoriteItems(items, query)).toEqual(items);
});

test('the filter needs every word', () => {
  expect(filterFavoriteItems([buildFavorite()], 'визанна форте')).toEqual([]);
});
