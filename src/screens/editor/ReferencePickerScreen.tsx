import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import {
  SEARCH_DEBOUNCE_MS,
  useRecordList,
  useRecordsByName,
} from '../../features/editor/editorQueries';
import type { RecordListItem } from '../../features/editor/types';
import { useCurrentForm } from '../../features/editor/useRecordForm';
import { useDebouncedValue } from '../../shared/hooks/useDebouncedValue';
import { useColors } from '../../shared/theme/ColorsContext';
import { CARD_GAP } from '../../shared/theme/metrics';
import { EmptyState } from '../../shared/ui/EmptyState';
import { ErrorState } from '../../shared/ui/ErrorState';
import { Icon } from '../../shared/ui/Icon';
import { RowCard } from '../../shared/ui/RowCard';
import { Screen } from '../../shared/ui/Screen';
import { SearchField } from '../../shared/ui/SearchField';
import { SectionLabel } from '../../shared/ui/SectionLabel';
import { RECORD_APPEARANCE } from '../../widgets/editor/appearance';
import { CreateReferenceCard } from '../../widgets/editor/CreateReferenceCard';
import { EditorHeader } from '../../widgets/editor/EditorHeader';
import { useFieldLabel } from '../../widgets/editor/fields/fieldText';
import { PagedCardList } from '../../widgets/editor/PagedCardList';
import { RecordRow } from '../../widgets/editor/RecordRow';
import type { FormRoutes } from '../../widgets/editor/useFormNavigation';

export const ReferencePickerScreen = ({
  route,
  navigation,
}: NativeStackScreenProps<FormRoutes, 'ReferencePicker'>): ReactElement => {
  const { name: fieldName, targetType, isMultiple } = route.params;
  const { t } = useTranslation('editor');
  const colors = useColors();
  const { type, form, record } = useCurrentForm();
  const getFieldLabel = useFieldLabel(type);
  const [searchText, setSearchText] = useState('');
  const search = useDebouncedValue(searchText.trim(), SEARCH_DEBOUNCE_MS);
  const listQuery = useRecordList(targetType, { q: search });
  const sameNameQuery = useRecordsByName(targetType, search);
  const sameNameItems = sameNameQuery.data ?? [];
  const hasSameName = sameNameItems.length > 0;
  const chosenReferences = form.getValues(fieldName);
  const isChosen = (id: string) => chosenReferences.some(reference => reference.id === id);

  const chooseRecord = ({ id, name, status }: RecordListItem) => {
    const otherReferences = isMultiple ? chosenReferences.filter(other => other.id !== id) : [];
    const reference = { type: targetType, id, name, status };
    form.setValue(fieldName, [...otherReferences, reference], { shouldValidate: true });
    navigation.goBack();
  };

  const renderRow = (item: RecordListItem) => (
    <RecordRow
      key={item.id}
      type={targetType}
      item={item}
      trailing={isChosen(item.id) ? <Icon name="check" color={colors.accent} /> : null}
      onPress={() => chooseRecord(item)}
    />
  );

  const renderCreateCard = () => {
    if (sameNameQuery.isError) {
      return (
        <ErrorState error={sameNameQuery.error} onRetry={() => void sameNameQuery.refetch()} />
      );
    }
    // Creating is offered only once the existing records of the typed name are on screen.
    const isNameChecked = sameNameQuery.isSuccess && search === searchText.trim();
    if (!isNameChecked || (hasSameName && targetType === 'substances')) return undefined;
    return (
      <CreateReferenceCard
        type={targetType}
        name={search}
        hasSameName={hasSameName}
        onCreated={chooseRecord}
      />
    );
  };

  return (
    <Screen>
      <EditorHeader title={getFieldLabel(fieldName)} />
      <SearchField
        autoFocus
        value={searchText}
        placeholder={t('picker.search')}
        onChangeText={setSearchText}
      />
      <PagedCardList
        key={search}
        query={listQuery}
        isLoading={sameNameQuery.isLoading}
        getKey={item => item.id}
        renderRow={renderRow}
        filterItem={({ id }) => id !== record?.id && !sameNameItems.some(item => item.id === id)}
        header={
          hasSameName ? (
            <View style={styles.sameName}>
              <SectionLabel label={t('picker.sameName')} />
              <RowCard>{sameNameItems.map(renderRow)}</RowCard>
            </View>
          ) : undefined
        }
        footer={renderCreateCard()}
        emptyState={
          search ? undefined : (
            <EmptyState
              {...RECORD_APPEARANCE[targetType]}
              title={t('list.empty.all')}
              message={t('picker.emptyHint')}
            />
          )
        }
      />
    </Screen>
  );
};

const styles = StyleSheet.create({
  sameName: { marginBottom: CARD_GAP },
});
