import { useIsFocused, usePreventRemove, type NavigationAction } from '@react-navigation/native';
import { useEffect, useMemo, useState, type ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';

import {
  buildFormValues,
  hasUnsavedChanges,
  type FormValues,
} from '../../../features/editor/formValues';
import { useCurrentForm } from '../../../features/editor/useRecordForm';
import { usePersistForm } from '../../../features/editor/useUnsavedForms';
import { useAppNavigation } from '../../../shared/navigation/useAppNavigation';
import { AppText } from '../../../shared/ui/AppText';
import { Button } from '../../../shared/ui/Button';
import { Sheet } from '../../../shared/ui/Sheet';
import { useToast } from '../../../shared/ui/ToastProvider';

/**
 * Stores unsaved values on the device, asks before the form is left, and closes a finished form.
 * It is a component, so that a keystroke renders only it and the edited field.
 */
export const UnsavedChangesGuard = (): ReactElement | null => {
  const { t } = useTranslation('editor');
  const navigation = useAppNavigation();
  const isFocused = useIsFocused();
  const showToast = useToast();
  const { type, initialForm, form, record, unconfirmedName, isFinished, pendingAction } =
    useCurrentForm();
  const values = useWatch({ control: form.control }) as FormValues;
  const [blockedAction, setBlockedAction] = useState<NavigationAction | null>(null);
  const [decision, setDecision] = useState<'keep' | 'discard' | null>(null);

  const snapshot = useMemo(() => {
    if (isFinished || decision === 'discard') return null;
    const hasChanges = hasUnsavedChanges(type, buildFormValues(type, record), values);
    const id = record?.id ?? initialForm.id;
    return hasChanges ? { id, type, record, values, unconfirmedName } : null;
  }, [isFinished, decision, type, record, values, unconfirmedName, initialForm.id]);

  const hasWriteFailed = usePersistForm(
    snapshot,
    initialForm.source === 'device' ? initialForm.id : null,
  );
  usePreventRemove(snapshot !== null && !decision, ({ data }) => setBlockedAction(data.action));

  useEffect(() => {
    if (hasWriteFailed) showToast({ message: t('leave.storageFailed') });
  }, [hasWriteFailed, showToast, t]);

  useEffect(() => {
    if (!isFocused) return;
    if (blockedAction && (decision || !snapshot)) navigation.dispatch(blockedAction);
    else if (isFinished) navigation.goBack();
  }, [isFocused, isFinished, decision, snapshot, blockedAction, navigation]);

  if (!blockedAction || decision || !isFocused) return null;
  const stayOnForm = () => setBlockedAction(null);
  if (pendingAction) {
    return (
      <Sheet title={t('leave.sendingTitle')} onClose={stayOnForm}>
        <AppText isSecondary>{t('leave.sendingMessage')}</AppText>
      </Sheet>
    );
  }
  return (
    <Sheet title={t('leave.title')} onClose={stayOnForm}>
      <AppText isSecondary>{t(hasWriteFailed ? 'leave.storageFailed' : 'leave.message')}</AppText>
      <Button label={t('leave.stay')} onPress={stayOnForm} />
      {!hasWriteFailed && (
        <Button variant="neutral" label={t('leave.keep')} onPress={() => setDecision('keep')} />
      )}
      <Button
        variant="dangerText"
        label={t('leave.discard')}
        onPress={() => setDecision('discard')}
      />
    </Sheet>
  );
};
