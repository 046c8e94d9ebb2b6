import { compareStrings, getExistingValues, indexById } from '../../shared/utils/collections';
import type { InteractionData, InteractionPair } from '../catalog/types';
import { FINDING_KINDS, getBaseId } from './checkInteractions';

/** A recorded pair, seen from the side of ownName. */
export type RecordedInteraction = {
  id: string;
  pair: InteractionPair;
  ownName: string;
  otherName: string;
  otherBaseId: string;
};

/** Lists the pairs of substanceIds, their salts and their bases: worst first, then by otherName. */
export const listRecordedInteractions = (
  substanceIds: string[],
  { pairs, substances }: Pick<InteractionData, 'pairs' | 'substances'>,
): RecordedInteraction[] => {
  const substancesById = indexById(substances);
  const baseIds = new Set(getExistingValues(substancesById, substanceIds).map(getBaseId));
  const interactions = pairs.flatMap(pair => {
    const [first, second] = getExistingValues(substancesById, [
      pair.substanceAId,
      pair.substanceBId,
    ]);
    if (!first || !second) return [];
    const [own, other] = baseIds.has(getBaseId(first)) ? [first, second] : [second, first];
    return {
      id: pair.id,
      pair,
      ownName: own.name,
      otherName: other.name,
      otherBaseId: getBaseId(other),
    };
  });
  return interactions.sort(
    (first, second) =>
      FINDING_KINDS.indexOf(first.pair.severity) - FINDING_KINDS.indexOf(second.pair.severity) ||
      compareStrings(first.otherName.toLowerCase(), second.otherName.toLowerCase()),
  );
};
