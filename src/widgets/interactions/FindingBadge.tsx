import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import type { FindingKind } from '../../features/interactions/checkInteractions';
import { Badge } from '../../shared/ui/Badge';
import type { IconAppearance } from '../catalog/appearance';

/** An unlisted pair is gray, never green: the absence of a record is not evidence of safety. */
export const FINDING_APPEARANCE: Record<FindingKind, IconAppearance> = {
  contraindicated: { icon: 'ban', tone: 'critical' },
  major: { icon: 'triangle-alert', tone: 'red' },
  duplicate: { icon: 'copy', tone: 'violet' },
  moderate: { icon: 'circle-alert', tone: 'amber' },
  minor: { icon: 'info', tone: 'blue' },
  unlisted: { icon: 'circle-question-mark', tone: 'gray' },
};

export const FindingBadge = ({ kind }: { kind: FindingKind }): ReactElement => {
  const { t } = useTranslation('interactions');
  return <Badge {...FINDING_APPEARANCE[kind]} label={t(`kind.${kind}`)} />;
};
