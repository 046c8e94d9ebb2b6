import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

import { isHttpsUrl, isHttpUrl } from '../../features/news/newsLinks';
import { useAppNavigation } from '../../shared/navigation/useAppNavigation';
import { Button } from '../../shared/ui/Button';
import { ScreenFooter } from '../../shared/ui/Screen';
import { useOpenInBrowser } from './useOpenInBrowser';

/** Opens https in the app and http in the browser. Renders nothing for any other url. */
export const NewsLinkFooter = ({ url }: { url: string | null }): ReactElement | null => {
  const { t } = useTranslation('news');
  const navigation = useAppNavigation();
  const openInBrowser = useOpenInBrowser();
  if (!url || !isHttpUrl(url)) return null;
  const openLink = () =>
    isHttpsUrl(url) ? navigation.navigate('NewsWebPage', { url }) : openInBrowser(url);
  return (
    <ScreenFooter>
      <Button
        icon="external-link"
        label={t('detail.openLink')}
        onPress={openLink}
        style={styles.button}
      />
    </ScreenFooter>
  );
};

const styles = StyleSheet.create({
  button: { flex: 1 },
});
