import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { GUTTER } from '../theme/metrics';
import { AppText } from './AppText';

export const SectionLabel = ({ label }: { label: string }): ReactElement => (
  <AppText variant="label" isSecondary role="heading" style={styles.label}>
    {label}
  </AppText>
);

const styles = StyleSheet.create({
  label: { paddingHorizontal: GUTTER, paddingTop: 10, paddingBottom: 8 },
});
