import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { FINDING_KINDS, type Finding } from '../../features/interactions/checkInteractions';
import type { DatedCheckResult } from '../../features/interactions/interactionQueries';
import {
  formatFindingItems,
  formatFindingTitle,
  formatMissingData,
  formatUncheckedItems,
} from '../../features/interactions/resultText';
import { useRefreshCatalog } from '../../features/replica/useReplica';
import { formatDateTime } from '../../shared/i18n/dates';
import { CARD_GAP, GUTTER } from '../../shared/theme/metrics';
import { AppText } from '../../shared/ui/AppText';
import { Badge } from '../../shared/ui/Badge';
import { Banner } from '../../shared/ui/Banner';
import { CardSegment } from '../../shared/ui/CardSegment';
import { Icon } from '../../shared/ui/Icon';
import { RowContent } from '../../shared/ui/RowContent';
import { VirtualList } from '../../shared/ui/VirtualList';
import { WrapRow } from '../../shared/ui/WrapRow';
import { CatalogStatusBanner } from '../catalog/CatalogStatusBanner';
import { FINDING_APPEARANCE } from './FindingBadge';
import { FindingCard } from './FindingCard';

type FindingListProps = { result: DatedCheckResult };

const ResultSummary = ({ result }: FindingListProps) => {
  const { t, i18n } = useTranslation('interactions');
  const uncheckedMessage = formatUncheckedItems(t, result);
  const missingDataCount = result.substanceNamesWithoutData.length;
  const kindCounts = FINDING_KINDS.map(kind => ({
    kind,
    count: result.findings.filter(finding => finding.kind === kind).length,
  }));
  return (
    <>
      {uncheckedMessage !== '' && (
        <Banner tone="red" icon="triangle-alert" message={uncheckedMessage} />
      )}
      <CatalogStatusBanner />
      <View style={styles.summary}>
        <WrapRow>
          {kindCounts
            .filter(({ count }) => count > 0)
            .map(({ kind, count }) => (
              <Badge
                key={kind}
                {...FINDING_APPEARANCE[kind]}
                label={t(`count.${kind}`, { count })}
              />
            ))}
          {missingDataCount > 0 && (
            <Badge
              tone="amber"
              icon="database"
              label={t('count.noData', { count: missingDataCount })}
            />
          )}
        </WrapRow>
        <AppText variant="caption" isSecondary>
          {t('result.dataDate', { date: formatDateTime(result.confirmedAt, i18n.language) })}
        </AppText>
      </View>
    </>
  );
};

const UnlistedRow = ({ finding }: { finding: Finding }) => {
  const { t } = useTranslation('interactions');
  return (
    <View role="article">
      <RowContent
        leading={<Icon name={FINDING_APPEARANCE.unlisted.icon} />}
        title={formatFindingTitle(finding)}
        subtitle={formatFindingItems(t, finding)}
        details={
          <AppText variant="label" isSecondary>
            {t('kind.unlisted')}
          </AppText>
        }
      />
    </View>
  );
};

export const FindingList = ({ result }: FindingListProps): ReactElement => {
  const { t } = useTranslation('interactions');
  const refreshCatalog = useRefreshCatalog();
  const { findings } = result;
  const unlistedCount = findings.filter(({ kind }) => kind === 'unlisted').length;
  const firstUnlistedIndex = findings.length - unlistedCount;
  // It follows the recorded findings, which a long list of names would push off the screen.
  const missingDataMessage = formatMissingData(t, result);
  const missingDataBanner = missingDataMessage !== '' && (
    <Banner tone="amber" icon="database" message={missingDataMessage} />
  );
  return (
    <VirtualList
      data={findings}
      keyExtractor={finding => finding.id}
      getItemType={finding => (finding.kind === 'unlisted' ? 'row' : 'card')}
      renderItem={({ item, index }) =>
        item.kind === 'unlisted' ? (
          <>
            {index === firstUnlistedIndex && missingDataBanner}
            <CardSegment index={index - firstUnlistedIndex} rowCount={unlistedCount}>
              <UnlistedRow finding={item} />
            </CardSegment>
          </>
        ) : (
          <FindingCard finding={item} />
        )
      }
      onRefresh={refreshCatalog}
      ListHeaderComponent={<ResultSummary result={result} />}
      ListFooterComponent={
        <>
          {unlistedCount === 0 && missingDataBanner}
          <AppText variant="caption" isSecondary style={styles.disclaimer}>
            {t(findings.length > 0 ? 'result.disclaimer' : 'result.nothingCompared')}
          </AppText>
        </>
      }
    />
  );
};

const styles = StyleSheet.create({
  summary: { gap: 8, paddingHorizontal: GUTTER, paddingBottom: CARD_GAP },
  disclaimer: { paddingHorizontal: GUTTER, paddingTop: CARD_GAP },
});
