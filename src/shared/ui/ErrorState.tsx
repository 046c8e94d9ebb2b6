import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { isConnectionError } from '../api/ApiError';
import { useErrorMessage } from '../i18n/useErrorMessage';
import { Button } from './Button';
import { EmptyState } from './EmptyState';

type ErrorStateProps = {
  error: unknown;
  onRetry: () => void;
  /** Replaces the title of a connection error. */
  offlineTitle?: string;
};

export const ErrorState = ({ error, onRetry, offlineTitle }: ErrorStateProps): ReactElement => {
  const { t } = useTranslation();
  const getErrorMessage = useErrorMessage();
  const isOffline = isConnectionError(error);
  return (
    <EmptyState
      icon={isOffline ? 'wifi-off' : 'triangle-alert'}
      tone="amber"
      title={isOffline ? (offlineTitle ?? t('noConnection')) : t('loadFailed')}
      message={getErrorMessage(error)}
    >
      <Button variant="tinted" icon="refresh-cw" label={t('retry')} onPress={onRetry} />
    </EmptyState>
  );
};
