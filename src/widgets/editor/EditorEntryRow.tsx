import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { useRecordCounts } from '../../features/editor/editorQueries';
import { useUnsavedForms } from '../../features/editor/useUnsavedForms';
import { useAppNavigation } from '../../shared/navigation/useAppNavigation';
import { Badge } from '../../shared/ui/Badge';
import { Chevron } from '../../shared/ui/Chevron';
import { Icon } from '../../shared/ui/Icon';
import { ListRow } from '../../shared/ui/ListRow';

export const EditorEntryRow = ({ userId }: { userId: string }): ReactElement => {
  const { t } = useTranslation('editor');
  const navigation = useAppNavigation();
  const { data: counts = [] } = useRecordCounts();
  const draftCount = counts.reduce((sum, { draft }) => sum + draft, 0);
  const unsavedCount = useUnsavedForms(userId).length;
  return (
    <ListRow
      leading={<Icon name="square-pen" />}
      title={t('home.title')}
      subtitle={unsavedCount > 0 && t('home.unsavedCount', { count: unsavedCount })}
      trailing={
        <>
          {draftCount > 0 && <Badge tone="amber" label={t('count.draft', { count: draftCount })} />}
          <Chevron />
        </>
      }
      onPress={() => navigation.push('EditorHome')}
    />
  );
};
