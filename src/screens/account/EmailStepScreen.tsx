import type { ReactElement } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';

import { normalizeEmail } from '../../features/session/credentialRules';
import { useRequestCode } from '../../features/session/signInMutations';
import type { ScreenProps } from '../../shared/navigation/routes';
import { useAppNavigation } from '../../shared/navigation/useAppNavigation';
import { Button } from '../../shared/ui/Button';
import { EmailField } from '../../widgets/account/EmailField';
import { RequestErrorBanner } from '../../widgets/account/RequestErrorBanner';
import { StepLayout } from '../../widgets/account/StepLayout';

export const EmailStepScreen = ({ route }: ScreenProps<'EmailStep'>): ReactElement => {
  const { purpose } = route.params;
  const { t } = useTranslation('account');
  const navigation = useAppNavigation();
  const codeRequest = useRequestCode(purpose);
  const { control, handleSubmit } = useForm({ defaultValues: { email: route.params.email } });

  const submitForm = handleSubmit(values => {
    // A second request would replace the code that the first one sends.
    if (codeRequest.isPending) return;
    const email = normalizeEmail(values.email);
    codeRequest.mutate(email, {
      onSuccess: resendAt => navigation.navigate('CodeStep', { purpose, email, resendAt }),
    });
  });

  return (
    <StepLayout
      purpose={purpose}
      stepNumber={1}
      question={t(`${purpose}.emailQuestion`)}
      hint={t(`${purpose}.emailHint`)}
    >
      <EmailField
        control={control}
        name="email"
        autoFocus
        enterKeyHint="send"
        onSubmitEditing={() => void submitForm()}
      />
      <RequestErrorBanner error={codeRequest.error} />
      <Button
        label={t('code.request')}
        isLoading={codeRequest.isPending}
        onPress={() => void submitForm()}
      />
    </StepLayout>
  );
};
