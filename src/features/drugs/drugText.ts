import { groupByKeys, removeDuplicates } from '../../shared/utils/collections';
import type { Drug, DrugListItem } from '../catalog/types';

/** The 12 parameters, in the order in which a doctor consults them. */
export const DRUG_PARAMETERS = [
  'indications',
  'dosing',
  'pregnancyLactation',
  'contraindications',
  'sideEffects',
  'specialInstructions',
  'overdose',
  'composition',
  'pharmacologicalAction',
  'pharmacokinetics',
  'indicationCodes',
  'storage',
] as const;

export type DrugParameter = (typeof DRUG_PARAMETERS)[number];

export const getParameterText = (drug: Drug, parameter: DrugParameter): string =>
  parameter === 'indicationCodes' ? drug.indicationCodes.join(', ') : drug[parameter];

export const joinDetails = (...parts: (string | null | undefined | false)[]): string =>
  parts.filter(Boolean).join(' · ');

export const formatSubstances = ({ substances }: DrugListItem): string =>
  substances.map(({ name }) => name).join(' + ');

export const formatManufacturer = ({ manufacturer }: DrugListItem): string =>
  [manufacturer.name, manufacturer.country].filter(Boolean).join(', ');

/** Returns one line per form, with its strengths as they were entered. */
export const formatForms = ({ forms }: Pick<DrugListItem, 'forms'>, separator = ' '): string[] =>
  [...groupByKeys(forms, ({ form }) => [form])].map(([form, entries]) => {
    const strengths = removeDuplicates(entries.map(({ strength }) => strength).filter(Boolean));
    return [form, strengths.join('; ')].filter(Boolean).join(separator);
  });

/** Returns the sort keys that several of drugs share, whose rows must name the manufacturer. */
export const findAmbiguousNames = (drugs: DrugListItem[]): Set<string> => {
  const groups = [...groupByKeys(drugs, drug => [drug.sortKey])];
  return new Set(groups.filter(([, group]) => group.length > 1).map(([sortKey]) => sortKey));
};

/** For display only: keeps a number on the same line as its unit. */
export const bindUnits = (text: string): string => text.replace(/(\d) /g, '$1\u00A0');

/** Fits one line of a row on most phones, and two on all. */
const MAX_SUBTITLE_LENGTH_WITH_STRENGTHS = 40;

/** Omits the strengths where the row could cut one short, since "10…" may stand for 100. */
export const formatDrugSubtitle = (drug: DrugListItem): string => {
  const subtitle = joinDetails(formatSubstances(drug), ...formatForms(drug));
  return subtitle.length <= MAX_SUBTITLE_LENGTH_WITH_STRENGTHS
    ? bindUnits(subtitle)
    : joinDetails(formatSubstances(drug), ...removeDuplicates(drug.forms.map(({ form }) => form)));
};
