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

export default function IosDatePickerView({
  mode,
  value,
  maximumDate,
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
      themeVariant={colorScheme}
      accentColor={accentColor}
      accessibilityLabel={accessibilityLabel}
      onValueChange={(_event, date) => onChange(formatPickerValue(date, mode))}
    />
  );
}
