import { useState, type ReactElement } from 'react';
import { useController, useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

import { CODE_LENGTH, extractCode } from '../../features/session/credentialRules';
import { useRequestCode, useVerifyCode } from '../../features/session/signInMutations';
import { useErrorMessage } from '../../shared/i18n/useErrorMessage';
import type { ScreenProps } from '../../shared/navigation/routes';
import { useAppNavigation } from '../../shared/navigation/useAppNavigation';
import { FONTS } from '../../shared/theme/typography';
import { Button } from '../../shared/ui/Button';
import { TextField } from '../../shared/ui/TextField';
import { useToast } from '../../shared/ui/ToastProvider';
import { RequestErrorBanner } from '../../widgets/account/RequestErrorBanner';
import { ResendCodeButton } from '../../widgets/account/ResendCodeButton';
import { StepLayout } from '../../widgets/account/StepLayout';

export const CodeStepScreen = ({ route }: ScreenProps<'CodeStep'>): ReactElement => {
  const { purpose, email } = route.params;
  const { t } = useTranslation('account');
  const navigation = useAppNavigation();
  const showToast = useToast();
  const getErrorMessage = useErrorMessage();
  const verification = useVerifyCode(purpose);
  const codeRequest = useRequestCode(purpose);
  const [resendAt, setResendAt] = useState(route.params.resendAt);
  const { control, handleSubmit, reset, setError } = useForm({ defaultValues: { code: '' } });
  const { field, fieldState } = useController({
    control,
    name: 'code',
    rules: { validate: code => code.length === CODE_LENGTH || t('validation.code') },
  });

  const submitForm = handleSubmit(({ code }) =>
    verification.mutate(
      { email, code },
      {
        onSuccess: () => navigation.navigate('PasswordStep', { purpose, email, code }),
        onError: error => setError('code', { message: getErrorMessage(error) }),
      },
    ),
  );

  const changeCode = (text: string) => {
    const code = extractCode(text);
    if (code === field.value) return;
    field.onChange(code);
    if (code.length === CODE_LENGTH) void submitForm();
  };

  const resendCode = () =>
    codeRequest.mutate(email, {
      onSuccess: nextResendAt => {
        setResendAt(nextResendAt);
        reset();
        showToast({ message: t('code.resent') });
      },
    });

  return (
    <StepLayout
      purpose={purpose}
      stepNumber={2}
      question={t('code.question')}
      hint={t('code.hint', { email })}
    >
      <TextField
        label={t('code.label')}
        value={field.value}
        errorMessage={fieldState.error?.message}
        autoFocus
        inputMode="numeric"
        autoComplete="one-time-code"
        style={styles.code}
        onChangeText={changeCode}
      />
      <RequestErrorBanner error={codeRequest.error} />
      <Button
        label={t('next')}
        isLoading={verification.isPending}
        onPress={() => void submitForm()}
      />
      <ResendCodeButton
        resendAt={resendAt}
        isLoading={codeRequest.isPending}
        onPress={resendCode}
      />
    </StepLayout>
  );
};

const styles = StyleSheet.create({
  code: { fontFamily: FONTS.semiBold, fontSize: 24, letterSpacing: 8, textAlign: 'center' },
});
