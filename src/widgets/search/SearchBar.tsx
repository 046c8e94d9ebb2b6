import type { ReactElement, Ref } from 'react';
import { StyleSheet, View, type TextInput } from 'react-native';

import { useAppNavigation } from '../../shared/navigation/useAppNavigation';
import { CARD_GAP, GUTTER } from '../../shared/theme/metrics';
import { Button } from '../../shared/ui/Button';
import { SearchField } from '../../shared/ui/SearchField';

type SearchBarProps = {
  value: string;
  placeholder: string;
  closeLabel: string;
  onChangeText: (text: string) => void;
  ref?: Ref<TextInput>;
};

/** The header of a search screen: a focused field, and a button that leaves the screen. */
export const SearchBar = ({ closeLabel, ...fieldProps }: SearchBarProps): ReactElement => {
  const navigation = useAppNavigation();
  return (
    <View style={styles.bar}>
      <SearchField autoFocus containerStyle={styles.field} {...fieldProps} />
      <Button variant="text" label={closeLabel} onPress={() => navigation.goBack()} />
    </View>
  );
};

const styles = StyleSheet.create({
  bar: {
    flexDirection: 'row',
    gap: 4,
    paddingLeft: GUTTER,
    paddingRight: GUTTER / 2,
    paddingTop: CARD_GAP,
    paddingBottom: CARD_GAP,
  },
  field: { flex: 1 },
});
