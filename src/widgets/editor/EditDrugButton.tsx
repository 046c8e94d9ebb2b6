import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { useIsEditor } from '../../features/editor/editorSession';
import { useAppNavigation } from '../../shared/navigation/useAppNavigation';
import { IconButton } from '../../shared/ui/IconButton';

/** Renders nothing for a doctor or a guest. */
export const EditDrugButton = ({ drugId }: { drugId: string }): ReactElement | null => {
  const { t } = useTranslation('editor');
  const navigation = useAppNavigation();
  if (!useIsEditor()) return null;
  return (
    <IconButton
      icon="square-pen"
      label={t('action.edit')}
      onPress={() => navigation.push('RecordForm', { type: 'drugs', id: drugId })}
    />
  );
};
