import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { useDispatch, useSelector } from 'react-redux';

import {
  addCheckItem,
  hasCheckItem,
  MAX_CHECK_ITEM_COUNT,
  selectCheckItems,
  setCheckItems,
} from '../../features/interactions/currentCheckSlice';
import type { CheckItem } from '../../shared/navigation/routes';
import { useAppNavigation } from '../../shared/navigation/useAppNavigation';
import { AppText } from '../../shared/ui/AppText';
import { Badge } from '../../shared/ui/Badge';
import { Banner } from '../../shared/ui/Banner';
import { Button } from '../../shared/ui/Button';
import { Sheet } from '../../shared/ui/Sheet';
import { WrapRow } from '../../shared/ui/WrapRow';

/** Adds item to the current check, asking first if that may be the previous patient's. */
export const AddToCheckButton = ({ item }: { item: CheckItem }): ReactElement => {
  const { t } = useTranslation('interactions');
  const navigation = useAppNavigation();
  const dispatch = useDispatch();
  const items = useSelector(selectCheckItems);
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  const isIncluded = hasCheckItem(items, item);
  const isFull = !isIncluded && items.length >= MAX_CHECK_ITEM_COUNT;

  const startNewCheck = () => {
    setIsSheetOpen(false);
    dispatch(setCheckItems([item]));
    navigation.push('CheckItemPicker');
  };

  const continueCheck = () => {
    setIsSheetOpen(false);
    dispatch(addCheckItem(item));
    navigation.popTo('Tabs', { screen: 'Interactions' });
  };

  const hasOtherItems = items.length > (isIncluded ? 1 : 0);
  return (
    <>
      <Button
        icon="shield-alert"
        label={t('addToCheck.button')}
        style={styles.button}
        onPress={hasOtherItems ? () => setIsSheetOpen(true) : startNewCheck}
      />
      {isSheetOpen && (
        <Sheet title={t('addToCheck.title')} onClose={() => setIsSheetOpen(false)}>
          <WrapRow>
            {items.map(({ refId, name }) => (
              <Badge key={refId} tone="violet" label={name} />
            ))}
          </WrapRow>
          <AppText isSecondary>{t('addToCheck.message')}</AppText>
          {isFull ? (
            <Banner
              isFlush
              tone="amber"
              icon="circle-alert"
              message={t('check.full', { max: MAX_CHECK_ITEM_COUNT })}
            />
          ) : (
            <Button
              label={t(isIncluded ? 'addToCheck.open' : 'addToCheck.add')}
              onPress={continueCheck}
            />
          )}
          <Button variant="tinted" label={t('addToCheck.startNew')} onPress={startNewCheck} />
        </Sheet>
      )}
    </>
  );
};

const styles = StyleSheet.create({
  button: { flex: 1 },
});
