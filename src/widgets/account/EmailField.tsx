import type { ReactElement } from 'react';
import type { Control, FieldValues, Path } from 'react-hook-form';
import { useTranslation } from 'react-i18next';

import { EMAIL_PATTERN } from '../../features/session/credentialRules';
import { FormTextField } from '../../shared/ui/FormTextField';
import type { TextFieldProps } from '../../shared/ui/TextField';

type EmailFieldProps<Values extends FieldValues> = Pick<
  TextFieldProps,
  'autoFocus' | 'enterKeyHint' | 'onSubmitEditing' | 'submitBehavior'
> & { control: Control<Values>; name: Path<Values> };

export const EmailField = <Values extends FieldValues>(
  fieldProps: EmailFieldProps<Values>,
): ReactElement => {
  const { t } = useTranslation('account');
  const message = t('validation.email');
  return (
    <FormTextField
      label={t('email')}
      icon="mail"
      rules={{ required: message, pattern: { value: EMAIL_PATTERN, message } }}
      inputMode="email"
      autoComplete="email"
      textContentType="username"
      autoCapitalize="none"
      autoCorrect={false}
      {...fieldProps}
    />
  );
};
