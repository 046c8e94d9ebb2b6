import type { UseQueryResult } from '@tanstack/react-query';

import type { CheckItem } from '../../shared/navigation/routes';
import { getExistingValues, indexById, removeDuplicates } from '../../shared/utils/collections';
import type { DrugListItem } from '../catalog/types';
import { useCatalogQuery } from '../catalog/useCatalogQuery';
import { checkInteractions, getBaseId, type CheckResult } from './checkInteractions';
import { listRecordedInteractions, type RecordedInteraction } from './listRecordedInteractions';

export type DatedCheckResult = CheckResult & { confirmedAt: number };

const listItemIds = (items: CheckItem[], type: CheckItem['type']): string[] =>
  items.filter(item => item.type === type).map(item => item.refId);

/** The result is derived, never stored: each sync computes it again. */
export const useCheckResult = (items: CheckItem[]): UseQueryResult<DatedCheckResult> =>
  useCatalogQuery(['check', items], async reader => {
    const drugs = await reader.findDrugs(listItemIds(items, 'drug'));
    const drugSubstanceIds = drugs.flatMap(drug => drug.substances.map(({ id }) => id));
    const { confirmedAt, ...data } = await reader.getInteractionData(
      removeDuplicates([...drugSubstanceIds, ...listItemIds(items, 'substance')]),
    );
    return { ...checkInteractions({ items, drugs, ...data }), confirmedAt };
  });

export const useRecordedInteractions = (
  substanceIds: string[],
): UseQueryResult<RecordedInteraction[]> =>
  useCatalogQuery(['interactions', substanceIds], async reader =>
    listRecordedInteractions(substanceIds, await reader.getInteractionData(substanceIds)),
  );

/** Finds the base substances that query names as the search would: by a drug, a salt or a typo. */
export const useMatchingBaseIds = (query: string): UseQueryResult<string[]> =>
  useCatalogQuery(
    ['matchingBaseIds', query],
    async reader => {
      if (query === '') return [];
      const { drugs, substances } = await reader.searchCatalog(query);
      const drugSubstances = drugs
        .filter(drug => drug.matchedField === 'name')
        .flatMap(drug => drug.substances);
      const ids = removeDuplicates([...substances, ...drugSubstances].map(({ id }) => id));
      const data = await reader.getInteractionData(ids);
      return getExistingValues(indexById(data.substances), ids).map(getBaseId);
    },
    { keepsPreviousData: true },
  );

export const useCheckItemDetails = (
  items: CheckItem[],
): UseQueryResult<{ drugs: DrugListItem[]; unlistedIds: string[] }> =>
  useCatalogQuery(
    ['checkItems', items],
    async reader => {
      const drugs = await reader.findDrugs(listItemIds(items, 'drug'));
      const { substances } = await reader.getInteractionData(listItemIds(items, 'substance'));
      const listedIds = [...drugs, ...substances].map(({ id }) => id);
      return {
        drugs,
        unlistedIds: items.map(({ refId }) => refId).filter(id => !listedIds.includes(id)),
      };
    },
    { keepsPreviousData: true },
  );
