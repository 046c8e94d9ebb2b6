import { hasCyrillicLetter, translateCharacters } from './normalization';

const QWERTY_KEYS = 'qwertyuiop[]asdfghjkl;\'zxcvbnm,.`{}:"<>~';
const JCUKEN_KEYS = 'йцукенгшщзхъфывапролджэячсмитьбюёхъжэбюё';

/** Returns the text that the same keys produce in the other layout, Russian or English. */
export const switchKeyboardLayout = (text: string): string => {
  const lowerCaseText = text.toLowerCase();
  return hasCyrillicLetter(lowerCaseText)
    ? translateCharacters(lowerCaseText, JCUKEN_KEYS, QWERTY_KEYS)
    : translateCharacters(lowerCaseText, QWERTY_KEYS, JCUKEN_KEYS);
};
