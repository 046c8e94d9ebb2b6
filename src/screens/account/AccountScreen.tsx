import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';

import { selectProfile } from '../../features/session/sessionSlice';
import { useAppNavigation } from '../../shared/navigation/useAppNavigation';
import { Button } from '../../shared/ui/Button';
import { RowCard } from '../../shared/ui/RowCard';
import { RowContent } from '../../shared/ui/RowContent';
import { Screen, ScreenScrollView } from '../../shared/ui/Screen';
import { TabHeader } from '../../shared/ui/TabHeader';

export const AccountScreen = (): ReactElement => {
  const { t } = useTranslation(['account', 'common']);
  const navigation = useAppNavigation();
  const profile = useSelector(selectProfile);
  return (
    <Screen>
      <TabHeader title={t('common:tab.Profile')} />
      <ScreenScrollView>
        <RowCard>
          {profile ? (
            <RowContent title={profile.email} />
          ) : (
            <Button label={t('signIn.submit')} onPress={() => navigation.navigate('SignIn')} />
          )}
        </RowCard>
      </ScreenScrollView>
    </Screen>
  );
};
