import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

import type { NewsItem } from '../../features/news/types';
import { formatShortDate } from '../../shared/i18n/dates';
import { AppText } from '../../shared/ui/AppText';
import { Badge } from '../../shared/ui/Badge';
import { WrapRow } from '../../shared/ui/WrapRow';
import { CATEGORY_APPEARANCE } from './categoryAppearance';

/** The category and the publication date. */
export const NewsByline = ({ item }: { item: NewsItem }): ReactElement => {
  const { t, i18n } = useTranslation('news');
  return (
    <WrapRow style={styles.byline}>
      <Badge
        tone={CATEGORY_APPEARANCE[item.category].tone}
        label={t(`category.${item.category}`)}
      />
      <AppText variant="caption" isSecondary>
        {formatShortDate(item.publishedAt, i18n.language)}
      </AppText>
    </WrapRow>
  );
};

const styles = StyleSheet.create({
  byline: { rowGap: 4 },
});
