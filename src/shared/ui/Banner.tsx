import type { PropsWithChildren, ReactElement } from 'react';
import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';

import type { Tone } from '../theme/colors';
import { useAnnouncement } from '../hooks/useAnnouncement';
import { useColors } from '../theme/ColorsContext';
import { CARD_GAP, GUTTER, PANEL_RADIUS } from '../theme/metrics';
import { COMPACT_FONT_SCALE } from '../theme/typography';
import { AppText } from './AppText';
import { Icon, type IconName } from './Icon';

type BannerProps = PropsWithChildren<{
  tone: Exclude<Tone, 'critical'>;
  icon: IconName;
  message: string;
  /** Omits the margins that separate a banner from the screen's edges and the next block. */
  isFlush?: boolean;
  style?: StyleProp<ViewStyle>;
}>;

export const Banner = ({
  tone,
  icon,
  message,
  isFlush = false,
  style,
  children,
}: BannerProps): ReactElement => {
  const { foreground, background } = useColors().tones[tone];
  useAnnouncement(tone === 'red' ? message : undefined);
  return (
    <View
      role="alert"
      style={[styles.banner, !isFlush && styles.margins, { backgroundColor: background }, style]}
    >
      <Icon name={icon} size={20} color={foreground} />
      <View style={styles.content}>
        <AppText maxFontSizeMultiplier={COMPACT_FONT_SCALE} style={styles.message}>
          {message}
        </AppText>
        {children}
      </View>
    </View>
  );
};

const styles = StyleSheet.create({
  banner: {
    flexDirection: 'row',
    gap: 10,
    borderRadius: PANEL_RADIUS,
    paddingHorizontal: 14,
    paddingVertical: 12,
  },
  margins: { marginHorizontal: GUTTER, marginBottom: CARD_GAP },
  content: { flex: 1, gap: 8 },
  message: { fontSize: 14, lineHeight: 20 },
});
