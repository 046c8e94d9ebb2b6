import type { TFunction } from 'i18next';

import { formatDateTime } from '../../shared/i18n/dates';
import type { CheckItem } from '../../shared/navigation/routes';
import { joinDetails } from '../drugs/drugText';
import type { CheckResult, Finding } from './checkInteractions';
import type { DatedCheckResult } from './interactionQueries';

type Translate = TFunction<'interactions'>;

export const formatFindingTitle = (finding: Finding): string => finding.substanceNames.join(' + ');

export const formatFindingItems = (t: Translate, finding: Finding): string =>
  joinDetails(...finding.itemNames, finding.isWithinOneDrug && t('finding.withinOneDrug'));

export const formatRecordedFor = (t: Translate, { recordedForNames }: Finding): string =>
  recordedForNames.length > 0
    ? t('finding.recordedFor', { names: recordedForNames.join(', ') })
    : '';

export const formatUncheckedItems = (t: Translate, { uncheckedItems }: CheckResult): string =>
  uncheckedItems.length > 0
    ? t('result.notChecked', { names: uncheckedItems.map(({ name }) => name).join(', ') })
    : '';

export const formatMissingData = (
  t: Translate,
  { substanceNamesWithoutData: names }: CheckResult,
): string => (names.length > 0 ? t('result.noData', { names: names.join(', ') }) : '');

const joinLines = (...lines: (string | null | undefined | false)[]) =>
  lines.filter(Boolean).join('\n');

const formatFinding = (t: Translate, finding: Finding) => {
  const { pair } = finding;
  return joinLines(
    `${formatFindingTitle(finding)} (${formatFindingItems(t, finding)})`,
    t(`kind.${finding.kind}`),
    formatRecordedFor(t, finding),
    finding.kind === 'duplicate' && t('finding.duplicateExplanation'),
    pair && `${t('finding.recommendation')}: ${pair.recommendation}`,
    pair && `${t('finding.mechanism')}: ${pair.mechanism}`,
    pair?.sourceCitation && `${t('finding.source')}: ${pair.sourceCitation}`,
  );
};

/** The shared text keeps every caveat that the screen shows. */
export const buildResultText = (
  t: Translate,
  language: string,
  {
    items,
    result,
    isUnconfirmed,
  }: { items: CheckItem[]; result: DatedCheckResult; isUnconfirmed: boolean },
): string =>
  [
    joinLines(
      `${t('result.shareTitle')}: ${items.map(({ name }) => name).join(', ')}`,
      t('result.dataDate', { date: formatDateTime(result.confirmedAt, language) }),
      isUnconfirmed && t('result.unconfirmed'),
    ),
    formatUncheckedItems(t, result),
    formatMissingData(t, result),
    ...result.findings.map(finding => formatFinding(t, finding)),
    t(result.findings.length > 0 ? 'result.disclaimer' : 'result.nothingCompared'),
  ]
    .filter(Boolean)
    .join('\n\n');
