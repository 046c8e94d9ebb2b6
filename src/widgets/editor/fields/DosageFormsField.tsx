import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { BLANK_DOSAGE_FORM, type DosageForm } from '../../../features/editor/formValues';
import { useColors } from '../../../shared/theme/ColorsContext';
import { GUTTER } from '../../../shared/theme/metrics';
import { AppText } from '../../../shared/ui/AppText';
import { Button } from '../../../shared/ui/Button';
import { IconButton } from '../../../shared/ui/IconButton';
import type { FieldProps } from './fieldText';
import { LineField } from './LineField';

type DosageFormsFieldProps = FieldProps & {
  value: DosageForm[];
  onChange: (value: DosageForm[]) => void;
};

export const DosageFormsField = ({
  visibleLabel,
  errorMessage,
  value,
  onChange,
}: DosageFormsFieldProps): ReactElement => {
  const { t } = useTranslation('editor');
  const colors = useColors();
  const firstUnnamedIndex = value.findIndex(({ form }) => form.trim() === '');

  const changeRow = (index: number, change: Partial<DosageForm>) =>
    onChange(value.map((row, rowIndex) => (rowIndex === index ? { ...row, ...change } : row)));

  const removeRow = (index: number) =>
    onChange(
      value.length > 1 ? value.filter((_row, rowIndex) => rowIndex !== index) : [BLANK_DOSAGE_FORM],
    );

  return (
    <View style={styles.container}>
      <AppText variant="heading" role="heading">
        {visibleLabel}
      </AppText>
      {value.map(({ form, strength }, index) => (
        <View key={index} style={styles.row}>
          <View style={styles.inputs}>
            <View style={styles.form}>
              <LineField
                aria-label={`${t('field.form')} ${index + 1}`}
                placeholder={t('field.form')}
                value={form}
                errorMessage={index === firstUnnamedIndex ? errorMessage : undefined}
                onChangeText={text => changeRow(index, { form: text })}
              />
            </View>
            <View style={styles.strength}>
              <LineField
                aria-label={`${t('field.strength')} ${index + 1}`}
                placeholder={t('field.strength')}
                autoCapitalize="none"
                value={strength}
                onChangeText={text => changeRow(index, { strength: text })}
              />
            </View>
          </View>
          <IconButton
            icon="trash-2"
            label={t('form.removeForm', { number: index + 1 })}
            color={colors.secondaryText}
            onPress={() => removeRow(index)}
          />
        </View>
      ))}
      {errorMessage !== undefined && firstUnnamedIndex === -1 && (
        <AppText variant="caption" role="alert" color={colors.danger} style={styles.error}>
          {errorMessage}
        </AppText>
      )}
      <Button
        variant="text"
        icon="plus"
        label={t('form.addForm')}
        style={styles.addButton}
        onPress={() => onChange([...value, BLANK_DOSAGE_FORM])}
      />
    </View>
  );
};

const styles = StyleSheet.create({
  container: { gap: 12 },
  row: { flexDirection: 'row', alignItems: 'flex-start', marginRight: -8 },
  inputs: { flex: 1, flexDirection: 'row', flexWrap: 'wrap', gap: 6 },
  form: { flexGrow: 3, flexBasis: 160 },
  strength: { flexGrow: 2, flexBasis: 124 },
  error: { paddingHorizontal: GUTTER },
  addButton: { alignSelf: 'flex-start', marginLeft: -8, marginVertical: -8 },
});
