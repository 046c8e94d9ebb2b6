import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { useDrugsWithSameSubstances } from '../../features/catalog/catalogQueries';
import type { Drug } from '../../features/catalog/types';
import { useAppNavigation } from '../../shared/navigation/useAppNavigation';
import { DrugRow } from '../catalog/DrugRow';
import { RelatedCard } from './RelatedCard';

export const SameSubstancesCard = ({ drug }: { drug: Drug }): ReactElement => {
  const { t } = useTranslation('catalog');
  const navigation = useAppNavigation();
  return (
    <RelatedCard
      title={t('detail.sameSubstances')}
      emptyMessage={t('detail.noSameSubstances')}
      query={useDrugsWithSameSubstances(drug.id)}
      renderRow={other => <DrugRow key={other.id} drug={other} showsManufacturer />}
      onShowAll={() => navigation.push('SameSubstances', { drugId: drug.id })}
    />
  );
};
