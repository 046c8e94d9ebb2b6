import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useDispatch, useSelector } from 'react-redux';

import { useDrugsByIds } from '../../features/catalog/catalogQueries';
import { findAmbiguousNames } from '../../features/drugs/drugText';
import { clearRecentDrugs, selectRecentDrugIds } from '../../features/drugs/recentDrugsSlice';
import { Button } from '../../shared/ui/Button';
import { EmptyState } from '../../shared/ui/EmptyState';
import { RowCard } from '../../shared/ui/RowCard';
import { ScreenScrollView } from '../../shared/ui/Screen';
import { SectionLabel } from '../../shared/ui/SectionLabel';
import { DrugRow } from '../catalog/DrugRow';
import type { GetRowAction } from './SearchResultList';

/** What a search screen shows before the query is long enough. */
export const RecentDrugs = ({ getRowAction }: { getRowAction?: GetRowAction }): ReactElement => {
  const { t } = useTranslation('catalog');
  const dispatch = useDispatch();
  const { data: drugs = [], isPending } = useDrugsByIds(useSelector(selectRecentDrugIds));
  const ambiguousNames = findAmbiguousNames(drugs);

  if (drugs.length === 0) {
    return (
      <ScreenScrollView>
        {!isPending && (
          <EmptyState
            icon="search"
            title={t('search.promptTitle')}
            message={t('search.promptMessage')}
          />
        )}
      </ScreenScrollView>
    );
  }
  return (
    <ScreenScrollView keyboardDismissMode="on-drag">
      <SectionLabel label={t('search.recent')} />
      <RowCard>
        {drugs.map(drug => (
          <DrugRow
            key={drug.id}
            drug={drug}
            showsManufacturer={ambiguousNames.has(drug.sortKey)}
            {...getRowAction?.({ type: 'drug', refId: drug.id, name: drug.tradeName })}
          />
        ))}
      </RowCard>
      <Button
        variant="text"
        label={t('search.clearRecent')}
        onPress={() => dispatch(clearRecentDrugs())}
      />
    </ScreenScrollView>
  );
};
