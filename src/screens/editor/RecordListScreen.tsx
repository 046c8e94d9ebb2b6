import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import {
  SEARCH_DEBOUNCE_MS,
  useRecordCounts,
  useRecordList,
} from '../../features/editor/editorQueries';
import type { RecordStatus } from '../../features/editor/types';
import { useDebouncedValue } from '../../shared/hooks/useDebouncedValue';
import type { ScreenProps } from '../../shared/navigation/routes';
import { useAppNavigation } from '../../shared/navigation/useAppNavigation';
import { Button } from '../../shared/ui/Button';
import { ChipStrip } from '../../shared/ui/ChipStrip';
import { EmptyState } from '../../shared/ui/EmptyState';
import { Screen, ScreenFooter } from '../../shared/ui/Screen';
import { SearchField } from '../../shared/ui/SearchField';
import { NothingFound } from '../../widgets/catalog/NothingFound';
import { RECORD_APPEARANCE } from '../../widgets/editor/appearance';
import { EditorHeader } from '../../widgets/editor/EditorHeader';
import { PagedCardList } from '../../widgets/editor/PagedCardList';
import { RecordRow } from '../../widgets/editor/RecordRow';

const STATUSES: RecordStatus[] = ['draft', 'published', 'withdrawn'];

export const RecordListScreen = ({ route }: ScreenProps<'RecordList'>): ReactElement => {
  const { type } = route.params;
  const { t } = useTranslation('editor');
  const navigation = useAppNavigation();
  const [status, setStatus] = useState<RecordStatus | 'all'>('all');
  const [searchText, setSearchText] = useState('');
  const search = useDebouncedValue(searchText.trim(), SEARCH_DEBOUNCE_MS);
  const query = useRecordList(type, { q: search, status: status === 'all' ? undefined : status });
  const counts = useRecordCounts().data?.find(item => item.type === type);

  const statusOptions = STATUSES.map(value => {
    const label = t(`list.${value}`);
    return { value, label: counts && !search ? `${label} ${counts[value]}` : label };
  });

  return (
    <Screen>
      <EditorHeader title={t(`types.${type}`)} />
      <SearchField value={searchText} placeholder={t('list.search')} onChangeText={setSearchText} />
      <View style={styles.chips}>
        <ChipStrip<RecordStatus | 'all'>
          options={[{ value: 'all', label: t('list.all') }, ...statusOptions]}
          selectedValue={status}
          onSelect={setStatus}
        />
      </View>
      <PagedCardList
        key={`${status}/${search}`}
        query={query}
        getKey={item => item.id}
        renderRow={item => (
          <RecordRow
            type={type}
            item={item}
            onPress={() => navigation.push('RecordForm', { type, id: item.id })}
          />
        )}
        emptyState={
          search ? (
            <NothingFound />
          ) : (
            <EmptyState
              {...RECORD_APPEARANCE[type]}
              title={t(`list.empty.${status}`)}
              message={t(status === 'withdrawn' ? 'list.withdrawnHint' : 'list.emptyHint')}
            />
          )
        }
      />
      <ScreenFooter>
        <Button
          icon="plus"
          label={t(`new.${type}`)}
          style={styles.button}
          onPress={() => navigation.push('RecordForm', { type })}
        />
      </ScreenFooter>
    </Screen>
  );
};

const styles = StyleSheet.create({
  chips: { marginTop: -4, marginBottom: 8 },
  button: { flex: 1 },
});
