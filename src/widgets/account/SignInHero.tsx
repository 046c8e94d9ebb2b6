import { useIsFocused } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Image, StatusBar, StyleSheet, View } from 'react-native';
import { useSafeAreaFrame, useSafeAreaInsets } from 'react-native-safe-area-context';

import logo from '../../../assets/images/logo.png';
import { useColors } from '../../shared/theme/ColorsContext';
import { CARD_RADIUS, GUTTER, MIN_TOUCH_SIZE } from '../../shared/theme/metrics';
import { FIXED_CONTROL_FONT_SCALE } from '../../shared/theme/typography';
import { AppText } from '../../shared/ui/AppText';
import { Gradient } from '../../shared/ui/Gradient';
import { IconButton } from '../../shared/ui/IconButton';

/** A shorter screen omits the logo, so that the form fits without scrolling. */
const MIN_HEIGHT_FOR_LOGO = 720;

/** Extends under the status bar, and under the rounded corners of the card that follows it. */
export const SignInHero = ({ onClose }: { onClose: () => void }): ReactElement => {
  const { t } = useTranslation(['account', 'common']);
  const colors = useColors();
  const { top } = useSafeAreaInsets();
  const hasLogo = useSafeAreaFrame().height >= MIN_HEIGHT_FOR_LOGO;
  const isFocused = useIsFocused();
  return (
    <Gradient variant="cover" style={[styles.hero, { paddingTop: top }]}>
      {isFocused && <StatusBar barStyle="light-content" />}
      <View style={styles.content}>
        {hasLogo && (
          <View aria-hidden style={[styles.tile, { backgroundColor: colors.gradientOverlay }]}>
            <Image source={logo} style={styles.logo} />
          </View>
        )}
        <AppText
          variant="title"
          color={colors.onGradient}
          maxFontSizeMultiplier={FIXED_CONTROL_FONT_SCALE}
        >
          {t('appName')}
        </AppText>
        <AppText color={colors.onGradient} style={styles.tagline}>
          {t('tagline')}
        </AppText>
      </View>
      <View style={[styles.close, { top: top + 8 }]}>
        <IconButton
          icon="x"
          label={t('common:close')}
          color={colors.onGradient}
          onPress={onClose}
        />
      </View>
    </Gradient>
  );
};

const styles = StyleSheet.create({
  hero: { flexGrow: 1, paddingBottom: CARD_RADIUS, marginBottom: -CARD_RADIUS },
  content: {
    flexGrow: 1,
    alignItems: 'center',
    justifyContent: 'center',
    gap: 6,
    paddingHorizontal: GUTTER,
    paddingTop: MIN_TOUCH_SIZE,
    paddingBottom: 28,
  },
  tile: { borderRadius: CARD_RADIUS, padding: 10, marginBottom: 8 },
  logo: { width: 64, height: 64 },
  tagline: { textAlign: 'center' },
  close: { position: 'absolute', right: 5 },
});
