import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard, StyleSheet } from 'react-native';

import { joinDetails } from '../../../features/drugs/drugText';
import { useManufacturerCountry } from '../../../features/editor/editorQueries';
import type { ReferenceFieldDefinition } from '../../../features/editor/formLayouts';
import type { RecordReference } from '../../../features/editor/types';
import { useColors } from '../../../shared/theme/ColorsContext';
import { Chip } from '../../../shared/ui/Chip';
import { FieldFrame } from '../../../shared/ui/FieldFrame';
import { IconButton } from '../../../shared/ui/IconButton';
import { WrapRow } from '../../../shared/ui/WrapRow';
import { RECORD_APPEARANCE } from '../appearance';
import { useFormNavigation } from '../useFormNavigation';
import { FieldButton } from './FieldButton';
import type { FieldProps } from './fieldText';

type ReferenceFieldProps = FieldProps & {
  field: ReferenceFieldDefinition;
  value: RecordReference[];
  onChange: (value: RecordReference[]) => void;
};

export const ReferenceField = ({
  label,
  visibleLabel,
  field,
  value,
  onChange,
  ...frameProps
}: ReferenceFieldProps): ReactElement => {
  const { t } = useTranslation('editor');
  const colors = useColors();
  const navigation = useFormNavigation();
  const country = useManufacturerCountry(field.name === 'manufacturerId' ? value[0]?.id : '');

  const formatReference = ({ name, status }: RecordReference) =>
    joinDetails(
      country ? `${name}, ${country}` : name,
      status !== 'published' && t(`status.${status}`),
    );

  const openPicker = () => {
    Keyboard.dismiss();
    navigation.navigate('ReferencePicker', field);
  };

  return (
    <FieldFrame label={visibleLabel} {...frameProps}>
      {field.isMultiple && value.length > 0 ? (
        <>
          <WrapRow style={styles.chips}>
            {value.map(reference => (
              <Chip
                key={reference.id}
                label={formatReference(reference)}
                accessibilityLabel={t('form.remove', { name: reference.name })}
                tone={
                  reference.status === 'published'
                    ? RECORD_APPEARANCE[reference.type].tone
                    : 'amber'
                }
                trailingIcon="x"
                onPress={() => onChange(value.filter(({ id }) => id !== reference.id))}
              />
            ))}
          </WrapRow>
          <IconButton
            icon="plus"
            label={`${label}: ${t('form.add')}`}
            color={colors.secondaryText}
            onPress={openPicker}
          />
        </>
      ) : (
        <FieldButton
          label={label}
          text={value.map(formatReference).join()}
          placeholder={t('form.choose')}
          icon={field.isMultiple ? 'plus' : 'chevron-down'}
          onPress={openPicker}
          onClear={field.name === 'parentId' ? () => onChange([]) : undefined}
        />
      )}
    </FieldFrame>
  );
};

const styles = StyleSheet.create({
  chips: { flex: 1, marginLeft: -10, marginRight: -10, rowGap: 0, columnGap: 6 },
});
