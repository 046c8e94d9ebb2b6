import moment from 'moment';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import type { DateFieldName } from '../../../features/editor/formLayouts';
import { useCurrentForm } from '../../../features/editor/useRecordForm';
import { formatDate } from '../../../shared/i18n/dates';
import { useServices } from '../../../shared/services/ServicesContext';
import { CARD_GAP } from '../../../shared/theme/metrics';
import { Button } from '../../../shared/ui/Button';
import { FieldFrame } from '../../../shared/ui/FieldFrame';
import { FieldButton } from './FieldButton';
import type { FieldProps } from './fieldText';

type DateFieldProps = FieldProps & {
  name: DateFieldName;
  /** YYYY-MM-DD, or "". */
  value: string;
  onChange: (value: string) => void;
};

/** Uses local time: toISOString would shift the date by a day east or west of UTC. */
const encodeDate = (date?: Date) => moment(date).format('YYYY-MM-DD');

export const DateField = ({
  name,
  label,
  visibleLabel,
  value,
  onChange,
  ...frameProps
}: DateFieldProps): ReactElement => {
  const { t, i18n } = useTranslation(['editor', 'catalog']);
  const { DatePicker } = useServices();
  const { form } = useCurrentForm();
  const [pickerDate, setPickerDate] = useState<Date | null>(null);
  const today = encodeDate();

  const openPicker = () => {
    const defaultDate = (name === 'eventEnd' && form.getValues('eventStart')) || today;
    setPickerDate(moment(value || defaultDate).toDate());
  };

  return (
    <View style={styles.container}>
      <FieldFrame label={visibleLabel} {...frameProps}>
        <FieldButton
          label={label}
          text={value && formatDate(value, i18n.language)}
          placeholder={t(name === 'reviewedAt' ? 'catalog:detail.notReviewed' : 'form.choose')}
          icon="calendar"
          onPress={openPicker}
          onClear={() => onChange('')}
        />
      </FieldFrame>
      {name === 'reviewedAt' && value !== today && (
        <Button
          variant="tinted"
          icon="calendar-check"
          label={t('form.reviewedToday')}
          onPress={() => onChange(today)}
        />
      )}
      {pickerDate && (
        <DatePicker
          date={pickerDate}
          onConfirm={date => {
            setPickerDate(null);
            onChange(encodeDate(date));
          }}
          onCancel={() => setPickerDate(null)}
        />
      )}
    </View>
  );
};

const styles = StyleSheet.create({
  container: { gap: CARD_GAP },
});
