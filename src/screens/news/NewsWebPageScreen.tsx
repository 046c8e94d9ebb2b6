import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { getHostName } from '../../features/news/newsLinks';
import type { ScreenProps } from '../../shared/navigation/routes';
import { useServices } from '../../shared/services/ServicesContext';
import { useColors } from '../../shared/theme/ColorsContext';
import { Button } from '../../shared/ui/Button';
import { EmptyState } from '../../shared/ui/EmptyState';
import { IconButton } from '../../shared/ui/IconButton';
import { Screen, ScreenScrollView } from '../../shared/ui/Screen';
import { StackHeader } from '../../shared/ui/StackHeader';
import { useOpenInBrowser } from '../../widgets/news/useOpenInBrowser';

const WebPage = ({ url, onError }: { url: string; onError: () => void }) => {
  const { t } = useTranslation();
  const colors = useColors();
  const { WebView } = useServices();
  const { bottom } = useSafeAreaInsets();
  const [isLoading, setIsLoading] = useState(true);
  return (
    <View style={[styles.page, { marginBottom: bottom }]}>
      <WebView url={url} onLoad={() => setIsLoading(false)} onError={onError} />
      {isLoading && (
        <View style={styles.overlay}>
          <View style={[styles.spinner, { backgroundColor: colors.card }]}>
            <ActivityIndicator size="large" color={colors.accent} aria-label={t('loading')} />
          </View>
        </View>
      )}
    </View>
  );
};

export const NewsWebPageScreen = ({ route }: ScreenProps<'NewsWebPage'>): ReactElement => {
  const { url } = route.params;
  const { t } = useTranslation(['news', 'common']);
  const openInBrowser = useOpenInBrowser();
  const [hasFailed, setHasFailed] = useState(false);
  return (
    <Screen>
      <StackHeader title={getHostName(url)}>
        <IconButton
          icon="external-link"
          label={t('webPage.openInBrowser')}
          onPress={() => openInBrowser(url)}
        />
      </StackHeader>
      {hasFailed ? (
        <ScreenScrollView>
          <EmptyState
            icon="unplug"
            tone="amber"
            title={t('webPage.failedTitle')}
            message={t('webPage.failedMessage')}
          >
            <Button
              variant="tinted"
              icon="refresh-cw"
              label={t('common:retry')}
              onPress={() => setHasFailed(false)}
            />
          </EmptyState>
        </ScreenScrollView>
      ) : (
        <WebPage url={url} onError={() => setHasFailed(true)} />
      )}
    </Screen>
  );
};

const styles = StyleSheet.create({
  page: { flex: 1 },
  // A slow page stays readable and scrollable while its last resources load.
  overlay: {
    ...StyleSheet.absoluteFill,
    alignItems: 'center',
    justifyContent: 'center',
    pointerEvents: 'none',
  },
  spinner: { padding: 18, borderRadius: 24 },
});
