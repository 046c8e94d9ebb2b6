import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { useReferrers } from '../../features/editor/editorQueries';
import type { ScreenProps } from '../../shared/navigation/routes';
import { useAppNavigation } from '../../shared/navigation/useAppNavigation';
import { EmptyState } from '../../shared/ui/EmptyState';
import { Screen } from '../../shared/ui/Screen';
import { SectionLabel } from '../../shared/ui/SectionLabel';
import { EditorHeader } from '../../widgets/editor/EditorHeader';
import { PagedCardList } from '../../widgets/editor/PagedCardList';
import { RecordRow } from '../../widgets/editor/RecordRow';

export const RecordReferrersScreen = ({ route }: ScreenProps<'RecordReferrers'>): ReactElement => {
  const { type, id, name } = route.params;
  const { t } = useTranslation('editor');
  const navigation = useAppNavigation();
  return (
    <Screen>
      <EditorHeader title={t('referrers.title')} />
      <PagedCardList
        query={useReferrers(type, id)}
        getKey={item => item.id}
        renderRow={item => (
          <RecordRow
            type={item.type}
            item={item}
            onPress={() => navigation.push('RecordForm', { type: item.type, id: item.id })}
          />
        )}
        header={<SectionLabel label={name} />}
        emptyState={
          <EmptyState
            icon="unlink"
            title={t('referrers.emptyTitle')}
            message={t('referrers.emptyMessage')}
          />
        }
      />
    </Screen>
  );
};
