import type { PropsWithChildren, ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { useAppNavigation } from '../navigation/useAppNavigation';
import { AppText } from './AppText';
import { IconButton } from './IconButton';

/** The bar of a pushed screen: Back, a title, and children as its actions. */
export const StackHeader = ({
  title,
  children,
}: PropsWithChildren<{ title?: string }>): ReactElement => {
  const { t } = useTranslation();
  const navigation = useAppNavigation();
  return (
    <View style={styles.header}>
      <IconButton icon="chevron-left" label={t('back')} onPress={() => navigation.goBack()} />
      <View style={styles.title}>
        {title !== undefined && (
          <AppText variant="heading" role="heading" numberOfLines={1}>
            {title}
          </AppText>
        )}
      </View>
      {children}
    </View>
  );
};

const styles = StyleSheet.create({
  header: {
    minHeight: 60,
    flexDirection: 'row',
    alignItems: 'center',
    paddingHorizontal: 5,
    gap: 2,
  },
  title: { flex: 1, paddingRight: 4 },
});
