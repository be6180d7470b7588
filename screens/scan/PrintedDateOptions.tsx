import clsx from 'clsx';
import compact from 'lodash/compact';
import Calendar from 'lucide-react-native/icons/calendar';
import CalendarCheck from 'lucide-react-native/icons/calendar-check';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import IconCircle from '../../components/ui/IconCircle';
import ListRow from '../../components/ui/ListRow';
import Pressable from '../../components/ui/Pressable';
import SelectionMark from '../../components/ui/SelectionMark';
import Typography from '../../components/ui/Typography';
import { getDaysLeft } from '../../domain/expiry/expiry';
import type { DateLabel } from '../../domain/parsing/dates/dateLabels';
import type { PrintedDate } from '../../domain/parsing/dates/parsePrintedDates';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectFormatters } from '../../store/device/regionSelectors';
import { formatCount } from '../../utils/formatCount';
import { formatDaysLeft } from '../../utils/formatDaysLeft';

interface PrintedDateOptionsProps {
  foodName: string;
  dates: PrintedDate[];
  value: PrintedDate;
  onChange: (date: PrintedDate) => void;
}

interface DateOptionRowProps {
  printedDate: PrintedDate;
  isSelected: boolean;
  onPress: () => void;
}

const LABEL_TEXTS: Record<DateLabel, string> = {
  useBy: 'Use by',
  expiry: 'Expires',
  bestBefore: 'Best before',
  sellBy: 'Sell by',
  displayUntil: 'Display until',
  packed: 'Packed on',
  produced: 'Made on',
};

function describePrintedDate(
  { date, label, hasDay }: PrintedDate,
  currentDate: string,
): string {
  const daysLeft = getDaysLeft(date, currentDate);
  return compact([
    label && `“${LABEL_TEXTS[label]}”`,
    !hasDay && 'end of the month',
    daysLeft > 0 ? `in ${formatDaysLeft(daysLeft)}` : formatDaysLeft(daysLeft),
  ]).join(' · ');
}

function DateOptionRow({
  printedDate,
  isSelected,
  onPress,
}: DateOptionRowProps): ReactElement {
  const { formatLongDate } = useAppSelector(selectFormatters);
  const title = formatLongDate(printedDate.date);
  const subtitle = describePrintedDate(
    printedDate,
    useAppSelector(selectCurrentDate),
  );
  return (
    <Pressable
      role="radio"
      aria-label={`${title}, ${subtitle}`}
      aria-checked={isSelected}
      onPress={onPress}
      className={clsx(
        'rounded-card border bg-surface px-3 active:opacity-70',
        isSelected ? 'border-text' : 'border-border',
      )}
    >
      <ListRow
        title={title}
        subtitle={subtitle}
        leading={
          <IconCircle
            icon={isSelected ? CalendarCheck : Calendar}
            tone={isSelected ? 'primary' : 'neutral'}
            size={40}
          />
        }
        trailing={<SelectionMark variant="radio" isChecked={isSelected} />}
      />
    </Pressable>
  );
}

export default function PrintedDateOptions({
  foodName,
  dates,
  value,
  onChange,
}: PrintedDateOptionsProps): ReactElement {
  const question = dates.length > 1 ? 'Which date is it?' : 'Is this the date?';
  useAnnouncement(question);
  return (
    <View className="pt-4">
      <Typography role="heading" variant="titleSmall">
        {question}
      </Typography>
      <Typography color="textMuted">
        {`We found ${formatCount(dates.length, 'date')} on the ${foodName.trim() || 'pack'}.`}
      </Typography>
      <View role="radiogroup" aria-label={question} className="mt-3 gap-2">
        {dates.map(printedDate => (
          <DateOptionRow
            key={printedDate.date}
            printedDate={printedDate}
            isSelected={printedDate === value}
            onPress={() => onChange(printedDate)}
          />
        ))}
      </View>
    </View>
  );
}
