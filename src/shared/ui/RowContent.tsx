import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { GUTTER } from '../theme/metrics';
import { AppText } from './AppText';

export type RowContentProps = {
  title: ReactNode;
  titleColor?: string;
  subtitle?: ReactNode;
  /** Further content under the subtitle. */
  details?: ReactNode;
  leading?: ReactNode;
  trailing?: ReactNode;
};

/** The layout of a row, without its press handling. */
export const RowContent = ({
  title,
  titleColor,
  subtitle,
  details,
  leading,
  trailing,
}: RowContentProps): ReactElement => (
  <View style={styles.row}>
    {leading}
    <View style={styles.texts}>
      <AppText variant="row" color={titleColor} numberOfLines={3}>
        {title}
      </AppText>
      {Boolean(subtitle) && (
        <AppText variant="caption" isSecondary numberOfLines={2}>
          {subtitle}
        </AppText>
      )}
      {details}
    </View>
    {trailing}
  </View>
);

const styles = StyleSheet.create({
  row: {
    minHeight: 56,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 12,
    paddingHorizontal: GUTTER,
    paddingVertical: 11,
  },
  texts: { flex: 1, gap: 1 },
});
