import { useEffect, useState, type ReactElement } from 'react';
import { StyleSheet, View, type ViewProps } from 'react-native';

const DOUBLE_TAP_INTERVAL_MS = 350;

export type TapGuardProps = ViewProps & {
  /** Changes when other controls move under the finger. */
  contentKey?: string | number;
  isLocked?: boolean;
};

/** Ignores touches briefly after it appears or contentKey changes, so a double tap acts once. */
export const TapGuard = ({
  contentKey = '',
  isLocked = false,
  children,
  ...viewProps
}: TapGuardProps): ReactElement => {
  const [settledKey, setSettledKey] = useState<string | number | null>(null);
  useEffect(() => {
    const timer = setTimeout(() => setSettledKey(contentKey), DOUBLE_TAP_INTERVAL_MS);
    return () => clearTimeout(timer);
  }, [contentKey]);
  const isBlocking = isLocked || settledKey !== contentKey;
  return (
    <View {...viewProps}>
      {children}
      {isBlocking && <View collapsable={false} style={StyleSheet.absoluteFill} />}
    </View>
  );
};
