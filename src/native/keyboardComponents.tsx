import { BottomSheetTextInput } from '@gorhom/bottom-sheet';
import type { Ref } from 'react';
import {
  KeyboardAvoidingView,
  KeyboardAwareScrollView,
  KeyboardProvider,
  type KeyboardAwareScrollViewRef,
} from 'react-native-keyboard-controller';

import type { KeyboardComponents } from '../shared/services/types';

/** Keeps the error message under the focused input visible. */
const FOCUSED_INPUT_OFFSET = 48;

const AvoidingView: KeyboardComponents['AvoidingView'] = viewProps => (
  <KeyboardAvoidingView behavior="padding" {...viewProps} />
);

const AwareScrollView: KeyboardComponents['AwareScrollView'] = ({ ref, ...scrollViewProps }) => (
  <KeyboardAwareScrollView
    ref={ref as Ref<KeyboardAwareScrollViewRef>}
    bottomOffset={FOCUSED_INPUT_OFFSET}
    {...scrollViewProps}
  />
);

export const keyboardComponents: KeyboardComponents = {
  Provider: KeyboardProvider,
  AvoidingView,
  AwareScrollView,
  SheetTextInput: BottomSheetTextInput,
};
