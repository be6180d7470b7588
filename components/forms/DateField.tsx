import clsx from 'clsx';
import Calendar from 'lucide-react-native/icons/calendar';
import { useState, type ReactElement } from 'react';
import { Keyboard, View } from 'react-native';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectFormatters } from '../../store/device/regionSelectors';
import DatePickerSheet from '../sheets/DatePickerSheet';
import Badge from '../ui/Badge';
import Icon from '../ui/Icon';
import Pressable from '../ui/Pressable';
import Typography from '../ui/Typography';
import DatePicker from './DatePicker';
import { getFieldClassName } from './fieldClassName';
import FormField, { type FormFieldProps } from './FormField';

interface DateFieldProps extends FormFieldProps {
  value: string;
  onChange: (date: string) => void;
  badgeLabel?: string;
  /** Use `inline` inside a `Sheet`, which cannot present a second modal. */
  pickerPresentation?: 'sheet' | 'inline';
}

export default function DateField({
  value,
  onChange,
  badgeLabel,
  pickerPresentation = 'sheet',
  ...fieldProps
}: DateFieldProps): ReactElement {
  const { formatDate } = useAppSelector(selectFormatters);
  const { label, error } = fieldProps;
  const dateText = formatDate(value);
  const [isPickerOpen, setIsPickerOpen] = useState(false);

  function togglePicker(): void {
    Keyboard.dismiss();
    setIsPickerOpen(!isPickerOpen);
  }

  function closePicker(): void {
    setIsPickerOpen(false);
  }

  return (
    <FormField {...fieldProps}>
      <Pressable
        role="button"
        aria-label={[label, dateText, badgeLabel].filter(Boolean).join(', ')}
        onPress={togglePicker}
        className={clsx(
          'flex-row items-center gap-2.5 p-3.5 active:opacity-70',
          getFieldClassName(error !== undefined),
        )}
      >
        <Icon icon={Calendar} color="primary" />
        <Typography variant="heading" className="flex-1 py-px">
          {dateText}
        </Typography>
        {badgeLabel !== undefined && (
          <Badge label={badgeLabel} tone="primary" />
        )}
      </Pressable>
      {isPickerOpen && pickerPresentation === 'sheet' && (
        <DatePickerSheet
          title={label}
          mode="date"
          value={value}
          onSelect={onChange}
          onClose={closePicker}
        />
      )}
      {isPickerOpen && pickerPresentation === 'inline' && (
        <View className="items-center">
          <DatePicker
            accessibilityLabel={label}
            mode="date"
            value={value}
            onChange={onChange}
            onClose={closePicker}
          />
        </View>
      )}
    </FormField>
  );
}
