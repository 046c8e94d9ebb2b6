import fc from 'fast-check';

import { buildPair, buildSubstance } from '../../../test/support/recordBuilders';
import type { CheckItem } from '../../shared/navigation/routes';
import { checkInteractions, type CheckInput } from './checkInteractions';

const PARAMETERS = { seed: 20_260_101, numRuns: 500 };
/** Some ids are prefixes of others. A salt's id is its base's id with a suffix. */
const SUBSTANCE_IDS = ['s1', 's11', 's12', 's2', 's21', 's1-a', 's1-b', 's2-a'];

const getBaseId = (id: string) => id.replace(/-.*/, '');

const SUBSTANCES = SUBSTANCE_IDS.map(id =>
  buildSubstance(id, id === getBaseId(id) ? null : getBaseId(id)),
);

const ALL_PAIRS = SUBSTANCE_IDS.flatMap((firstId, index) =>
  SUBSTANCE_IDS.slice(index + 1).map(secondId => buildPair(firstId, secondId)),
);

const pairsArbitrary = fc
  .subarray(ALL_PAIRS)
  .chain(pairs =>
    fc.tuple(
      ...pairs.map(pair =>
        fc
          .constantFrom('contraindicated', 'major', 'moderate', 'minor')
          .map(severity => ({ ...pair, severity })),
      ),
    ),
  );

/** Trade names repeat, as they do in the catalog. */
const drugsArbitrary = fc
  .array(fc.subarray(SUBSTANCE_IDS, { minLength: 1, maxLength: 3 }), { maxLength: 5 })
  .map(compositions =>
    compositions.map((ids, index) => ({
      id: `d${index}`,
      tradeName: `Drug ${index % 2}`,
      substances: ids.map(id => ({ id, name: id })),
    })),
  );

const inputArbitrary: fc.Arbitrary<CheckInput> = fc
  .tuple(drugsArbitrary, fc.subarray(SUBSTANCE_IDS, { maxLength: 5 }), pairsArbitrary)
  .map(([drugs, substanceIds, pairs]) => ({
    items: [
      ...drugs.map((drug): CheckItem => ({ type: 'drug', refId: drug.id, name: drug.tradeName })),
      ...substanceIds.map((id): CheckItem => ({ type: 'substance', refId: id, name: id })),
    ],
    drugs,
    substances: SUBSTANCES,
    pairs,
  }));

/** Lists the base of every substance of every item, with repeats. */
const listBaseIds = ({ items, drugs }: CheckInput) =>
  items
    .flatMap(({ refId }) => drugs.find(({ id }) => id === refId)?.substances ?? [{ id: refId }])
    .map(({ id }) => getBaseId(id));

test('the order of the items never changes the findings', () => {
  const shuffledArbitrary = inputArbitrary.chain(input =>
    fc.tuple(
      fc.constant(input),
      fc.shuffledSubarray(input.items, { minLength: input.items.length }),
    ),
  );

  fc.assert(
    fc.property(shuffledArbitrary, ([input, items]) => {
      expect(checkInteractions({ ...input, items })).toEqual(checkInteractions(input));
    }),
    PARAMETERS,
  );
});

test('every recorded pair between the items is reported once, and no other', () => {
  fc.assert(
    fc.property(inputArbitrary, input => {
      const baseIds = listBaseIds(input);
      const expectedPairs = input.pairs.filter(pair => {
        const firstIndex = baseIds.indexOf(getBaseId(pair.substanceAId));
        const secondIndex = baseIds.lastIndexOf(getBaseId(pair.substanceBId));
        return firstIndex >= 0 && secondIndex >= 0 && firstIndex !== secondIndex;
      });

      const reportedIds = checkInteractions(input).findings.flatMap(({ pair }) => pair?.id ?? []);

      expect(reportedIds.sort()).toEqual(expectedPairs.map(({ id }) => id).sort());
    }),
    PARAMETERS,
  );
});

test('exactly the substance pairs without a record are unlisted', () => {
  const joinBaseIds = (ids: string[]) => ids.map(getBaseId).sort().join('+');

  fc.assert(
    fc.property(inputArbitrary, input => {
      const baseIds = [...new Set(listBaseIds(input))];
      const recordedKeys = input.pairs.map(pair =>
        joinBaseIds([pair.substanceAId, pair.substanceBId]),
      );
      const expectedKeys = baseIds
        .flatMap((id, index) => baseIds.slice(index + 1).map(other => joinBaseIds([id, other])))
        .filter(key => !recordedKeys.includes(key));

      const unlistedKeys = checkInteractions(input)
        .findings.filter(({ kind }) => kind === 'unlisted')
        .map(({ substanceNames }) =>
          joinBaseIds(substanceNames.map(name => name.replace(/ .*/, ''))),
        );

      expect(unlistedKeys.sort()).toEqual(expectedKeys.sort());
    }),
    PARAMETERS,
  );
});
