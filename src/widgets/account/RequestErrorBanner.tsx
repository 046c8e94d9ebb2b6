import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { hasErrorCode } from '../../shared/api/ApiError';
import { useErrorMessage } from '../../shared/i18n/useErrorMessage';
import { Banner } from '../../shared/ui/Banner';

/** Renders nothing while error is null. */
export const RequestErrorBanner = ({ error }: { error: Error | null }): ReactElement | null => {
  const { t } = useTranslation('account');
  const getErrorMessage = useErrorMessage();
  if (!error) return null;
  const isEmailInvalid =
    hasErrorCode(error, 'validation_failed') &&
    error.fieldErrors.some(({ field }) => field === 'email');
  const message = isEmailInvalid ? t('validation.email') : getErrorMessage(error);
  return <Banner isFlush tone="red" icon="circle-alert" message={message} />;
};
