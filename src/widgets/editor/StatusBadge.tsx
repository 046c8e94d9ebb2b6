import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import type { RecordStatus } from '../../features/editor/types';
import { Badge } from '../../shared/ui/Badge';
import { STATUS_TONES } from './appearance';

export const StatusBadge = ({ status }: { status: RecordStatus }): ReactElement => {
  const { t } = useTranslation('editor');
  return <Badge tone={STATUS_TONES[status]} label={t(`status.${status}`)} />;
};
