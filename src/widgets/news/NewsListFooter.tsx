import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import type { NextPageLoader } from '../../features/news/newsQueries';
import { useErrorMessage } from '../../shared/i18n/useErrorMessage';
import { GUTTER } from '../../shared/theme/metrics';
import { AppText } from '../../shared/ui/AppText';
import { Button } from '../../shared/ui/Button';

export const NewsListFooter = ({
  loadNextPage,
  isLoading,
  error,
}: NextPageLoader): ReactElement => {
  const { t } = useTranslation(['news', 'common']);
  const getErrorMessage = useErrorMessage();
  return (
    <View style={styles.footer}>
      {error && (
        <AppText role="alert" variant="caption" isSecondary style={styles.message}>
          {getErrorMessage(error)}
        </AppText>
      )}
      <Button
        variant="tinted"
        label={error ? t('common:retry') : t('list.loadMore')}
        isLoading={isLoading}
        onPress={loadNextPage}
      />
    </View>
  );
};

const styles = StyleSheet.create({
  footer: { alignItems: 'center', paddingHorizontal: GUTTER, paddingTop: GUTTER, gap: 8 },
  message: { textAlign: 'center' },
});
