import type { ReactElement } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';

import { useSetPassword } from '../../features/session/signInMutations';
import { hasErrorCode } from '../../shared/api/ApiError';
import type { ScreenProps } from '../../shared/navigation/routes';
import { useAppNavigation } from '../../shared/navigation/useAppNavigation';
import { Button } from '../../shared/ui/Button';
import { PasswordField } from '../../widgets/account/PasswordField';
import { RequestErrorBanner } from '../../widgets/account/RequestErrorBanner';
import { StepLayout } from '../../widgets/account/StepLayout';

export const PasswordStepScreen = ({ route }: ScreenProps<'PasswordStep'>): ReactElement => {
  const { purpose, email, code } = route.params;
  const { t } = useTranslation('account');
  const navigation = useAppNavigation();
  const completion = useSetPassword(purpose);
  const { control, handleSubmit } = useForm({ defaultValues: { password: '' } });
  const submitForm = handleSubmit(({ password }) => completion.mutate({ email, code, password }));

  return (
    <StepLayout
      purpose={purpose}
      stepNumber={3}
      question={t(`${purpose}.passwordQuestion`)}
      hint={t(`${purpose}.passwordHint`, { email })}
    >
      <PasswordField
        control={control}
        name="password"
        isNewPassword
        onSubmitEditing={() => void submitForm()}
      />
      <RequestErrorBanner error={completion.error} />
      {hasErrorCode(completion.error, 'code_expired', 'invalid_code') ? (
        <Button label={t('code.back')} onPress={() => navigation.goBack()} />
      ) : (
        <Button
          label={t(`${purpose}.submit`)}
          isLoading={completion.isPending}
          onPress={() => void submitForm()}
        />
      )}
    </StepLayout>
  );
};
