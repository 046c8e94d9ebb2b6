import { useRef, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet, View, type TextInput } from 'react-native';
import { useDispatch, useSelector } from 'react-redux';

import {
  addCheckItem,
  hasCheckItem,
  MAX_CHECK_ITEM_COUNT,
  MIN_CHECK_ITEM_COUNT,
  removeCheckItem,
  selectCheckItems,
} from '../../features/interactions/currentCheckSlice';
import type { CheckItem } from '../../shared/navigation/routes';
import { useAppNavigation } from '../../shared/navigation/useAppNavigation';
import { useColors } from '../../shared/theme/ColorsContext';
import { GUTTER } from '../../shared/theme/metrics';
import { Button } from '../../shared/ui/Button';
import { Chip } from '../../shared/ui/Chip';
import { ConfirmSheet } from '../../shared/ui/ConfirmSheet';
import { Icon } from '../../shared/ui/Icon';
import { Screen, ScreenFooter } from '../../shared/ui/Screen';
import { useToast } from '../../shared/ui/ToastProvider';
import { SearchBar } from '../../widgets/search/SearchBar';
import { SearchContent } from '../../widgets/search/SearchContent';
import type { GetRowAction } from '../../widgets/search/SearchResultList';

/** Stays open after each choice, so that a whole prescription is typed in one visit. */
export const CheckItemPickerScreen = (): ReactElement => {
  const { t } = useTranslation(['interactions', 'common']);
  const colors = useColors();
  const navigation = useAppNavigation();
  const dispatch = useDispatch();
  const showToast = useToast();
  const items = useSelector(selectCheckItems);
  const [query, setQuery] = useState('');
  const [isConfirming, setIsConfirming] = useState(false);
  const inputRef = useRef<TextInput>(null);
  const chipsRef = useRef<ScrollView>(null);

  const addItem = (item: CheckItem) => {
    if (hasCheckItem(items, item))
      return showToast({ message: t('picker.alreadyAdded', { name: item.name }) });
    if (items.length >= MAX_CHECK_ITEM_COUNT)
      return showToast({ message: t('check.full', { max: MAX_CHECK_ITEM_COUNT }) });
    dispatch(addCheckItem(item));
    setQuery('');
    inputRef.current?.focus();
  };

  const showResult = () => {
    setIsConfirming(false);
    navigation.replace('CheckResult', { items });
  };

  const getRowAction: GetRowAction = item => ({
    onPress: () => addItem(item),
    trailing: hasCheckItem(items, item) ? (
      <Icon name="check" />
    ) : (
      <Icon name="circle-plus" color={colors.accent} />
    ),
  });

  return (
    <Screen>
      <SearchBar
        ref={inputRef}
        value={query}
        placeholder={t('picker.placeholder')}
        closeLabel={t('common:done')}
        onChangeText={setQuery}
      />
      <ScrollView
        ref={chipsRef}
        horizontal
        keyboardShouldPersistTaps="handled"
        showsHorizontalScrollIndicator={false}
        onContentSizeChange={() => chipsRef.current?.scrollToEnd()}
        style={styles.chips}
        contentContainerStyle={styles.chipsContent}
      >
        {items.map(item => (
          <View key={item.refId} style={styles.chip}>
            <Chip
              tone="violet"
              trailingIcon="x"
              label={item.name}
              accessibilityLabel={t('check.remove', { name: item.name })}
              onPress={() => dispatch(removeCheckItem(item))}
            />
          </View>
        ))}
      </ScrollView>
      <SearchContent
        query={query}
        contentKey={items.length}
        types={['substances', 'drugs']}
        getRowAction={getRowAction}
      />
      <ScreenFooter>
        <Button
          label={t('check.run')}
          isDisabled={items.length < MIN_CHECK_ITEM_COUNT}
          style={styles.button}
          onPress={query.trim() ? () => setIsConfirming(true) : showResult}
        />
      </ScreenFooter>
      {isConfirming && (
        <ConfirmSheet
          title={t('picker.notAddedTitle', { name: query.trim() })}
          message={t('picker.notAddedMessage')}
          confirmLabel={t('picker.checkWithout')}
          onConfirm={showResult}
          onClose={() => setIsConfirming(false)}
        />
      )}
    </Screen>
  );
};

const styles = StyleSheet.create({
  chips: { flexGrow: 0, flexShrink: 0 },
  chip: { maxWidth: 240 },
  chipsContent: { alignItems: 'center', gap: 8, paddingHorizontal: GUTTER },
  button: { flex: 1 },
});
