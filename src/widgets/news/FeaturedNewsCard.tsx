import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import type { NewsItem } from '../../features/news/types';
import { CARD_GAP } from '../../shared/theme/metrics';
import { AppText } from '../../shared/ui/AppText';
import { Touchable } from '../../shared/ui/Touchable';
import { CoverCard } from './CoverCard';
import { EventDetails } from './EventDetails';

type FeaturedNewsCardProps = { item: NewsItem; onPress: () => void };

export const FeaturedNewsCard = ({ item, onPress }: FeaturedNewsCardProps): ReactElement => (
  <Touchable onPress={onPress} style={styles.card}>
    <CoverCard item={item}>
      <AppText variant="heading" numberOfLines={4}>
        {item.title}
      </AppText>
      <EventDetails item={item} />
    </CoverCard>
  </Touchable>
);

const styles = StyleSheet.create({
  card: { marginBottom: CARD_GAP },
});
