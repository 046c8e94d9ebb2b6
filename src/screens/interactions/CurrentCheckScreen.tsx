import { useFocusEffect } from '@react-navigation/native';
import { useCallback, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useDispatch, useSelector } from 'react-redux';

import {
  MAX_CHECK_ITEM_COUNT,
  MIN_CHECK_ITEM_COUNT,
  selectCheckItems,
  setCheckItems,
} from '../../features/interactions/currentCheckSlice';
import { useAppNavigation } from '../../shared/navigation/useAppNavigation';
import { CARD_GAP, GUTTER } from '../../shared/theme/metrics';
import { AppText } from '../../shared/ui/AppText';
import { Button } from '../../shared/ui/Button';
import { Screen, ScreenScrollView } from '../../shared/ui/Screen';
import { SectionLabel } from '../../shared/ui/SectionLabel';
import { TabHeader } from '../../shared/ui/TabHeader';
import { TapGuard } from '../../shared/ui/TapGuard';
import { useToast } from '../../shared/ui/ToastProvider';
import { CatalogStatusBanner } from '../../widgets/catalog/CatalogStatusBanner';
import { CheckItemList } from '../../widgets/interactions/CheckItemList';
import { SavedCheckList } from '../../widgets/saved-checks/SavedCheckList';

export const CurrentCheckScreen = (): ReactElement => {
  const { t } = useTranslation(['interactions', 'common']);
  const navigation = useAppNavigation();
  const dispatch = useDispatch();
  const showToast = useToast();
  const items = useSelector(selectCheckItems);
  const canCheck = items.length >= MIN_CHECK_ITEM_COUNT;

  // An Undo must not outlive this screen: it would replace the next patient's items.
  useFocusEffect(useCallback(() => () => showToast(null), [showToast]));

  const openPicker = () => {
    if (items.length < MAX_CHECK_ITEM_COUNT) navigation.push('CheckItemPicker');
    else showToast({ message: t('check.full', { max: MAX_CHECK_ITEM_COUNT }) });
  };

  const clearItems = () => {
    dispatch(setCheckItems([]));
    showToast({
      message: t('check.cleared'),
      action: { label: t('common:undo'), onPress: () => dispatch(setCheckItems(items)) },
    });
  };

  return (
    <Screen>
      <TabHeader title={t('title')} />
      <ScreenScrollView>
        <CatalogStatusBanner />
        <View style={styles.listHeader}>
          <SectionLabel
            label={t('check.label', { value: items.length, max: MAX_CHECK_ITEM_COUNT })}
          />
          {items.length > 0 && (
            <Button variant="text" label={t('check.clear')} onPress={clearItems} />
          )}
        </View>
        <TapGuard contentKey={items.length}>
          <CheckItemList items={items} onAdd={openPicker} />
        </TapGuard>
        <View style={styles.action}>
          <Button
            label={t('check.run')}
            isDisabled={!canCheck}
            onPress={() => navigation.push('CheckResult', { items })}
          />
          {!canCheck && (
            <AppText variant="caption" isSecondary style={styles.hint}>
              {t('check.hint', { min: MIN_CHECK_ITEM_COUNT, max: MAX_CHECK_ITEM_COUNT })}
            </AppText>
          )}
        </View>
        <SavedCheckList />
      </ScreenScrollView>
    </Screen>
  );
};

const styles = StyleSheet.create({
  listHeader: {
    minHeight: 48,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    paddingRight: GUTTER / 2,
  },
  action: { gap: 8, paddingHorizontal: GUTTER, paddingVertical: CARD_GAP },
  hint: { textAlign: 'center' },
});
