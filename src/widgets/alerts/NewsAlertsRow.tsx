import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { useSelector } from 'react-redux';

import { useNewsAlertsSetting } from '../../features/alerts/useNewsAlertsSetting';
import { selectProfile, type UserProfile } from '../../features/session/sessionSlice';
import { useErrorMessage } from '../../shared/i18n/useErrorMessage';
import { useAppNavigation } from '../../shared/navigation/useAppNavigation';
import { useServices } from '../../shared/services/ServicesContext';
import type { PushService } from '../../shared/services/types';
import { Banner } from '../../shared/ui/Banner';
import { Button } from '../../shared/ui/Button';
import { Icon } from '../../shared/ui/Icon';
import { SwitchRow } from '../../shared/ui/SwitchRow';
import { useToast } from '../../shared/ui/ToastProvider';

const SignedInAlertsRow = ({ push, profile }: { push: PushService; profile: UserProfile }) => {
  const { t } = useTranslation('news');
  const { openSystemSettings } = useServices();
  const showToast = useToast();
  const getErrorMessage = useErrorMessage();
  const showError = (error: unknown) => showToast({ message: getErrorMessage(error) });
  const { isOn, isPending, isDenied, setIsOn } = useNewsAlertsSetting(push, profile, showError);
  const isOnElsewhere = profile.newsAlerts && !isOn && !isPending;
  return (
    <>
      <SwitchRow
        leading={<Icon name="bell" />}
        title={t('alerts.label')}
        subtitle={isOnElsewhere ? t('alerts.offOnThisDevice') : undefined}
        isOn={isOn}
        isBusy={isPending}
        onChange={setIsOn}
      />
      {isDenied && (
        <Banner tone="amber" icon="bell-off" message={t('alerts.denied')}>
          <Button
            variant="text"
            label={t('alerts.openSettings')}
            onPress={() => void openSystemSettings().catch(showError)}
            style={styles.settingsButton}
          />
        </Banner>
      )}
    </>
  );
};

export const NewsAlertsRow = (): ReactElement => {
  const { t } = useTranslation('news');
  const { push } = useServices();
  const navigation = useAppNavigation();
  const profile = useSelector(selectProfile);

  if (push && profile) return <SignedInAlertsRow key={profile.id} push={push} profile={profile} />;
  return (
    <SwitchRow
      leading={<Icon name={push ? 'bell' : 'bell-off'} />}
      title={t('alerts.label')}
      subtitle={t(push ? 'alerts.guest' : 'alerts.unavailable')}
      isOn={false}
      isDisabled={!push}
      onChange={() => navigation.navigate('SignIn')}
    />
  );
};

const styles = StyleSheet.create({
  settingsButton: { alignSelf: 'flex-start', paddingHorizontal: 0, marginVertical: -8 },
});
