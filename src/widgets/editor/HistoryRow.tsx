import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { listFields } from '../../features/editor/formLayouts';
import type { HistoryItem, RecordType } from '../../features/editor/types';
import { formatDateTime } from '../../shared/i18n/dates';
import { AppText } from '../../shared/ui/AppText';
import { Avatar } from '../../shared/ui/Avatar';
import { RowContent } from '../../shared/ui/RowContent';
import type { IconAppearance } from '../catalog/appearance';
import { useFieldLabel } from './fields/fieldText';

const ACTION_APPEARANCE: Record<HistoryItem['action'], IconAppearance> = {
  created: { icon: 'plus', tone: 'violet' },
  updated: { icon: 'pencil', tone: 'blue' },
  published: { icon: 'eye', tone: 'green' },
  unpublished: { icon: 'eye-off', tone: 'gray' },
  deleted: { icon: 'trash-2', tone: 'red' },
};

type HistoryRowProps = { type: RecordType; item: HistoryItem };

export const HistoryRow = ({ type, item }: HistoryRowProps): ReactElement => {
  const { t, i18n } = useTranslation('editor');
  const getFieldLabel = useFieldLabel(type);
  const fieldLabels = listFields(type)
    .filter(({ name }) => item.changedFields.includes(name))
    .map(({ name }) => getFieldLabel(name));
  return (
    <RowContent
      leading={<Avatar {...ACTION_APPEARANCE[item.action]} />}
      title={t(`history.${item.action}`)}
      details={
        <>
          {fieldLabels.length > 0 && <AppText>{fieldLabels.join(', ')}</AppText>}
          <AppText variant="caption" isSecondary>
            {item.editorEmail ?? t('history.serverCommand')}
          </AppText>
          <AppText variant="caption" isSecondary>
            {formatDateTime(item.createdAt, i18n.language)}
          </AppText>
        </>
      }
    />
  );
};
