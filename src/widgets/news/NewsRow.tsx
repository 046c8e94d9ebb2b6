import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import type { NewsItem } from '../../features/news/types';
import { GUTTER } from '../../shared/theme/metrics';
import { AppText } from '../../shared/ui/AppText';
import { Avatar } from '../../shared/ui/Avatar';
import { Touchable } from '../../shared/ui/Touchable';
import { CATEGORY_APPEARANCE } from './categoryAppearance';
import { EventDetails } from './EventDetails';
import { NewsByline } from './NewsByline';
import { NewsImage } from './NewsImage';

const THUMBNAIL_SIZE = 64;

type NewsRowProps = { item: NewsItem; onPress: () => void };

export const NewsRow = ({ item, onPress }: NewsRowProps): ReactElement => (
  <Touchable onPress={onPress} style={styles.row}>
    <View style={styles.summary}>
      <View style={styles.texts}>
        <NewsByline item={item} />
        <AppText variant="row" numberOfLines={4}>
          {item.title}
        </AppText>
      </View>
      <View aria-hidden style={styles.thumbnail}>
        <Avatar {...CATEGORY_APPEARANCE[item.category]} size={THUMBNAIL_SIZE} />
        <NewsImage url={item.imageUrl} />
      </View>
    </View>
    <EventDetails item={item} />
  </Touchable>
);

const styles = StyleSheet.create({
  row: { paddingHorizontal: GUTTER, paddingVertical: 14, gap: 6 },
  summary: { flexDirection: 'row', alignItems: 'center', gap: 12 },
  texts: { flex: 1, gap: 6 },
  thumbnail: { borderRadius: 22, overflow: 'hidden' },
});
