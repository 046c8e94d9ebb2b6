import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';

import {
  buildSearchSections,
  type ResultType,
  type SearchSection,
} from '../../features/catalog/searchSections';
import type { SearchResults } from '../../features/catalog/types';
import { findAmbiguousNames, joinDetails } from '../../features/drugs/drugText';
import type { CheckItem } from '../../shared/navigation/routes';
import { Banner } from '../../shared/ui/Banner';
import { CardSegment } from '../../shared/ui/CardSegment';
import { SectionLabel } from '../../shared/ui/SectionLabel';
import { VirtualList } from '../../shared/ui/VirtualList';
import { BrowseRow } from '../catalog/BrowseRow';
import { DrugRow } from '../catalog/DrugRow';
import { NothingFound } from '../catalog/NothingFound';
import { MatchDetails } from './MatchDetails';

/** Replaces the action of drug and substance rows, which otherwise open their record. */
export type GetRowAction = (item: CheckItem) => { onPress: () => void; trailing: ReactNode };

export type SearchResultListProps = {
  results: SearchResults & { query: string };
  types: ResultType[];
  getRowAction?: GetRowAction;
  /** Offered under "Nothing found". */
  emptyAction?: ReactNode;
};

/** A section's label when rowIndex is null, and otherwise one of its rows. */
type ListEntry = { key: string; section: SearchSection; rowIndex: number | null };

const listEntries = (section: SearchSection): ListEntry[] => [
  { key: `${section.type}-${section.isApproximate}`, section, rowIndex: null },
  ...section.matches.map(({ id }, rowIndex) => ({ key: id, section, rowIndex })),
];

export const SearchResultList = ({
  results,
  types,
  getRowAction,
  emptyAction,
}: SearchResultListProps): ReactElement => {
  const { t } = useTranslation('catalog');
  const { query } = results;
  const sections = buildSearchSections(results, types);
  const hasExactMatch = !sections[0]?.isApproximate;
  const ambiguousNames = findAmbiguousNames(results.drugs);

  const renderLabel = ({ type, isApproximate, matches }: SearchSection) => (
    <SectionLabel
      label={joinDetails(
        t(`browse.${type}`),
        isApproximate && hasExactMatch && t('search.similar'),
        `${matches.length}`,
      )}
    />
  );

  const renderRow = (section: SearchSection, rowIndex: number) => {
    if (section.type === 'drugs') {
      const drug = section.matches[rowIndex];
      return (
        drug && (
          <DrugRow
            drug={drug}
            query={query}
            showsManufacturer={ambiguousNames.has(drug.sortKey)}
            details={<MatchDetails drug={drug} query={query} />}
            {...getRowAction?.({ type: 'drug', refId: drug.id, name: drug.tradeName })}
          />
        )
      );
    }
    const item = section.matches[rowIndex];
    return (
      item && (
        <BrowseRow
          type={section.type}
          item={item}
          query={query}
          {...getRowAction?.({ type: 'substance', refId: item.id, name: item.name })}
        />
      )
    );
  };

  return (
    <VirtualList
      key={query}
      data={sections.flatMap(listEntries)}
      keyExtractor={entry => entry.key}
      getItemType={({ section, rowIndex }) => (rowIndex === null ? 'label' : section.type)}
      renderItem={({ item: { section, rowIndex } }) =>
        rowIndex === null ? (
          renderLabel(section)
        ) : (
          <CardSegment index={rowIndex} rowCount={section.matches.length}>
            {renderRow(section, rowIndex)}
          </CardSegment>
        )
      }
      ListHeaderComponent={
        hasExactMatch ? null : (
          <Banner tone="blue" icon="spell-check" message={t('search.onlyApproximate')} />
        )
      }
      ListEmptyComponent={<NothingFound>{emptyAction}</NothingFound>}
    />
  );
};
