import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { MIN_TOUCH_SIZE } from '../../../shared/theme/metrics';
import { TextField, type TextFieldProps } from '../../../shared/ui/TextField';

/** A one-line value that wraps, so that the end of a long name or strength is never hidden. */
export const LineField = (fieldProps: TextFieldProps): ReactElement => (
  <TextField
    multiline
    scrollEnabled={false}
    autoCorrect={false}
    submitBehavior="blurAndSubmit"
    enterKeyHint="done"
    style={styles.input}
    {...fieldProps}
  />
);

const styles = StyleSheet.create({
  input: { minHeight: MIN_TOUCH_SIZE },
});
