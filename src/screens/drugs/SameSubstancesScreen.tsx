import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { useDrugsWithSameSubstances } from '../../features/catalog/catalogQueries';
import type { ScreenProps } from '../../shared/navigation/routes';
import { EmptyState } from '../../shared/ui/EmptyState';
import { QueryView } from '../../shared/ui/QueryView';
import { Screen } from '../../shared/ui/Screen';
import { StackHeader } from '../../shared/ui/StackHeader';
import { CatalogStatusBanner } from '../../widgets/catalog/CatalogStatusBanner';
import { DrugList } from '../../widgets/catalog/DrugList';

export const SameSubstancesScreen = ({ route }: ScreenProps<'SameSubstances'>): ReactElement => {
  const { t } = useTranslation('catalog');
  return (
    <Screen>
      <StackHeader title={t('detail.sameSubstances')} />
      <CatalogStatusBanner />
      <QueryView query={useDrugsWithSameSubstances(route.params.drugId)}>
        {drugs => (
          <DrugList
            drugs={drugs}
            ListEmptyComponent={<EmptyState icon="pill" title={t('detail.noSameSubstances')} />}
          />
        )}
      </QueryView>
    </Screen>
  );
};
