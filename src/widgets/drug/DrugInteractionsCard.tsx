import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

import type { Drug } from '../../features/catalog/types';
import {
  useCheckResult,
  useRecordedInteractions,
} from '../../features/interactions/interactionQueries';
import { formatMissingData } from '../../features/interactions/resultText';
import { useAppNavigation } from '../../shared/navigation/useAppNavigation';
import { CARD_GAP } from '../../shared/theme/metrics';
import { Banner } from '../../shared/ui/Banner';
import { RecordedInteractionRow } from '../interactions/RecordedInteractionRow';
import { RelatedCard } from './RelatedCard';

export const DrugInteractionsCard = ({ drug }: { drug: Drug }): ReactElement => {
  const { t } = useTranslation('interactions');
  const navigation = useAppNavigation();
  const { id, tradeName, substanceIds } = drug;
  const query = useRecordedInteractions(substanceIds);
  const { data: result } = useCheckResult([{ type: 'drug', refId: id, name: tradeName }]);
  // The pairs of one substance of a combination must not pass for those of all.
  const missingDataMessage = result && query.data?.length ? formatMissingData(t, result) : '';
  return (
    <>
      <RelatedCard
        title={t('recorded.title')}
        emptyMessage={t('recorded.empty')}
        query={query}
        renderRow={interaction => (
          <RecordedInteractionRow key={interaction.id} interaction={interaction} />
        )}
        onShowAll={() => navigation.push('RecordedInteractions', { substanceIds })}
      />
      {missingDataMessage !== '' && (
        <Banner tone="amber" icon="database" message={missingDataMessage} style={styles.banner} />
      )}
    </>
  );
};

const styles = StyleSheet.create({
  banner: { marginTop: CARD_GAP, marginBottom: 0 },
});
