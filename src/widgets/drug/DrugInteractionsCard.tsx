import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import type { Drug } from '../../features/catalog/types';
import { useRecordedInteractions } from '../../features/interactions/interactionQueries';
import { useAppNavigation } from '../../shared/navigation/useAppNavigation';
import { RecordedInteractionRow } from '../interactions/RecordedInteractionRow';
import { RelatedCard } from './RelatedCard';

export const DrugInteractionsCard = ({ drug: { substanceIds } }: { drug: Drug }): ReactElement => {
  const { t } = useTranslation('interactions');
  const navigation = useAppNavigation();
  return (
    <RelatedCard
      title={t('recorded.title')}
      emptyMessage={t('recorded.empty')}
      query={useRecordedInteractions(substanceIds)}
      renderRow={interaction => (
        <RecordedInteractionRow key={interaction.id} interaction={interaction} />
      )}
      onShowAll={() => navigation.push('RecordedInteractions', { substanceIds })}
    />
  );
};
