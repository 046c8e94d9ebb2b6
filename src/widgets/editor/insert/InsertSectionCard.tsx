import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { INSERT_FIELDS } from '../../../features/editor/applyInsert';
import type {
  InsertField,
  InsertSection,
} from '../../../features/package-insert/splitPackageInsert';
import { AppText } from '../../../shared/ui/AppText';
import { Badge } from '../../../shared/ui/Badge';
import { Card } from '../../../shared/ui/Card';
import { FieldFrame } from '../../../shared/ui/FieldFrame';
import { Select } from '../../../shared/ui/Select';
import { WrapRow } from '../../../shared/ui/WrapRow';
import { ExpandableText } from './ExpandableText';

const NO_FIELD = 'none';

type InsertSectionCardProps = {
  section: InsertSection;
  onFieldChange: (field: InsertField | null) => void;
};

export const InsertSectionCard = ({
  section,
  onFieldChange,
}: InsertSectionCardProps): ReactElement => {
  const { t } = useTranslation(['editor', 'catalog']);
  const heading = section.heading ?? t('insert.noHeading');
  return (
    <Card>
      <WrapRow>
        <AppText variant="row" role="heading">
          {heading}
        </AppText>
        {section.field === null && <Badge tone="amber" label={t('insert.unplaced')} />}
      </WrapRow>
      <ExpandableText text={section.text} />
      <FieldFrame label={t('insert.targetField')}>
        <Select<InsertField | typeof NO_FIELD>
          label={t('insert.targetFieldOf', { heading })}
          placeholder={t('form.choose')}
          options={[
            { value: NO_FIELD, label: t('insert.noField') },
            ...INSERT_FIELDS.map(value => ({ value, label: t(`catalog:parameter.${value}`) })),
          ]}
          value={section.field ?? NO_FIELD}
          onChange={value => onFieldChange(value === NO_FIELD ? null : value)}
        />
      </FieldFrame>
    </Card>
  );
};
