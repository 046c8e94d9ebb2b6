import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { formatForms } from '../../../features/drugs/drugText';
import type { FieldDefinition } from '../../../features/editor/formLayouts';
import type { FormValues } from '../../../features/editor/formValues';
import type { RecordType } from '../../../features/editor/types';
import { formatDate } from '../../../shared/i18n/dates';
import { useColors } from '../../../shared/theme/ColorsContext';
import { PANEL_RADIUS } from '../../../shared/theme/metrics';
import { AppText } from '../../../shared/ui/AppText';
import { useChoiceOptions, useFieldLabel } from '../fields/fieldText';

type ChangedFieldProps = {
  type: RecordType;
  field: FieldDefinition;
  latestValues: FormValues;
  /** Set when the editor changed the same field. */
  editedValues?: FormValues;
};

/** One field that someone else changed, beside the editor's own value if there is one. */
export const ChangedField = ({
  type,
  field,
  latestValues,
  editedValues,
}: ChangedFieldProps): ReactElement => {
  const { t, i18n } = useTranslation('editor');
  const colors = useColors();
  const getFieldLabel = useFieldLabel(type);
  const choiceOptions = useChoiceOptions();

  const formatValue = (values: FormValues) => {
    switch (field.kind) {
      case 'reference':
        return values[field.name].map(({ name }) => name).join(', ');
      case 'forms':
        return formatForms(values).join('\n');
      case 'toggle':
        return t(values[field.name] ? 'conflict.yes' : 'conflict.no');
      case 'date':
        return values[field.name] && formatDate(values[field.name], i18n.language);
      case 'choice':
        return choiceOptions[field.name].find(({ value }) => value === values[field.name])?.label;
      default:
        return values[field.name];
    }
  };

  const renderValue = (label: string, values: FormValues) => (
    <View>
      <AppText variant="caption" isSecondary>
        {label}
      </AppText>
      <AppText selectable>{formatValue(values) || t('conflict.blank')}</AppText>
    </View>
  );

  const backgroundColor = editedValues ? colors.tones.amber.background : colors.field;
  return (
    <View style={[styles.panel, { backgroundColor }]}>
      <AppText variant="row">{getFieldLabel(field.name)}</AppText>
      {renderValue(t('conflict.theirs'), latestValues)}
      {editedValues && renderValue(t('conflict.yours'), editedValues)}
    </View>
  );
};

const styles = StyleSheet.create({
  panel: { borderRadius: PANEL_RADIUS, padding: 14, gap: 6 },
});
