import type { ReactElement } from 'react';
import { useFormState } from 'react-hook-form';
import { useTranslation } from 'react-i18next';

import { useIsEditor } from '../../../features/editor/editorSession';
import { listFields } from '../../../features/editor/formLayouts';
import { useCurrentForm } from '../../../features/editor/useRecordForm';
import { hasErrorCode } from '../../../shared/api/ApiError';
import { useErrorMessage } from '../../../shared/i18n/useErrorMessage';
import { Banner } from '../../../shared/ui/Banner';
import { Button } from '../../../shared/ui/Button';
import { useFieldLabel } from '../fields/fieldText';
import { useFormNavigation } from '../useFormNavigation';
import { hasFailureSheet } from './FailureSheet';

/** The banner stays above the scrolling form, so it must remain short. */
const MAX_NAMED_FIELD_COUNT = 3;

/** Reports a failed command that needs no decision; FailureSheet asks about the others. */
export const FailureBanner = (): ReactElement | null => {
  const { t } = useTranslation(['editor', 'common']);
  const navigation = useFormNavigation();
  const getErrorMessage = useErrorMessage();
  const isEditor = useIsEditor();
  const { type, form, failure, runCommand } = useCurrentForm();
  const getFieldLabel = useFieldLabel(type);
  const { errors } = useFormState({ control: form.control });
  const invalidFields = listFields(type).filter(({ name }) => errors[name]);
  if (!failure || !isEditor || hasFailureSheet(failure.error)) return null;
  const { command, error } = failure;

  if (hasErrorCode(error, 'duplicate_pair', 'duplicate_substance') && error.existingId) {
    const id = error.existingId;
    return invalidFields.length === 0 ? null : (
      <Banner tone="red" icon="copy" message={getErrorMessage(error)}>
        <Button
          label={t('failure.openExisting')}
          onPress={() => navigation.push('RecordForm', { type, id })}
        />
      </Banner>
    );
  }

  if (invalidFields.length > 0) {
    const labels = invalidFields
      .slice(0, MAX_NAMED_FIELD_COUNT)
      .map(({ name }) => getFieldLabel(name));
    const message = t(command.action === 'publish' ? 'failure.fixToPublish' : 'failure.fixToSave', {
      count: invalidFields.length,
      fields: labels.join(', ') + (invalidFields.length > labels.length ? '…' : '.'),
    });
    return <Banner tone="red" icon="triangle-alert" message={message} />;
  }

  const message = hasErrorCode(error, 'validation_failed', 'unauthorized')
    ? t(`failure.notCompleted.${command.action}`)
    : `${getErrorMessage(error)} ${t('failure.textKept')}`;
  if (hasErrorCode(error, 'validation_failed')) {
    return <Banner tone="amber" icon="info" message={message} />;
  }
  return (
    <Banner tone="red" icon="triangle-alert" message={message}>
      <Button icon="refresh-cw" label={t('common:retry')} onPress={() => runCommand(command)} />
    </Banner>
  );
};
