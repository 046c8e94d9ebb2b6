import type { ReactElement } from 'react';
import { StyleSheet, View, type ViewProps } from 'react-native';

import { useColors } from '../theme/ColorsContext';
import { CARD_GAP, CARD_RADIUS, GUTTER } from '../theme/metrics';

type CardProps = ViewProps & {
  /** Leaves the padding to the rows inside. */
  hasRows?: boolean;
};

export const Card = ({ hasRows = false, style, ...viewProps }: CardProps): ReactElement => {
  const colors = useColors();
  return (
    <View
      style={[styles.card, !hasRows && styles.padded, { backgroundColor: colors.card }, style]}
      {...viewProps}
    />
  );
};

const styles = StyleSheet.create({
  card: { borderRadius: CARD_RADIUS, paddingVertical: 4, overflow: 'hidden' },
  padded: { paddingHorizontal: GUTTER, paddingVertical: 18, gap: CARD_GAP },
});
