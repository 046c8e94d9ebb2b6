import { Fragment } from 'react';
import { ScrollView, TextInput, View } from 'react-native';

import type { KeyboardComponents } from '../../../src/shared/services/types';

/** For environments without an on-screen keyboard. */
export const plainKeyboardComponents: KeyboardComponents = {
  Provider: Fragment,
  AvoidingView: View,
  AwareScrollView: ScrollView,
  SheetTextInput: TextInput,
};
