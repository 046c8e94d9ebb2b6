import type { CheckItem } from '../../shared/navigation/routes';
import {
  compareStrings,
  getExistingValues,
  groupByKeys,
  indexById,
  removeDuplicates,
} from '../../shared/utils/collections';
import type { DrugListItem, InteractionPair, Substance } from '../catalog/types';

/** Worst first. */
export const FINDING_KINDS = [
  'contraindicated',
  'major',
  'duplicate',
  'moderate',
  'minor',
  'unlisted',
] as const;

export type FindingKind = (typeof FINDING_KINDS)[number];

export type Finding = {
  id: string;
  kind: FindingKind;
  /** One name for a duplicate, two otherwise. */
  substanceNames: string[];
  itemNames: string[];
  isWithinOneDrug: boolean;
  pair?: InteractionPair;
  /** The salts or bases that pair names, where they differ from the checked substances. */
  recordedForNames: string[];
};

export type CheckResult = {
  findings: Finding[];
  /** Items that are withdrawn or unknown. They take no part in findings. */
  uncheckedItems: CheckItem[];
  /** Checked substances that no published pair mentions, not even through a salt or base. */
  substanceNamesWithoutData: string[];
};

export type CheckInput = {
  items: CheckItem[];
  drugs: Pick<DrugListItem, 'id' | 'tradeName' | 'substances'>[];
  substances: Substance[];
  /** Must hold every published pair of the items' substances, their salts and their bases. */
  pairs: InteractionPair[];
};

/** One substance of one item. */
type Ingredient = { substance: Substance; itemId: string; itemName: string };

/** The ingredients that share a base substance. They count as one substance. */
type BaseGroup = { baseId: string; name: string; ingredients: Ingredient[] };

export const getBaseId = (substance: Substance): string => substance.parentId ?? substance.id;

const sortNames = (names: string[]) => removeDuplicates(names).sort(compareStrings);

const joinIds = (firstId: string, secondId: string) =>
  JSON.stringify([firstId, secondId].sort(compareStrings));

/** Returns no ingredients unless every substance of item is known. */
const expandItem = (
  item: CheckItem,
  drugs: CheckInput['drugs'],
  substancesById: Map<string, Substance>,
): Ingredient[] => {
  const drug = drugs.find(({ id }) => id === item.refId);
  const ids = item.type === 'drug' ? (drug?.substances.map(({ id }) => id) ?? []) : [item.refId];
  const substances = getExistingValues(substancesById, ids);
  if (substances.length < ids.length) return [];
  return substances.map(substance => ({
    substance,
    itemId: item.refId,
    itemName: drug?.tradeName ?? substance.name,
  }));
};

const groupByBase = (ingredients: Ingredient[]): BaseGroup[] =>
  [...groupByKeys(ingredients, ({ substance }) => [getBaseId(substance)])]
    .map(([baseId, members]) => ({
      baseId,
      name: sortNames(members.map(({ substance }) => substance.name)).join(' / '),
      ingredients: [...members].sort(
        (first, second) =>
          compareStrings(first.itemName, second.itemName) ||
          compareStrings(first.itemId, second.itemId),
      ),
    }))
    .sort((first, second) => compareStrings(first.name, second.name));

const describeGroups = (groups: BaseGroup[]) => {
  const ingredients = groups.flatMap(group => group.ingredients);
  const itemNames = [
    ...new Map(ingredients.map(({ itemId, itemName }) => [itemId, itemName])).values(),
  ];
  return {
    substanceNames: groups.map(({ name }) => name),
    itemNames,
    isWithinOneDrug: itemNames.length === 1,
    recordedForNames: [],
  };
};

const buildPairFinding = (
  groups: BaseGroup[],
  pair: InteractionPair,
  substancesById: Map<string, Substance>,
): Finding => {
  const checkedIds = groups.flatMap(group =>
    group.ingredients.map(({ substance }) => substance.id),
  );
  const otherIds = [pair.substanceAId, pair.substanceBId].filter(id => !checkedIds.includes(id));
  const recordedForNames = getExistingValues(substancesById, otherIds).map(({ name }) => name);
  return { ...describeGroups(groups), id: pair.id, kind: pair.severity, pair, recordedForNames };
};

/** Computes a check's result. The order of input.items never changes the findings. */
export const checkInteractions = ({ items, drugs, substances, pairs }: CheckInput): CheckResult => {
  const substancesById = indexById(substances);
  const ingredients = items.flatMap(item => expandItem(item, drugs, substancesById));
  const groups = groupByBase(ingredients);
  const findBaseId = (id: string) => substancesById.get(id)?.parentId ?? id;
  const pairsByBaseIds = groupByKeys(pairs, pair => [
    joinIds(findBaseId(pair.substanceAId), findBaseId(pair.substanceBId)),
  ]);

  const findings: Finding[] = [];
  for (const [index, group] of groups.entries()) {
    const description = describeGroups([group]);
    if (!description.isWithinOneDrug)
      findings.push({ ...description, id: group.baseId, kind: 'duplicate' });
    if (group.ingredients.length > 1) {
      const pairsWithinGroup = pairsByBaseIds.get(joinIds(group.baseId, group.baseId)) ?? [];
      findings.push(
        ...pairsWithinGroup.map(pair => buildPairFinding([group], pair, substancesById)),
      );
    }
    for (const otherGroup of groups.slice(index + 1)) {
      const id = joinIds(group.baseId, otherGroup.baseId);
      const recordedPairs = pairsByBaseIds.get(id) ?? [];
      findings.push(
        ...recordedPairs.map(pair => buildPairFinding([group, otherGroup], pair, substancesById)),
      );
      if (recordedPairs.length === 0)
        findings.push({ ...describeGroups([group, otherGroup]), id, kind: 'unlisted' });
    }
  }

  const pairedBaseIds = new Set(
    pairs.flatMap(pair => [findBaseId(pair.substanceAId), findBaseId(pair.substanceBId)]),
  );
  return {
    findings: FINDING_KINDS.flatMap(kind => findings.filter(finding => finding.kind === kind)),
    uncheckedItems: items.filter(item => !ingredients.some(({ itemId }) => itemId === item.refId)),
    substanceNamesWithoutData: groups
      .filter(({ baseId }) => !pairedBaseIds.has(baseId))
      .map(({ name }) => name),
  };
};
