import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

import { useSecondsUntil } from '../../features/session/useSecondsUntil';
import { AppText } from '../../shared/ui/AppText';
import { Button } from '../../shared/ui/Button';

type ResendCodeButtonProps = { resendAt: number; isLoading: boolean; onPress: () => void };

/** Shows a countdown in place of the button until resendAt. */
export const ResendCodeButton = ({
  resendAt,
  ...buttonProps
}: ResendCodeButtonProps): ReactElement => {
  const { t } = useTranslation('account');
  const seconds = useSecondsUntil(resendAt);
  if (seconds === 0) return <Button variant="text" label={t('code.resend')} {...buttonProps} />;
  return (
    <AppText isSecondary style={styles.countdown}>
      {t('code.resendIn', { seconds })}
    </AppText>
  );
};

const styles = StyleSheet.create({
  countdown: { paddingVertical: 13, textAlign: 'center', fontVariant: ['tabular-nums'] },
});
