import { useEffect, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useDispatch } from 'react-redux';

import { useDrugDescription } from '../../features/catalog/catalogQueries';
import type { DrugDescription } from '../../features/catalog/types';
import { addRecentDrug } from '../../features/drugs/recentDrugsSlice';
import { useFindInDescription } from '../../features/drugs/useFindInDescription';
import type { ScreenProps } from '../../shared/navigation/routes';
import { Banner } from '../../shared/ui/Banner';
import { IconButton } from '../../shared/ui/IconButton';
import { QueryView } from '../../shared/ui/QueryView';
import { Screen, ScreenFooter } from '../../shared/ui/Screen';
import { DetailSkeleton } from '../../shared/ui/Skeleton';
import { StackHeader } from '../../shared/ui/StackHeader';
import { CatalogStatusBanner } from '../../widgets/catalog/CatalogStatusBanner';
import { NoLongerListed } from '../../widgets/catalog/NoLongerListed';
import { DrugDescriptionView } from '../../widgets/drug/DrugDescriptionView';
import { DrugInteractionsCard } from '../../widgets/drug/DrugInteractionsCard';
import { FindBar } from '../../widgets/drug/FindBar';
import { SameSubstancesCard } from '../../widgets/drug/SameSubstancesCard';
import { ShareSheet, type DosingEdit } from '../../widgets/drug/ShareSheet';
import { EditDrugButton } from '../../widgets/editor/EditDrugButton';
import { FavoriteButton } from '../../widgets/favorites/FavoriteButton';
import { AddToCheckButton } from '../../widgets/interactions/AddToCheckButton';

const NAME_BOTTOM_OFFSET = 64;

const DrugDetailContent = ({ drug, isOutdated }: DrugDescription) => {
  const { t } = useTranslation(['catalog', 'common']);
  const dispatch = useDispatch();
  const finder = useFindInDescription(drug);
  const [mode, setMode] = useState<'read' | 'find' | 'share'>('read');
  const [isNameScrolledOut, setIsNameScrolledOut] = useState(false);
  const [dosingEdit, setDosingEdit] = useState<DosingEdit | null>(null);
  const matches = (mode === 'find' && finder.matches) || [];

  useEffect(() => {
    dispatch(addRecentDrug(drug.id));
  }, [dispatch, drug.id]);

  return (
    <>
      {mode === 'find' ? (
        <FindBar finder={finder} onClose={() => setMode('read')} />
      ) : (
        <StackHeader title={isNameScrolledOut ? drug.tradeName : undefined}>
          <EditDrugButton drugId={drug.id} />
          <IconButton icon="text-search" label={t('find.open')} onPress={() => setMode('find')} />
          <FavoriteButton drug={drug} />
          <IconButton
            icon="share"
            label={t('common:share')}
            isDisabled={isOutdated}
            onPress={() => setMode('share')}
          />
        </StackHeader>
      )}
      {isOutdated ? (
        <Banner tone="red" icon="triangle-alert" message={t('detail.outdated')} />
      ) : (
        <CatalogStatusBanner />
      )}
      <DrugDescriptionView
        drug={drug}
        onScroll={offset => setIsNameScrolledOut(offset > NAME_BOTTOM_OFFSET)}
        matches={matches}
        activeMatch={matches[finder.activeIndex]}
        relatedCards={{
          interactions: <DrugInteractionsCard drug={drug} />,
          sameSubstances: <SameSubstancesCard drug={drug} />,
        }}
      />
      {mode !== 'find' && (
        <ScreenFooter>
          <AddToCheckButton item={{ type: 'drug', refId: drug.id, name: drug.tradeName }} />
        </ScreenFooter>
      )}
      {mode === 'share' && (
        <ShareSheet
          drug={drug}
          isOutdated={isOutdated}
          edit={dosingEdit}
          onEditChange={setDosingEdit}
          onClose={() => setMode('read')}
        />
      )}
    </>
  );
};

export const DrugDetailScreen = ({ route }: ScreenProps<'DrugDetail'>): ReactElement => {
  const { t } = useTranslation('catalog');
  const query = useDrugDescription(route.params.drugId);
  return (
    <Screen>
      {!(query.isSuccess && query.data) && <StackHeader />}
      <QueryView
        query={query}
        skeleton={<DetailSkeleton />}
        offlineTitle={t('detail.notDownloaded')}
      >
        {description =>
          description ? (
            <DrugDetailContent key={description.drug.id} {...description} />
          ) : (
            <NoLongerListed />
          )
        }
      </QueryView>
    </Screen>
  );
};
