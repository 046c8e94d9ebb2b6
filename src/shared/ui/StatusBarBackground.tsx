import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Gradient } from './Gradient';

/** Keeps a light status bar legible over content that scrolls under it. */
export const StatusBarBackground = (): ReactElement => (
  <Gradient style={[styles.background, { height: useSafeAreaInsets().top }]} />
);

const styles = StyleSheet.create({
  background: { position: 'absolute', top: 0, left: 0, right: 0 },
});
