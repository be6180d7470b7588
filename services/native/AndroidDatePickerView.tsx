import { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { useEffect, useEffectEvent } from 'react';
import type { DatePickerViewProps } from '../device/nativeViews';
import {
  formatPickerValue,
  parseMaximumDate,
  parsePickerValue,
} from './pickerValue';

/** Opens the system dialog once per mount. Reopening it on a render would reset the user's selection. */
export default function AndroidDatePickerView({
  mode,
  value,
  maximumDate,
  uses24HourClock,
  onChange,
  onClose,
}: DatePickerViewProps): null {
  const getDialogOptions = useEffectEvent(() => ({
    value: parsePickerValue(value, mode),
    maximumDate: parseMaximumDate(maximumDate),
    is24Hour: uses24HourClock,
  }));
  const handleConfirm = useEffectEvent((date: Date) => {
    onChange(formatPickerValue(date, mode));
    onClose();
  });
  const handleClose = useEffectEvent(onClose);

  useEffect(() => {
    DateTimePickerAndroid.open({
      mode,
      ...getDialogOptions(),
      onValueChange: (_event, date) => handleConfirm(date),
      onDismiss: () => handleClose(),
      onError: () => handleClose(),
    });
    return () => void DateTimePickerAndroid.dismiss(mode);
  }, [mode]);

  return null;
}
