import { useTranslation } from 'react-i18next';

import { ApiError } from '../api/ApiError';

/** Returns a function that describes any error in the user's language. */
export const useErrorMessage = (): ((error: unknown) => string) => {
  const { t } = useTranslation('errors');
  // The default value covers a code that a newer server introduced.
  return error =>
    error instanceof ApiError ? t(`request.${error.code}`, t('unexpected')) : t('unexpected');
};
