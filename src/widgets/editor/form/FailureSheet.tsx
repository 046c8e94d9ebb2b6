import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { listDraftReferences, needsDraftReferences } from '../../../features/editor/fieldErrors';
import { UnconfirmedDraftError } from '../../../features/editor/lostResponses';
import { useCurrentForm } from '../../../features/editor/useRecordForm';
import { ApiError, hasErrorCode } from '../../../shared/api/ApiError';
import { formatDateTime } from '../../../shared/i18n/dates';
import { AppText } from '../../../shared/ui/AppText';
import { Avatar } from '../../../shared/ui/Avatar';
import { Button } from '../../../shared/ui/Button';
import { ConfirmSheet } from '../../../shared/ui/ConfirmSheet';
import { RowContent } from '../../../shared/ui/RowContent';
import { Sheet } from '../../../shared/ui/Sheet';
import { RECORD_APPEARANCE } from '../appearance';
import { useFormNavigation } from '../useFormNavigation';
import { ConflictSheet } from './ConflictSheet';

export const hasFailureSheet = (error: unknown): boolean =>
  error instanceof UnconfirmedDraftError ||
  needsDraftReferences(error) ||
  hasErrorCode(
    error,
    'version_conflict',
    'not_found',
    'referenced_by_published',
    'referenced_by_unpublished',
  );

/** Asks how to go on after a refusal that leaves the editor a choice. */
export const FailureSheet = (): ReactElement | null => {
  const { t, i18n } = useTranslation(['editor', 'common']);
  const navigation = useFormNavigation();
  const { type, form, record, failure, runCommand, dismissFailure } = useCurrentForm();
  if (!failure || !hasFailureSheet(failure.error)) return null;
  const { command, error } = failure;

  if (error instanceof UnconfirmedDraftError) {
    const { draft } = error;
    const date = formatDateTime(draft.updatedAt, i18n.language);
    return (
      <Sheet title={t('unconfirmed.title')} onClose={dismissFailure}>
        <AppText isSecondary>{t('unconfirmed.message', { name: draft.name, date })}</AppText>
        <Button label={t('unconfirmed.useDraft')} onPress={() => runCommand(command, draft)} />
        <Button
          variant="neutral"
          label={t('unconfirmed.createAnother')}
          onPress={() => runCommand({ ...command, ignoresUnconfirmedDraft: true })}
        />
      </Sheet>
    );
  }
  if (!record || !(error instanceof ApiError)) return null;

  const count = error.referenceCount ?? 0;
  const openReferrers = () => {
    dismissFailure();
    navigation.push('RecordReferrers', { type, id: record.id, name: record.name });
  };

  switch (error.code) {
    case 'version_conflict':
      return <ConflictSheet record={record} command={command} />;
    case 'not_found':
      return (
        <ConfirmSheet
          title={t('deleted.title')}
          message={t('deleted.message')}
          confirmLabel={t('deleted.saveAsNew')}
          onConfirm={() => runCommand({ action: 'save' }, null)}
          onClose={dismissFailure}
        />
      );
    case 'referenced_by_published':
      return (
        <ConfirmSheet
          title={t(command.action === 'delete' ? 'blocked.deleteTitle' : 'blocked.unpublishTitle')}
          message={t('blocked.message', { count })}
          confirmLabel={t('blocked.showRecords')}
          onConfirm={openReferrers}
          onClose={dismissFailure}
        />
      );
    case 'referenced_by_unpublished':
      return (
        <Sheet title={t('clearReferences.title')} onClose={dismissFailure}>
          <AppText isSecondary>{t('clearReferences.message', { count })}</AppText>
          {type === 'substances' && <AppText isSecondary>{t('clearReferences.pairs')}</AppText>}
          <Button
            variant="danger"
            label={t('clearReferences.confirm')}
            onPress={() => runCommand({ ...command, clearsReferences: true })}
          />
          <Button variant="neutral" label={t('blocked.showRecords')} onPress={openReferrers} />
        </Sheet>
      );
    default:
      return (
        <Sheet
          hasRows
          title={t('draftReferences.title')}
          onClose={dismissFailure}
          footer={
            <>
              <AppText isSecondary>{t('draftReferences.message')}</AppText>
              <Button
                label={t('draftReferences.confirm')}
                onPress={() => runCommand({ ...command, publishesReferences: true })}
              />
              <Button variant="neutral" label={t('common:cancel')} onPress={dismissFailure} />
            </>
          }
        >
          {listDraftReferences(type, form.getValues()).map(reference => (
            <RowContent
              key={reference.id}
              leading={<Avatar {...RECORD_APPEARANCE[reference.type]} />}
              title={reference.name}
              subtitle={t(`type.${reference.type}`)}
            />
          ))}
        </Sheet>
      );
  }
};
