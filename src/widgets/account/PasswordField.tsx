import { useState, type ReactElement } from 'react';
import type { Control, FieldValues, Path } from 'react-hook-form';
import { useTranslation } from 'react-i18next';

import { MAX_PASSWORD_LENGTH, MIN_PASSWORD_LENGTH } from '../../features/session/credentialRules';
import { useColors } from '../../shared/theme/ColorsContext';
import { FormTextField } from '../../shared/ui/FormTextField';
import { IconButton } from '../../shared/ui/IconButton';

type PasswordFieldProps<Values extends FieldValues> = {
  control: Control<Values>;
  name: Path<Values>;
  isNewPassword?: boolean;
  onSubmitEditing: () => void;
};

export const PasswordField = <Values extends FieldValues>({
  isNewPassword = false,
  ...fieldProps
}: PasswordFieldProps<Values>): ReactElement => {
  const { t } = useTranslation('account');
  const colors = useColors();
  const [isVisible, setIsVisible] = useState(false);
  const min = MIN_PASSWORD_LENGTH;
  const max = MAX_PASSWORD_LENGTH;
  const rules = {
    required: t('validation.passwordRequired'),
    minLength: {
      value: isNewPassword ? min : 1,
      message: t('validation.passwordTooShort', { min }),
    },
    maxLength: { value: max, message: t('validation.passwordTooLong', { max }) },
  };
  return (
    <FormTextField
      label={t('password')}
      hint={isNewPassword ? t('newPasswordHint', { min }) : undefined}
      icon="lock-keyhole"
      rules={rules}
      secureTextEntry={!isVisible}
      autoFocus={isNewPassword}
      autoComplete={isNewPassword ? 'new-password' : 'current-password'}
      autoCapitalize="none"
      autoCorrect={false}
      enterKeyHint="go"
      trailing={
        <IconButton
          icon={isVisible ? 'eye-off' : 'eye'}
          label={t(isVisible ? 'hidePassword' : 'showPassword')}
          color={colors.secondaryText}
          onPress={() => setIsVisible(!isVisible)}
        />
      }
      {...fieldProps}
    />
  );
};
