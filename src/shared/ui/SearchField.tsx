import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';

import { useColors } from '../theme/ColorsContext';
import { CARD_GAP, GUTTER } from '../theme/metrics';
import { IconButton } from './IconButton';
import { TextField, type TextFieldProps } from './TextField';

const MAX_QUERY_LENGTH = 300;

type SearchFieldProps = Pick<
  TextFieldProps,
  'autoFocus' | 'onSubmitEditing' | 'isOnPage' | 'ref'
> & {
  value: string;
  placeholder: string;
  onChangeText: (text: string) => void;
  /** Replaces the default margins. */
  containerStyle?: StyleProp<ViewStyle>;
};

export const SearchField = ({
  containerStyle = styles.margins,
  ...fieldProps
}: SearchFieldProps): ReactElement => {
  const { t } = useTranslation();
  const colors = useColors();
  return (
    <View style={containerStyle}>
      <TextField
        isOnPage
        icon="search"
        role="searchbox"
        aria-label={fieldProps.placeholder}
        autoCapitalize="none"
        autoCorrect={false}
        enterKeyHint="search"
        maxLength={MAX_QUERY_LENGTH}
        trailing={
          fieldProps.value !== '' && (
            <IconButton
              icon="x"
              label={t('clearText')}
              color={colors.secondaryText}
              onPress={() => fieldProps.onChangeText('')}
            />
          )
        }
        {...fieldProps}
      />
    </View>
  );
};

const styles = StyleSheet.create({
  margins: { marginHorizontal: GUTTER, marginBottom: CARD_GAP },
});
