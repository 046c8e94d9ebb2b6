import type { PropsWithChildren, ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { useColors } from '../theme/ColorsContext';
import { CARD_RADIUS } from '../theme/metrics';
import { Divider } from './Divider';

type CardSegmentProps = PropsWithChildren<{ index: number; rowCount: number }>;

/** One row's part of a card, for virtualized lists, where no view encloses the rows. */
export const CardSegment = ({ index, rowCount, children }: CardSegmentProps): ReactElement => (
  <View
    style={[
      { backgroundColor: useColors().card },
      index === 0 && styles.first,
      index === rowCount - 1 && styles.last,
    ]}
  >
    {index > 0 && <Divider />}
    {children}
  </View>
);

const styles = StyleSheet.create({
  first: {
    borderTopLeftRadius: CARD_RADIUS,
    borderTopRightRadius: CARD_RADIUS,
    paddingTop: 4,
    overflow: 'hidden',
  },
  last: {
    borderBottomLeftRadius: CARD_RADIUS,
    borderBottomRightRadius: CARD_RADIUS,
    paddingBottom: 4,
    overflow: 'hidden',
  },
});
