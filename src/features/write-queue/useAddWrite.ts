import { useTranslation } from 'react-i18next';

import { useToast } from '../../shared/ui/ToastProvider';
import type { Write } from './userData';
import { useWriteQueue } from './WriteQueueContext';

/**
 * Returns a function that queues a write, and resolves to whether it did. The function is bound to
 * the current session, so an Undo that outlives a sign-out cannot write to the next user's queue.
 */
export const useAddWrite = (): ((write: Write) => Promise<boolean>) => {
  const { t } = useTranslation(['favorites', 'errors']);
  const showToast = useToast();
  const writeQueue = useWriteQueue();
  return async write => {
    if (!writeQueue || writeQueue.isClosed) {
      showToast({ message: t('errors:request.unauthorized') });
      return false;
    }
    try {
      await writeQueue.addWrite(write);
      return true;
    } catch {
      showToast({ message: t('queue.storageFailed') });
      return false;
    }
  };
};
