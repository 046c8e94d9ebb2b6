import type { ReactElement } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';

import { useSignIn } from '../../features/session/useSignIn';
import { useAppNavigation } from '../../shared/navigation/useAppNavigation';
import { Button } from '../../shared/ui/Button';
import { Card } from '../../shared/ui/Card';
import { FormTextField } from '../../shared/ui/FormTextField';
import { Screen, ScreenScrollView } from '../../shared/ui/Screen';
import { StackHeader } from '../../shared/ui/StackHeader';

export const SignInScreen = (): ReactElement => {
  const { t } = useTranslation('account');
  const navigation = useAppNavigation();
  const signIn = useSignIn();
  const { control, handleSubmit } = useForm({ defaultValues: { email: '', password: '' } });
  const submitForm = handleSubmit(values =>
    signIn.mutate(values, { onSuccess: () => navigation.goBack() }),
  );
  return (
    <Screen hasForm>
      <StackHeader title={t('signIn.submit')} />
      <ScreenScrollView hasForm>
        <Card>
          <FormTextField control={control} name="email" label={t('email')} />
          <FormTextField control={control} name="password" label={t('password')} secureTextEntry />
          <Button
            label={t('signIn.submit')}
            isLoading={signIn.isPending}
            onPress={() => void submitForm()}
          />
        </Card>
      </ScreenScrollView>
    </Screen>
  );
};
