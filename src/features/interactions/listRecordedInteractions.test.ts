import { buildPair, buildSubstance } from '../../../test/support/recordBuilders';
import { listRecordedInteractions } from './listRecordedInteractions';

const substances = [
  ...['a', 'b', 'c', 'estradiol'].map(id => buildSubstance(id)),
  buildSubstance('valerate', 'estradiol'),
];

test("shows a base's pair from the side of its salt", () => {
  const pairs = [buildPair('a', 'estradiol')];

  expect(listRecordedInteractions(['valerate'], { pairs, substances })).toMatchObject([
    { ownName: 'estradiol', otherName: 'a' },
  ]);
});

test('sorts worst first, then by the other name', () => {
  const pairs = [
    buildPair('a', 'estradiol', { severity: 'minor' }),
    buildPair('c', 'estradiol'),
    buildPair('b', 'estradiol'),
  ];

  const interactions = listRecordedInteractions(['estradiol'], { pairs, substances });

  expect(interactions.map(({ otherName }) => otherName)).toEqual(['b', 'c', 'a']);
});
