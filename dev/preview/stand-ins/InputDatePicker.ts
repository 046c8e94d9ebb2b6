import moment from 'moment';
import { useEffect, useEffectEvent } from 'react';

import type { DatePickerProps } from '../../../src/shared/services/types';
import { showSystemDialog } from './showSystemDialog';

export const InputDatePicker = ({ date, onConfirm, onCancel }: DatePickerProps): null => {
  const pickDate = useEffectEvent(async () => {
    const value = moment(date).format('YYYY-MM-DD');
    const input = Object.assign(document.createElement('input'), {
      type: 'date',
      ariaLabel: 'Date',
      value,
    });
    const answer = await showSystemDialog('System date picker', input, ['OK', 'Cancel']);
    if (answer === 'OK' && input.value) onConfirm(moment(input.value).toDate());
    else onCancel();
  });
  useEffect(() => void pickDate(), []);
  return null;
};
