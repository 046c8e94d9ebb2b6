import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { useAppNavigation } from '../../shared/navigation/useAppNavigation';
import { AppText } from '../../shared/ui/AppText';
import { Avatar } from '../../shared/ui/Avatar';
import { Button } from '../../shared/ui/Button';
import { Card } from '../../shared/ui/Card';

export const GuestCard = (): ReactElement => {
  const { t } = useTranslation('account');
  const navigation = useAppNavigation();
  return (
    <Card>
      <View style={styles.row}>
        <Avatar icon="user-round" tone="gray" />
        <View style={styles.texts}>
          <AppText variant="row">{t('guest.title')}</AppText>
          <AppText variant="caption" isSecondary>
            {t('guest.message')}
          </AppText>
        </View>
      </View>
      <Button label={t('signIn.submit')} onPress={() => navigation.navigate('SignIn')} />
    </Card>
  );
};

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: 12 },
  texts: { flex: 1, gap: 1 },
});
