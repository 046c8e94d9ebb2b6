import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

import { useAppNavigation } from '../../shared/navigation/useAppNavigation';
import { CARD_GAP, GUTTER } from '../../shared/theme/metrics';
import { AppText } from '../../shared/ui/AppText';
import { FieldFrame } from '../../shared/ui/FieldFrame';
import { Icon } from '../../shared/ui/Icon';
import { Touchable } from '../../shared/ui/Touchable';

/** A button that looks like the search field which it opens. */
export const SearchLauncher = (): ReactElement => {
  const { t } = useTranslation('catalog');
  const navigation = useAppNavigation();
  return (
    <Touchable
      aria-label={`${t('search.label')}: ${t('search.placeholder')}`}
      onPress={() => navigation.navigate('CatalogSearch')}
      style={styles.launcher}
    >
      <FieldFrame isOnPage>
        <Icon name="search" />
        <AppText variant="input" isSecondary numberOfLines={1} style={styles.placeholder}>
          {t('search.placeholder')}
        </AppText>
      </FieldFrame>
    </Touchable>
  );
};

const styles = StyleSheet.create({
  launcher: { marginHorizontal: GUTTER, marginBottom: CARD_GAP },
  placeholder: { flex: 1, marginRight: GUTTER / 2 },
});
