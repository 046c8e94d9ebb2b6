import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import type { NewsItem } from '../../features/news/types';
import { useColors } from '../../shared/theme/ColorsContext';
import { Gradient } from '../../shared/ui/Gradient';
import { Icon } from '../../shared/ui/Icon';
import { CATEGORY_APPEARANCE } from './categoryAppearance';
import { NewsImage } from './NewsImage';

export const NewsCover = ({ item }: { item: NewsItem }): ReactElement => (
  <Gradient
    variant="cover"
    aria-hidden
    style={[styles.cover, item.imageUrl ? styles.imageShape : styles.fallbackShape]}
  >
    <Icon name={CATEGORY_APPEARANCE[item.category].icon} size={52} color={useColors().onGradient} />
    <NewsImage url={item.imageUrl} />
  </Gradient>
);

const styles = StyleSheet.create({
  cover: { width: '100%', alignItems: 'center', justifyContent: 'center' },
  imageShape: { height: 212 },
  fallbackShape: { height: 136 },
});
