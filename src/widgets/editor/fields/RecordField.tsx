import type { ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import type { FieldErrorCode } from '../../../features/editor/fieldErrors';
import type { FieldDefinition, FieldName } from '../../../features/editor/formLayouts';
import type { DosageForm } from '../../../features/editor/formValues';
import type { RecordReference } from '../../../features/editor/types';
import { useCurrentForm } from '../../../features/editor/useRecordForm';
import { GUTTER } from '../../../shared/theme/metrics';
import { FieldFrame } from '../../../shared/ui/FieldFrame';
import { Select } from '../../../shared/ui/Select';
import { SwitchRow } from '../../../shared/ui/SwitchRow';
import { TextField } from '../../../shared/ui/TextField';
import { DateField } from './DateField';
import { DosageFormsField } from './DosageFormsField';
import { useChoiceOptions, useFieldLabel, type FieldProps } from './fieldText';
import { LineField } from './LineField';
import { ReferenceField } from './ReferenceField';

const useFieldHint = (name: FieldName) => {
  const { t } = useTranslation('editor');
  const { type } = useCurrentForm();
  switch (name) {
    case 'parentId':
      return type === 'substances' ? t('hint.baseSubstance') : undefined;
    case 'indicationCodes':
    case 'sourceCitation':
    case 'reviewedAt':
    case 'eventStart':
    case 'notify':
      return t(`hint.${name}`);
    default:
      return undefined;
  }
};

const useFieldErrorMessage = (field: FieldDefinition, code: FieldErrorCode | undefined) => {
  const { t } = useTranslation(['editor', 'errors']);
  if (code === undefined) return undefined;
  if (code === 'required') {
    if (field.name === 'substanceIds' || field.name === 'groupIds' || field.name === 'forms') {
      return t(`required.${field.name}`);
    }
    if (['reference', 'choice', 'date'].includes(field.kind)) return t('required.choice');
  }
  // The default value covers a code that a newer server introduced.
  return t(`errors:field.${code}`, t('errors:field.invalid'));
};

/** Binds one field of the open form to the control of its kind. */
export const RecordField = ({ field }: { field: FieldDefinition }): ReactElement => {
  const { t } = useTranslation('editor');
  const { type, form } = useCurrentForm();
  const choiceOptions = useChoiceOptions();
  const {
    field: { value, onChange },
    fieldState: { error },
  } = useController({ control: form.control, name: field.name });
  const label = useFieldLabel(type)(field.name);
  const frameProps = {
    label: field.isRequired ? `${label} *` : label,
    hint: useFieldHint(field.name),
    errorMessage: useFieldErrorMessage(field, error?.type as FieldErrorCode | undefined),
  };
  const fieldProps: FieldProps = { ...frameProps, label, visibleLabel: frameProps.label };
  const inputProps = {
    ...frameProps,
    'aria-label': label,
    // Autocorrection would rewrite drug names and units.
    autoCorrect: false,
    value: value as string,
    onChangeText: onChange,
  };

  switch (field.kind) {
    case 'reference':
      return (
        <ReferenceField
          {...fieldProps}
          field={field}
          value={value as RecordReference[]}
          onChange={onChange}
        />
      );
    case 'forms':
      return <DosageFormsField {...fieldProps} value={value as DosageForm[]} onChange={onChange} />;
    case 'toggle':
      return (
        <View style={styles.switchRow}>
          <SwitchRow
            title={label}
            subtitle={frameProps.hint}
            isOn={value as boolean}
            onChange={onChange}
          />
        </View>
      );
    case 'date':
      return (
        <DateField {...fieldProps} name={field.name} value={value as string} onChange={onChange} />
      );
    case 'choice':
      return (
        <FieldFrame {...frameProps}>
          <Select
            label={label}
            placeholder={t('form.choose')}
            options={choiceOptions[field.name]}
            value={value as string}
            onChange={onChange}
          />
        </FieldFrame>
      );
    case 'text':
      return <TextField {...inputProps} multiline scrollEnabled={false} />;
    case 'url':
      return (
        <TextField {...inputProps} autoCapitalize="none" inputMode="url" placeholder="https://" />
      );
    case 'codes':
      return <LineField {...inputProps} autoCapitalize="characters" />;
    case 'line':
      return <LineField {...inputProps} />;
  }
};

const styles = StyleSheet.create({
  switchRow: { marginRight: -GUTTER, marginVertical: -6 },
});
