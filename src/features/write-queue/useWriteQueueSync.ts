import { useEffect, useEffectEvent } from 'react';
import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';

import { ApiError } from '../../shared/api/ApiError';
import { useErrorMessage } from '../../shared/i18n/useErrorMessage';
import { useToast } from '../../shared/ui/ToastProvider';
import { removeDuplicates } from '../../shared/utils/collections';
import { useSyncTopic } from '../sync/syncBus';
import { useWriteQueue } from './WriteQueueContext';
import { selectRefusals } from './writeQueueSlice';

/** Syncs the lists on their topics, and reports refused writes. Mount it once. */
export const useWriteQueueSync = (): void => {
  const { t } = useTranslation('favorites');
  const showToast = useToast();
  const getErrorMessage = useErrorMessage();
  const writeQueue = useWriteQueue();
  const refusals = useSelector(selectRefusals);

  useSyncTopic('favorites', () => void writeQueue?.syncLists('favorites'));
  useSyncTopic('savedChecks', () => void writeQueue?.syncLists('savedChecks'));

  const reportRefusals = useEffectEvent(() => {
    const names = removeDuplicates(refusals.map(({ name }) => name));
    const reasons = removeDuplicates(
      refusals.map(({ code }) => getErrorMessage(new ApiError({ code }))),
    );
    showToast({
      message: t('queue.refused', { names: names.join(', '), reason: reasons.join(' ') }),
    });
  });

  useEffect(() => {
    if (refusals.length > 0) reportRefusals();
  }, [refusals]);
};
