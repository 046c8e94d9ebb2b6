import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

import { joinDetails } from '../../features/drugs/drugText';
import { useRecordCounts } from '../../features/editor/editorQueries';
import { useEditor } from '../../features/editor/editorSession';
import { getRecordName } from '../../features/editor/formValues';
import type { RecordCounts } from '../../features/editor/types';
import type { UnsavedForm } from '../../features/editor/unsavedForms';
import { useUnsavedForms } from '../../features/editor/useUnsavedForms';
import { formatDateTime } from '../../shared/i18n/dates';
import { useAppNavigation } from '../../shared/navigation/useAppNavigation';
import { Avatar } from '../../shared/ui/Avatar';
import { Badge } from '../../shared/ui/Badge';
import { ListRow } from '../../shared/ui/ListRow';
import { QueryView } from '../../shared/ui/QueryView';
import { RowCard } from '../../shared/ui/RowCard';
import { Screen, ScreenScrollView } from '../../shared/ui/Screen';
import { SectionLabel } from '../../shared/ui/SectionLabel';
import { WrapRow } from '../../shared/ui/WrapRow';
import { RECORD_APPEARANCE } from '../../widgets/editor/appearance';
import { EditorHeader } from '../../widgets/editor/EditorHeader';

export const EditorHomeScreen = (): ReactElement => {
  const { t, i18n } = useTranslation('editor');
  const navigation = useAppNavigation();
  const unsavedForms = useUnsavedForms(useEditor().id);

  const renderUnsavedForm = ({ id, type, values, changedAt }: UnsavedForm) => (
    <ListRow
      key={id}
      leading={<Avatar icon="pencil" tone="amber" />}
      title={getRecordName(type, values) || t(`new.${type}`)}
      subtitle={joinDetails(t(`type.${type}`), formatDateTime(changedAt, i18n.language))}
      onPress={() => navigation.push('RecordForm', { type, id })}
    />
  );

  const renderCounts = ({ type, draft, published, withdrawn }: RecordCounts) => (
    <ListRow
      key={type}
      leading={<Avatar {...RECORD_APPEARANCE[type]} />}
      title={t(`types.${type}`)}
      subtitle={joinDetails(
        t('count.published', { total: published }),
        withdrawn > 0 && t('count.withdrawn', { total: withdrawn }),
      )}
      details={
        draft > 0 && (
          <WrapRow style={styles.badge}>
            <Badge tone="amber" label={t('count.draft', { count: draft })} />
          </WrapRow>
        )
      }
      onPress={() => navigation.push('RecordList', { type })}
    />
  );

  return (
    <Screen>
      <EditorHeader title={t('home.title')} />
      <ScreenScrollView>
        {unsavedForms.length > 0 && (
          <>
            <SectionLabel label={t('home.unsaved')} />
            <RowCard>{unsavedForms.map(renderUnsavedForm)}</RowCard>
            <SectionLabel label={t('home.records')} />
          </>
        )}
        <QueryView query={useRecordCounts()}>
          {counts => <RowCard>{counts.map(renderCounts)}</RowCard>}
        </QueryView>
      </ScreenScrollView>
    </Screen>
  );
};

const styles = StyleSheet.create({
  badge: { marginTop: 4 },
});
