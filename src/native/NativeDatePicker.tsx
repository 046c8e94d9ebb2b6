import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import DateTimePickerModal from 'react-native-modal-datetime-picker';

import type { DatePickerProps } from '../shared/services/types';

export const NativeDatePicker = (pickerProps: DatePickerProps): ReactElement => {
  const { t, i18n } = useTranslation();
  return (
    <DateTimePickerModal
      isVisible
      mode="date"
      locale={i18n.language}
      confirmTextIOS={t('done')}
      cancelTextIOS={t('cancel')}
      {...pickerProps}
    />
  );
};
