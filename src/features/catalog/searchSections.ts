import type { BrowseType } from '../../shared/navigation/routes';
import type { BrowseItem } from './catalogQueries';
import type { DrugMatch, SearchMatch, SearchResults } from './types';

export type ResultType = 'drugs' | BrowseType;

export type SearchSection = { isApproximate: boolean } & (
  { type: 'drugs'; matches: DrugMatch[] } | { type: BrowseType; matches: SearchMatch<BrowseItem>[] }
);

/** Groups results by type, with every exact section before the approximate ones. */
export const buildSearchSections = (results: SearchResults, types: ResultType[]): SearchSection[] =>
  [false, true].flatMap(isApproximate => {
    const isIncluded = (match: SearchMatch<object>) => match.isApproximate === isApproximate;
    return types
      .map((type): SearchSection =>
        type === 'drugs'
          ? { type, isApproximate, matches: results.drugs.filter(isIncluded) }
          : { type, isApproximate, matches: results[type].filter(isIncluded) },
      )
      .filter(section => section.matches.length > 0);
  });
