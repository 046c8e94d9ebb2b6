import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { useColors } from '../theme/ColorsContext';
import { GUTTER } from '../theme/metrics';

export const Divider = (): ReactElement => (
  <View style={[styles.divider, { backgroundColor: useColors().field }]} />
);

const styles = StyleSheet.create({
  divider: { height: 1, marginHorizontal: GUTTER },
});
