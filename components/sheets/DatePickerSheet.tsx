import { useState, type ReactElement } from 'react';
import { Platform, View } from 'react-native';
import type { DatePickerViewProps } from '../../services/device/nativeViews';
import DatePicker from '../forms/DatePicker';
import Button from '../ui/Button';
import Sheet from './Sheet';

interface DatePickerSheetProps extends Pick<
  DatePickerViewProps,
  'mode' | 'value' | 'maximumDate'
> {
  title: string;
  /** Called once, when the user confirms a value. `onClose` follows. */
  onSelect: (value: string) => void;
  onClose: () => void;
}

/** The system picker: a dialog on Android, and inside a sheet on iOS. Open while mounted. */
export default function DatePickerSheet({
  title,
  mode,
  value,
  maximumDate,
  onSelect,
  onClose,
}: DatePickerSheetProps): ReactElement {
  const [pendingValue, setPendingValue] = useState(value);
  const pickerProps = { mode, maximumDate, accessibilityLabel: title, onClose };

  function confirmValue(): void {
    onSelect(pendingValue);
    onClose();
  }

  if (Platform.OS === 'android') {
    return <DatePicker {...pickerProps} value={value} onChange={onSelect} />;
  }
  return (
    <Sheet
      title={title}
      footer={<Button label="Done" onPress={confirmValue} />}
      onClose={onClose}
    >
      <View className="items-center">
        <DatePicker
          {...pickerProps}
          value={pendingValue}
          onChange={setPendingValue}
        />
      </View>
    </Sheet>
  );
}
