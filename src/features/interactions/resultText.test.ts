import { buildPair, buildSubstance } from '../../../test/support/recordBuilders';
import { createI18n } from '../../shared/i18n/createI18n';
import type { CheckItem } from '../../shared/navigation/routes';
import { checkInteractions } from './checkInteractions';
import { buildResultText } from './resultText';

const t = createI18n('en').getFixedT('en', 'interactions');
const substances = [...['x', 'y', 'z'].map(id => buildSubstance(id)), buildSubstance('salt', 'x')];
const pairs = [buildPair('x', 'y', { sourceCitation: 'Label.' })];

const buildText = (ids: string[], isUnconfirmed = false) => {
  const items = ids.map((id): CheckItem => ({ type: 'substance', refId: id, name: id }));
  const result = {
    ...checkInteractions({ items, drugs: [], substances, pairs }),
    confirmedAt: new Date(2026, 2, 5, 9, 30).getTime(),
  };
  return buildResultText(t, 'en', { items, result, isUnconfirmed });
};

test('holds the items, the date, each finding and the disclaimer', () => {
  expect(buildText(['salt', 'y']).split('\n')).toEqual([
    'Interaction check: salt, y',
    'Data as of 5 March 2026, 09:30',
    '',
    'salt + y (salt · y)',
    'Major',
    'Recorded for: x',
    'Recommendation: Avoid the combination.',
    'Mechanism: Enzyme induction.',
    'Source: Label.',
    '',
    t('result.disclaimer'),
  ]);
});

test.each([
  ['an unchecked item', ['x', 'y', 'gone'], t('result.notChecked', { names: 'gone' })],
  ['a substance without data', ['x', 'z'], t('result.noData', { names: 'z' })],
  ['a duplicate', ['x', 'salt'], t('finding.duplicateExplanation')],
  ['a check that compared nothing', ['x', 'gone'], t('result.nothingCompared')],
])('keeps the caveat for %s', (_case, ids, expectedText) => {
  expect(buildText(ids)).toContain(expectedText);
});

test('warns when the data is unconfirmed', () => {
  expect(buildText(['x', 'y'], true)).toContain(t('result.unconfirmed'));
});
