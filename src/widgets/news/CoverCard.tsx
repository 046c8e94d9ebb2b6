import type { PropsWithChildren, ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import type { NewsItem } from '../../features/news/types';
import { GUTTER } from '../../shared/theme/metrics';
import { Card } from '../../shared/ui/Card';
import { NewsByline } from './NewsByline';
import { NewsCover } from './NewsCover';

/** A card with the item's cover and byline above children. */
export const CoverCard = ({
  item,
  children,
}: PropsWithChildren<{ item: NewsItem }>): ReactElement => (
  <Card hasRows style={styles.card}>
    <NewsCover item={item} />
    <View style={styles.content}>
      <NewsByline item={item} />
      {children}
    </View>
  </Card>
);

const styles = StyleSheet.create({
  card: { paddingVertical: 0 },
  content: { padding: GUTTER, paddingBottom: 18, gap: 8 },
});
