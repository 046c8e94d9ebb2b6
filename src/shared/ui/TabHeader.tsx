import type { PropsWithChildren, ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { GUTTER } from '../theme/metrics';
import { FIXED_CONTROL_FONT_SCALE } from '../theme/typography';
import { AppText } from './AppText';

/** The large title of a tab's first screen. children are its actions. */
export const TabHeader = ({
  title,
  children,
}: PropsWithChildren<{ title: string }>): ReactElement => (
  <View style={styles.header}>
    <AppText
      variant="title"
      role="heading"
      numberOfLines={1}
      maxFontSizeMultiplier={FIXED_CONTROL_FONT_SCALE}
      style={styles.title}
    >
      {title}
    </AppText>
    {children}
  </View>
);

const styles = StyleSheet.create({
  header: {
    minHeight: 60,
    flexDirection: 'row',
    alignItems: 'center',
    paddingLeft: GUTTER,
    paddingRight: GUTTER / 2,
  },
  title: { flex: 1 },
});
