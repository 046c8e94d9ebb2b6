import { useState, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';

import {
  useMatchingBaseIds,
  useRecordedInteractions,
} from '../../features/interactions/interactionQueries';
import { matchesFilter } from '../../features/search/highlights';
import { CardList } from '../../shared/ui/CardList';
import { EmptyState } from '../../shared/ui/EmptyState';
import { ErrorState } from '../../shared/ui/ErrorState';
import { SearchField } from '../../shared/ui/SearchField';
import { ListSkeleton } from '../../shared/ui/Skeleton';
import { RecordedInteractionRow } from './RecordedInteractionRow';

const MIN_FILTERABLE_ROW_COUNT = 8;

type RecordedInteractionListProps = { substanceIds: string[]; header?: ReactNode };

export const RecordedInteractionList = ({
  substanceIds,
  header,
}: RecordedInteractionListProps): ReactElement => {
  const { t } = useTranslation('interactions');
  const [filter, setFilter] = useState('');
  const query = useRecordedInteractions(substanceIds);
  const interactions = query.isSuccess ? query.data : [];
  const baseIdsQuery = useMatchingBaseIds(filter.trim());
  const failedQuery = [query, baseIdsQuery].find(({ isError }) => isError);
  const isFilterable = interactions.length >= MIN_FILTERABLE_ROW_COUNT || filter !== '';

  const renderEmptyState = () => {
    if (query.isPending || baseIdsQuery.isPending) return <ListSkeleton />;
    if (failedQuery) {
      return (
        <ErrorState
          error={failedQuery.error}
          offlineTitle={t('result.connectToCheck')}
          onRetry={() => void failedQuery.refetch()}
        />
      );
    }
    const stateName = interactions.length > 0 ? 'noMatch' : 'empty';
    return (
      <EmptyState
        icon="circle-question-mark"
        tone="gray"
        title={t(`recorded.${stateName}Title`)}
        message={t(`recorded.${stateName}`)}
      />
    );
  };

  return (
    <CardList
      items={interactions.filter(
        ({ otherName, otherBaseId }) =>
          matchesFilter(otherName, filter) || baseIdsQuery.data?.includes(otherBaseId),
      )}
      renderRow={interaction => (
        <RecordedInteractionRow key={interaction.id} interaction={interaction} />
      )}
      ListHeaderComponent={
        <>
          {header}
          {isFilterable && (
            <SearchField
              value={filter}
              placeholder={t('recorded.filter')}
              onChangeText={setFilter}
            />
          )}
        </>
      }
      ListEmptyComponent={renderEmptyState()}
    />
  );
};
