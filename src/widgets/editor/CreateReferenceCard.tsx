import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { useCreateDraft } from '../../features/editor/editorQueries';
import type { EditorRecord } from '../../features/editor/types';
import { useErrorMessage } from '../../shared/i18n/useErrorMessage';
import type { BrowseType } from '../../shared/navigation/routes';
import { AppText } from '../../shared/ui/AppText';
import { Banner } from '../../shared/ui/Banner';
import { Button } from '../../shared/ui/Button';
import { Card } from '../../shared/ui/Card';
import { TextField } from '../../shared/ui/TextField';

type CreateReferenceCardProps = {
  type: BrowseType;
  name: string;
  hasSameName: boolean;
  onCreated: (record: EditorRecord) => void;
};

export const CreateReferenceCard = ({
  type,
  name,
  hasSameName,
  onCreated,
}: CreateReferenceCardProps): ReactElement => {
  const { t } = useTranslation('editor');
  const getErrorMessage = useErrorMessage();
  const createDraft = useCreateDraft(type);
  const [country, setCountry] = useState('');
  const content = type === 'manufacturers' ? { name, country } : { name };
  return (
    <Card>
      <AppText isSecondary>{t(hasSameName ? 'picker.sameNameHint' : 'picker.createHint')}</AppText>
      {type === 'manufacturers' && (
        <TextField label={t('field.country')} value={country} onChangeText={setCountry} />
      )}
      {createDraft.isError && (
        <Banner
          isFlush
          tone="red"
          icon="triangle-alert"
          message={getErrorMessage(createDraft.error)}
        />
      )}
      <Button
        variant={hasSameName ? 'neutral' : 'tinted'}
        icon="plus"
        label={t(hasSameName ? 'picker.createAnother' : 'picker.create', { name })}
        isLoading={createDraft.isPending}
        onPress={() => createDraft.mutate(content, { onSuccess: onCreated })}
      />
    </Card>
  );
};
