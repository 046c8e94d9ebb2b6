import type { ReactElement } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';

import { MAX_CHECK_NAME_LENGTH } from '../../features/saved-checks/savedCheckRules';
import { useSavedCheckActions } from '../../features/saved-checks/useSavedCheckActions';
import type { SavedCheck } from '../../features/write-queue/userData';
import { Button } from '../../shared/ui/Button';
import { FormTextField } from '../../shared/ui/FormTextField';
import { Sheet } from '../../shared/ui/Sheet';
import { useToast } from '../../shared/ui/ToastProvider';

type CheckNameSheetProps = { title: string; check: SavedCheck; onClose: () => void };

/** Saves check under the entered name. It stays open if the check could not be stored. */
export const CheckNameSheet = ({ title, check, onClose }: CheckNameSheetProps): ReactElement => {
  const { t } = useTranslation('favorites');
  const showToast = useToast();
  const { saveCheck } = useSavedCheckActions();
  const { control, handleSubmit } = useForm({ defaultValues: { name: check.name } });

  const submitForm = handleSubmit(async ({ name }) => {
    if (!(await saveCheck({ ...check, name: name.trim() }))) return;
    onClose();
    showToast({ message: t('checks.saved') });
  });

  return (
    <Sheet title={title} onClose={onClose}>
      <FormTextField
        control={control}
        name="name"
        rules={{ validate: name => name.trim() !== '' || t('checks.nameRequired') }}
        label={t('checks.name')}
        hint={t('checks.nameHint')}
        maxLength={MAX_CHECK_NAME_LENGTH}
        selectTextOnFocus
        enterKeyHint="done"
        onSubmitEditing={() => void submitForm()}
      />
      <Button label={t('checks.submit')} onPress={() => void submitForm()} />
    </Sheet>
  );
};
