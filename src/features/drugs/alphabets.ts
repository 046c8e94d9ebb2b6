const ALPHABETS = {
  cyrillic: [...'АБВГДЕЖЗИЙКЛМНОПРСТУФХЦЧШЩЪЫЬЭЮЯ'],
  latin: [...'ABCDEFGHIJKLMNOPQRSTUVWXYZ'],
};

export type Alphabet = keyof typeof ALPHABETS;

/** Names that start with a digit or a symbol file under it, at the end of either alphabet. */
const NON_ALPHABETIC_LETTER = '#';
/** No Russian word starts with these, so they show only if a drug does. */
const RARE_LETTERS = ['Ъ', 'Ы', 'Ь', NON_ALPHABETIC_LETTER];

export type LetterStripState = {
  letters: string[];
  /** undefined when the catalog has no drugs. */
  selectedLetter: string | undefined;
  /** The alphabet to switch to, if it has drugs too. */
  otherAlphabet: Alphabet | null;
};

export type LetterChoice = { alphabet?: Alphabet; letter?: string };

/** Applies the doctor's choice where it has drugs, and otherwise the interface language's alphabet. */
export const getLetterStripState = (
  drugCountsByLetter: Record<string, number>,
  language: string,
  choice: LetterChoice,
): LetterStripState => {
  const hasDrugs = (letter: string) => Boolean(drugCountsByLetter[letter]);
  const isUsed = (candidate: Alphabet) => ALPHABETS[candidate].some(hasDrugs);
  const getOtherAlphabet = (candidate: Alphabet): Alphabet =>
    candidate === 'latin' ? 'cyrillic' : 'latin';

  const preferred = choice.alphabet ?? (language === 'ru' ? 'cyrillic' : 'latin');
  const alphabet =
    !isUsed(preferred) && isUsed(getOtherAlphabet(preferred))
      ? getOtherAlphabet(preferred)
      : preferred;
  const letters = [...ALPHABETS[alphabet], NON_ALPHABETIC_LETTER].filter(
    letter => hasDrugs(letter) || !RARE_LETTERS.includes(letter),
  );
  const selectableLetters = letters.filter(hasDrugs);
  return {
    letters,
    selectedLetter:
      selectableLetters.find(letter => letter === choice.letter) ?? selectableLetters[0],
    otherAlphabet: isUsed(getOtherAlphabet(alphabet)) ? getOtherAlphabet(alphabet) : null,
  };
};
