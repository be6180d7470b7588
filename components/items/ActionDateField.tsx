import CalendarClock from 'lucide-react-native/icons/calendar-clock';
import ChevronDown from 'lucide-react-native/icons/chevron-down';
import { useState, type ReactElement } from 'react';
import type { UsageAction } from '../../domain/parsing/usage/types';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectFormatters } from '../../store/device/regionSelectors';
import DayStrip from '../forms/DayStrip';
import FormField from '../forms/FormField';
import TextButton from '../ui/TextButton';
import { ACTION_PARTICIPLES } from './itemChangeLabels';

interface ActionDateFieldProps {
  action: UsageAction;
  value: string;
  /** Shows the day strip without a first tap. */
  isInitiallyExpanded?: boolean;
  onChange: (date: string) => void;
}

/** Selects the day on which `action` happened, inside a sheet. */
export default function ActionDateField({
  action,
  value,
  isInitiallyExpanded = false,
  onChange,
}: ActionDateFieldProps): ReactElement {
  const currentDate = useAppSelector(selectCurrentDate);
  const { formatRelativeDate } = useAppSelector(selectFormatters);
  const [isExpanded, setIsExpanded] = useState(isInitiallyExpanded);
  const label = ACTION_PARTICIPLES[action];

  if (!isExpanded) {
    return (
      <TextButton
        label={`${label}: ${formatRelativeDate(value)}`}
        icon={CalendarClock}
        trailingIcon={ChevronDown}
        className="-my-2 self-start"
        onPress={() => setIsExpanded(true)}
      />
    );
  }
  return (
    <FormField label={label} detail={formatRelativeDate(value)}>
      <DayStrip
        label={label}
        value={value}
        maximumDate={currentDate}
        pickerPresentation="inline"
        onChange={onChange}
      />
    </FormField>
  );
}
