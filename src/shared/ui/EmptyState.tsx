import type { PropsWithChildren, ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import type { Tone } from '../theme/colors';
import { AppText } from './AppText';
import { Avatar } from './Avatar';
import type { IconName } from './Icon';

type EmptyStateProps = PropsWithChildren<{
  icon: IconName;
  title: string;
  message?: string;
  tone?: Tone;
}>;

/** children are the actions. Outside a list, wrap it in ScreenScrollView so that it can scroll. */
export const EmptyState = ({
  icon,
  title,
  message,
  tone = 'violet',
  children,
}: EmptyStateProps): ReactElement => (
  <View style={styles.container}>
    <Avatar icon={icon} tone={tone} size={96} />
    <AppText variant="heading" role="heading" style={[styles.text, styles.title]}>
      {title}
    </AppText>
    {message !== undefined && (
      <AppText isSecondary style={styles.text}>
        {message}
      </AppText>
    )}
    <View style={styles.actions}>{children}</View>
  </View>
);

const styles = StyleSheet.create({
  container: { flexGrow: 1, alignItems: 'center', justifyContent: 'center', padding: 32, gap: 8 },
  title: { marginTop: 10 },
  text: { textAlign: 'center' },
  actions: { minWidth: 168, marginTop: 10, gap: 8 },
});
