import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { AppText } from '../../shared/ui/AppText';
import { Button } from '../../shared/ui/Button';
import { Sheet } from '../../shared/ui/Sheet';

type SignInPromptProps = {
  title: string;
  message: string;
  onSignIn: () => void;
  onClose: () => void;
};

/** Tells a guest that an action needs an account. */
export const SignInPrompt = ({
  title,
  message,
  onSignIn,
  onClose,
}: SignInPromptProps): ReactElement => {
  const { t } = useTranslation('account');
  const openSignIn = () => {
    onClose();
    onSignIn();
  };
  return (
    <Sheet title={title} onClose={onClose}>
      <AppText isSecondary>{message}</AppText>
      <Button label={t('signIn.submit')} onPress={openSignIn} />
      <Button variant="neutral" label={t('signIn.later')} onPress={onClose} />
    </Sheet>
  );
};
