import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { useCatalogOverview, useDrugsByLetter } from '../../features/catalog/catalogQueries';
import type { CatalogOverview } from '../../features/catalog/types';
import { getLetterStripState, type LetterChoice } from '../../features/drugs/alphabets';
import { useRefreshCatalog } from '../../features/replica/useReplica';
import { Button } from '../../shared/ui/Button';
import { EmptyState } from '../../shared/ui/EmptyState';
import { ErrorState } from '../../shared/ui/ErrorState';
import { QueryView } from '../../shared/ui/QueryView';
import { Screen, ScreenScrollView } from '../../shared/ui/Screen';
import { ListSkeleton } from '../../shared/ui/Skeleton';
import { TabHeader } from '../../shared/ui/TabHeader';
import { BrowseTiles } from '../../widgets/catalog/BrowseTiles';
import { CatalogStatusBanner } from '../../widgets/catalog/CatalogStatusBanner';
import { DownloadProgress } from '../../widgets/catalog/DownloadProgress';
import { DrugList } from '../../widgets/catalog/DrugList';
import { LetterStrip } from '../../widgets/catalog/LetterStrip';
import { SearchLauncher } from '../../widgets/search/SearchLauncher';

const EmptyCatalog = () => {
  const { t } = useTranslation('catalog');
  const refreshCatalog = useRefreshCatalog();
  return (
    <ScreenScrollView>
      <CatalogStatusBanner />
      <EmptyState icon="pill" title={t('home.emptyTitle')} message={t('home.emptyMessage')}>
        <Button
          variant="tinted"
          icon="refresh-cw"
          label={t('home.refresh')}
          onPress={() => void refreshCatalog()}
        />
      </EmptyState>
    </ScreenScrollView>
  );
};

const AlphabeticalCatalog = ({ overview }: { overview: CatalogOverview }) => {
  const { i18n } = useTranslation();
  const [choice, setChoice] = useState<LetterChoice>({});
  const strip = getLetterStripState(overview.drugCountsByLetter, i18n.language, choice);
  const query = useDrugsByLetter(strip.selectedLetter ?? '');
  return (
    <DrugList
      drugs={query.isSuccess ? query.data : []}
      ListHeaderComponent={
        <>
          <CatalogStatusBanner />
          <DownloadProgress />
          <BrowseTiles overview={overview} />
          <LetterStrip
            {...strip}
            drugCountsByLetter={overview.drugCountsByLetter}
            onChange={change => setChoice({ ...choice, ...change })}
          />
        </>
      }
      ListEmptyComponent={
        query.isError ? (
          <ErrorState error={query.error} onRetry={() => void query.refetch()} />
        ) : (
          <ListSkeleton />
        )
      }
    />
  );
};

export const DrugsHomeScreen = (): ReactElement => {
  const { t } = useTranslation('catalog');
  return (
    <Screen>
      <TabHeader title={t('browse.drugs')} />
      <SearchLauncher />
      <QueryView query={useCatalogOverview()}>
        {overview =>
          Object.keys(overview.drugCountsByLetter).length > 0 ? (
            <AlphabeticalCatalog overview={overview} />
          ) : (
            <EmptyCatalog />
          )
        }
      </QueryView>
    </Screen>
  );
};
