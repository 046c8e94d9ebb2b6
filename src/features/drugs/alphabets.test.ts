import { getLetterStripState } from './alphabets';

const BOTH_ALPHABETS = { Д: 1, Я: 1, D: 1, Y: 1 };

test.each([
  ['ru', 'Д', 'latin'],
  ['en', 'D', 'cyrillic'],
])('in %s, opens on %s and offers the %s alphabet', (language, selectedLetter, otherAlphabet) => {
  expect(getLetterStripState(BOTH_ALPHABETS, language, {})).toMatchObject({
    selectedLetter,
    otherAlphabet,
  });
});

test('opens on the only alphabet that has drugs, without a switch', () => {
  expect(getLetterStripState({ Я: 1 }, 'en', {})).toMatchObject({
    selectedLetter: 'Я',
    otherAlphabet: null,
  });
});

test('applies the chosen alphabet and letter', () => {
  const strip = getLetterStripState(BOTH_ALPHABETS, 'ru', { alphabet: 'latin', letter: 'Y' });

  expect(strip.selectedLetter).toBe('Y');
});

test('leaves a chosen letter that no longer has drugs', () => {
  expect(getLetterStripState({ D: 1 }, 'en', { letter: 'Y' }).selectedLetter).toBe('D');
});

test.each(['#', 'Ы'])('shows %s only when a drug files under it', letter => {
  expect(getLetterStripState({ Д: 1 }, 'ru', {}).letters).not.toContain(letter);
  expect(getLetterStripState({ Д: 1, [letter]: 1 }, 'ru', {}).letters).toContain(letter);
});

test('selects no letter in an empty catalog', () => {
  expect(getLetterStripState({}, 'en', {}).selectedLetter).toBeUndefined();
});
