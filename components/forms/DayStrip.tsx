import Calendar from 'lucide-react-native/icons/calendar';
import CalendarOff from 'lucide-react-native/icons/calendar-off';
import X from 'lucide-react-native/icons/x';
import { useEffect, useState, type ReactElement } from 'react';
import { Keyboard, View } from 'react-native';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectFormatters } from '../../store/device/regionSelectors';
import DatePickerSheet from '../sheets/DatePickerSheet';
import Banner from '../ui/Banner';
import DateOptionList, { type DateOptionListProps } from './DateOptionList';
import DatePicker from './DatePicker';
import DayStripCell, { useDayStripCellWidth } from './DayStripCell';

export interface DayStripProps extends DateOptionListProps {
  /** Adds No date to Other, which otherwise opens the calendar directly. */
  onClear?: () => void;
  /** Use `inline` inside a `Sheet`, which cannot present a second modal. */
  pickerPresentation?: 'sheet' | 'inline';
  /** Called when the calendar opens or closes, also by unmounting. Pass a stable function. */
  onCalendarToggle?: (isOpen: boolean) => void;
}

/** Selects a nearby day, or a month, in one tap. The pinned Other cell offers every other date. */
export default function DayStrip({
  onClear,
  pickerPresentation = 'sheet',
  onCalendarToggle,
  ...listProps
}: DayStripProps): ReactElement {
  const {
    label,
    value,
    estimatedDate,
    isEstimate,
    minimumDate,
    maximumDate,
    onChange,
  } = listProps;
  const currentDate = useAppSelector(selectCurrentDate);
  const { formatShortDate } = useAppSelector(selectFormatters);
  const cellWidth = useDayStripCellWidth();
  const [openPanel, setOpenPanel] = useState<'menu' | 'calendar'>();
  const [error, setError] = useState<string>();

  useEffect(() => {
    if (openPanel !== 'calendar') {
      return undefined;
    }
    onCalendarToggle?.(true);
    return () => onCalendarToggle?.(false);
  }, [openPanel, onCalendarToggle]);

  function closePanel(): void {
    setOpenPanel(undefined);
  }

  function togglePanel(): void {
    const firstPanel = onClear ? 'menu' : 'calendar';
    Keyboard.dismiss();
    setError(undefined);
    setOpenPanel(openPanel ? undefined : firstPanel);
  }

  function chooseDate(date: string): void {
    setError(undefined);
    onChange(date);
  }

  // Closing the calendar on the unchanged value does not confirm an estimate.
  function chooseCalendarDate(date: string): void {
    if (minimumDate !== undefined && date < minimumDate) {
      setError(`Choose ${formatShortDate(minimumDate)} or later.`);
    } else if (date !== value) {
      chooseDate(date);
    }
  }

  function clearDate(): void {
    closePanel();
    onClear?.();
  }

  const isCleared = value === null && onClear !== undefined;
  const selectedVariant = isEstimate ? 'selectedEstimate' : 'selected';
  const noDateVariant = isCleared ? selectedVariant : 'action';
  const otherIcon = isCleared ? CalendarOff : Calendar;
  const pickerProps = {
    mode: 'date',
    value: value ?? estimatedDate ?? currentDate,
    maximumDate,
    onClose: closePanel,
  } as const;

  return (
    <View className="gap-2">
      <View className="flex-row gap-1.5">
        {openPanel === 'menu' ? (
          <>
            <DayStripCell
              variant="action"
              caption="Calendar"
              icon={Calendar}
              onPress={() => setOpenPanel('calendar')}
            />
            <DayStripCell
              variant={noDateVariant}
              caption="No date"
              icon={CalendarOff}
              onPress={clearDate}
            />
          </>
        ) : (
          <DateOptionList {...listProps} onChange={chooseDate} />
        )}
        <DayStripCell
          aria-label={`${label}, other date`}
          aria-expanded={openPanel !== undefined}
          variant={openPanel ? 'action' : noDateVariant}
          caption={openPanel ? 'Close' : 'Other'}
          icon={openPanel ? X : otherIcon}
          width={cellWidth}
          onPress={togglePanel}
        />
      </View>
      {error !== undefined && <Banner tone="danger" message={error} />}
      {openPanel === 'calendar' && pickerPresentation === 'sheet' && (
        <DatePickerSheet
          {...pickerProps}
          title={label}
          onSelect={chooseCalendarDate}
        />
      )}
      {openPanel === 'calendar' && pickerPresentation === 'inline' && (
        <View className="items-center">
          <DatePicker
            {...pickerProps}
            accessibilityLabel={label}
            onChange={chooseCalendarDate}
          />
        </View>
      )}
    </View>
  );
}
