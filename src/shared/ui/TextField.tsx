import { useContext, useState, type ReactElement, type ReactNode, type Ref } from 'react';
import { StyleSheet, TextInput, type TextInputProps } from 'react-native';

import { useAnnouncement } from '../hooks/useAnnouncement';
import { useServices } from '../services/ServicesContext';
import { useColors } from '../theme/ColorsContext';
import { GUTTER, MIN_TOUCH_SIZE } from '../theme/metrics';
import { MAX_FONT_SCALE, TYPOGRAPHY } from '../theme/typography';
import { FieldFrame, type FieldFrameProps } from './FieldFrame';
import { Icon, type IconName } from './Icon';
import { IsInSheetContext } from './Sheet';

export type TextFieldProps = TextInputProps &
  Omit<FieldFrameProps, 'isFocused' | 'children'> & {
    icon?: IconName;
    trailing?: ReactNode;
    ref?: Ref<TextInput>;
  };

export const TextField = ({
  label,
  hint,
  errorMessage,
  isOnPage,
  icon,
  trailing,
  style,
  onFocus,
  onBlur,
  ...inputProps
}: TextFieldProps): ReactElement => {
  const colors = useColors();
  const { SheetTextInput } = useServices().keyboard;
  const Input = useContext(IsInSheetContext) ? SheetTextInput : TextInput;
  const [isFocused, setIsFocused] = useState(false);
  useAnnouncement(isFocused ? errorMessage : undefined);
  return (
    <FieldFrame
      label={label}
      hint={hint}
      errorMessage={errorMessage}
      isOnPage={isOnPage}
      isFocused={isFocused}
    >
      {icon && <Icon name={icon} />}
      <Input
        aria-label={label}
        maxFontSizeMultiplier={MAX_FONT_SCALE}
        placeholderTextColor={colors.secondaryText}
        style={[
          styles.input,
          inputProps.multiline && styles.multiline,
          !trailing && styles.endPadding,
          { color: colors.text },
          style,
        ]}
        onFocus={event => {
          setIsFocused(true);
          onFocus?.(event);
        }}
        onBlur={event => {
          setIsFocused(false);
          onBlur?.(event);
        }}
        {...inputProps}
      />
      {trailing}
    </FieldFrame>
  );
};

const styles = StyleSheet.create({
  input: { ...TYPOGRAPHY.input, flex: 1, minWidth: 0, minHeight: MIN_TOUCH_SIZE, paddingLeft: 0 },
  multiline: { minHeight: 112, paddingVertical: 11, lineHeight: 22, textAlignVertical: 'top' },
  endPadding: { paddingRight: GUTTER - 2 },
});
