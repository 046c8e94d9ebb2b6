import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { useRecordHistory } from '../../features/editor/editorQueries';
import type { ScreenProps } from '../../shared/navigation/routes';
import { Screen } from '../../shared/ui/Screen';
import { SectionLabel } from '../../shared/ui/SectionLabel';
import { EditorHeader } from '../../widgets/editor/EditorHeader';
import { HistoryRow } from '../../widgets/editor/HistoryRow';
import { PagedCardList } from '../../widgets/editor/PagedCardList';

export const RecordHistoryScreen = ({ route }: ScreenProps<'RecordHistory'>): ReactElement => {
  const { type, id, name } = route.params;
  const { t } = useTranslation('editor');
  return (
    <Screen>
      <EditorHeader title={t('history.title')} />
      <PagedCardList
        query={useRecordHistory(type, id)}
        getKey={item => String(item.version)}
        renderRow={item => <HistoryRow type={type} item={item} />}
        header={<SectionLabel label={name} />}
      />
    </Screen>
  );
};
