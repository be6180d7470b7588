import DateTimePicker from '@react-native-community/datetimepicker';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import type { DatePickerViewProps } from '../device/nativeViews';
import {
  formatPickerValue,
  parseMaximumDate,
  parsePickerValue,
} from './pickerValue';

const styles = StyleSheet.create({ picker: { alignSelf: 'center' } });

/** UIDatePicker takes its hour cycle only from its locale. */
function getClockLocale(
  uses24HourClock: boolean | undefined,
): string | undefined {
  if (uses24HourClock === undefined) {
    return undefined;
  }
  return uses24HourClock ? 'en_GB' : 'en_US';
}

export default function IosDatePickerView({
  mode,
  value,
  maximumDate,
  uses24HourClock,
  colorScheme,
  accentColor,
  accessibilityLabel,
  onChange,
}: DatePickerViewProps): ReactElement {
  return (
    <DateTimePicker
      style={styles.picker}
      mode={mode}
      display={mode === 'date' ? 'inline' : 'spinner'}
      value={parsePickerValue(value, mode)}
      maximumDate={parseMaximumDate(maximumDate)}
      locale={mode === 'time' ? getClockLocale(uses24HourClock) : undefined}
      themeVariant={colorScheme}
      accentColor={accentColor}
      accessibilityLabel={accessibilityLabel}
      onValueChange={(_event, date) => onChange(formatPickerValue(date, mode))}
    />
  );
}
