import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { useRecord } from '../../../features/editor/editorQueries';
import { buildFormValues, listChangedFields } from '../../../features/editor/formValues';
import type { EditorRecord } from '../../../features/editor/types';
import { useCurrentForm, type FormCommand } from '../../../features/editor/useRecordForm';
import { formatDateTime } from '../../../shared/i18n/dates';
import { AppText } from '../../../shared/ui/AppText';
import { Banner } from '../../../shared/ui/Banner';
import { Button } from '../../../shared/ui/Button';
import { ErrorState } from '../../../shared/ui/ErrorState';
import { Sheet } from '../../../shared/ui/Sheet';
import { ChangedField } from './ChangedField';

type ConflictSheetProps = { record: EditorRecord; command: FormCommand };

export const ConflictSheet = ({ record, command }: ConflictSheetProps): ReactElement => {
  const { t, i18n } = useTranslation(['editor', 'common']);
  const { type, form, runCommand, dismissFailure, mergeRecord, reloadRecord } = useCurrentForm();
  const query = useRecord(type, record.id);
  const latestRecord = query.data;

  if (!latestRecord) {
    return (
      <Sheet title={t('conflict.title')} onClose={dismissFailure}>
        {query.isError ? (
          <ErrorState error={query.error} onRetry={() => void query.refetch()} />
        ) : (
          <AppText isSecondary>{t('common:loading')}</AppText>
        )}
      </Sheet>
    );
  }

  const baseValues = buildFormValues(type, record);
  const latestValues = buildFormValues(type, latestRecord);
  const editedFields = listChangedFields(type, baseValues, form.getValues());
  const hasSameStatus = latestRecord.status === record.status;
  // After a change of status the same command means something else: a save could publish.
  const canResubmit = hasSameStatus && ['save', 'publish'].includes(command.action);

  const keepChanges = () => {
    mergeRecord(latestRecord);
    if (canResubmit) runCommand({ action: command.action }, latestRecord);
    else dismissFailure();
  };

  const discardChanges = () => {
    reloadRecord(latestRecord);
    dismissFailure();
  };

  return (
    <Sheet
      title={t('conflict.title')}
      onClose={dismissFailure}
      footer={
        <>
          {editedFields.length > 0 && (
            <Button
              label={t(canResubmit ? 'conflict.overwrite' : 'conflict.keep')}
              onPress={keepChanges}
            />
          )}
          <Button
            variant="neutral"
            label={t(editedFields.length > 0 ? 'conflict.discardAndReload' : 'conflict.reload')}
            onPress={discardChanges}
          />
        </>
      }
    >
      <AppText>
        {t('conflict.changedBy', {
          editor: latestRecord.updatedBy ?? t('history.serverCommand'),
          date: formatDateTime(latestRecord.updatedAt, i18n.language),
        })}
      </AppText>
      {!hasSameStatus && (
        <Banner
          isFlush
          tone="amber"
          icon="info"
          message={t('conflict.statusChanged', { status: t(`status.${latestRecord.status}`) })}
        />
      )}
      {listChangedFields(type, baseValues, latestValues).map(field => (
        <ChangedField
          key={field.name}
          type={type}
          field={field}
          latestValues={latestValues}
          editedValues={editedFields.includes(field) ? form.getValues() : undefined}
        />
      ))}
      {editedFields.length > 0 && <AppText isSecondary>{t('conflict.explanation')}</AppText>}
    </Sheet>
  );
};
