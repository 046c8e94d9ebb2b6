import { hasCyrillicLetter, translateCharacters } from './normalization';

const QWERTY_KEYS = 'qwertyuiop[]asdfghjkl;\'zxcvbnm,.`{}:"<>~';
const JCUKEN_KEYS = 'йцукенгшщзхъфывапролджэячсмитьбюёхъжэбюё';

/** Keeps the period of ICD-11 codes. Other punctuation would turn «бад» into a query for "fl". */
const JCUKEN_LETTER_KEYS = 'йцукенгшщзфывапролдячсмитью';
const QWERTY_LETTER_KEYS = 'qwertyuiopasdfghjklzxcvbnm.';

/** Returns the text that the same keys produce in the other layout, Russian or English. */
export const switchKeyboardLayout = (text: string): string => {
  const lowerCaseText = text.toLowerCase();
  return hasCyrillicLetter(lowerCaseText)
    ? translateCharacters(lowerCaseText, JCUKEN_LETTER_KEYS, QWERTY_LETTER_KEYS)
    : translateCharacters(lowerCaseText, QWERTY_KEYS, JCUKEN_KEYS);
};
