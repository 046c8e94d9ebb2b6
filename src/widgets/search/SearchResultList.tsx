import { useState, type ReactElement, type ReactNode } from 'react';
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
import { Button } from '../../shared/ui/Button';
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

/** A longer section would hide the ones after it. */
const COLLAPSED_ROW_COUNT = 6;

type ListEntry = { key: string; section: SearchSection } & (
  { kind: 'label' } | { kind: 'match' | 'showAll'; rowIndex: number; rowCount: number }
);

const getSectionKey = ({ type, isApproximate }: SearchSection) => `${type}-${isApproximate}`;

const listEntries = (section: SearchSection, isExpanded: boolean): ListEntry[] => {
  const key = getSectionKey(section);
  const isCollapsed = !isExpanded && section.matches.length > COLLAPSED_ROW_COUNT + 1;
  const matches = isCollapsed ? section.matches.slice(0, COLLAPSED_ROW_COUNT) : section.matches;
  const rowCount = matches.length + (isCollapsed ? 1 : 0);
  const entries: ListEntry[] = [{ key, section, kind: 'label' }];
  matches.forEach(({ id }, rowIndex) =>
    entries.push({ key: id, section, kind: 'match', rowIndex, rowCount }),
  );
  if (isCollapsed)
    entries.push({
      key: `${key}-all`,
      section,
      kind: 'showAll',
      rowIndex: matches.length,
      rowCount,
    });
  return entries;
};

export const SearchResultList = ({
  results,
  types,
  getRowAction,
  emptyAction,
}: SearchResultListProps): ReactElement => {
  const { t } = useTranslation(['catalog', 'common']);
  const [expandedKeys, setExpandedKeys] = useState<string[]>([]);
  const { query } = results;
  const sections = buildSearchSections(results, types);
  const hasExactMatch = !sections[0]?.isApproximate;
  const ambiguousNames = findAmbiguousNames(results.drugs);

  const approximateBanner = getRowAction ? (
    <Banner tone="amber" icon="triangle-alert" message={t('search.notInReference', { query })} />
  ) : (
    <Banner tone="blue" icon="spell-check" message={t('search.onlyApproximate')} />
  );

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

  const renderShowAllButton = (section: SearchSection) => (
    <Button
      variant="text"
      label={t('common:showAll', { total: section.matches.length })}
      onPress={() => setExpandedKeys([...expandedKeys, getSectionKey(section)])}
    />
  );

  return (
    <VirtualList
      data={sections.flatMap(section =>
        listEntries(
          section,
          section === sections.at(-1) || expandedKeys.includes(getSectionKey(section)),
        ),
      )}
      keyExtractor={entry => entry.key}
      getItemType={({ section, kind }) => (kind === 'match' ? section.type : kind)}
      renderItem={({ item: entry }) =>
        entry.kind === 'label' ? (
          renderLabel(entry.section)
        ) : (
          <CardSegment index={entry.rowIndex} rowCount={entry.rowCount}>
            {entry.kind === 'match'
              ? renderRow(entry.section, entry.rowIndex)
              : renderShowAllButton(entry.section)}
          </CardSegment>
        )
      }
      ListHeaderComponent={hasExactMatch ? null : approximateBanner}
      ListEmptyComponent={<NothingFound>{emptyAction}</NothingFound>}
    />
  );
};
