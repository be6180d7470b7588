import moment from 'moment';
import {
  memo,
  useCallback,
  useEffect,
  useLayoutEffect,
  useMemo,
  useRef,
  useState,
  type ReactElement,
} from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import {
  listDateOptions,
  type DateLimits,
  type DateOption,
} from '../../domain/expiry/dateOptions';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectFormatters } from '../../store/device/regionSelectors';
import DayStripCell, {
  useDayStripCellWidth,
  type DayStripCellVariant,
} from './DayStripCell';

export interface DateOptionListProps extends DateLimits {
  /** The accessibility label of the group. */
  label: string;
  value: string | null;
  /** Drawn with a dashed border. */
  estimatedDate?: string | null;
  /** True while `value` is an estimate that the user has not confirmed. */
  isEstimate?: boolean;
  /** Also called for a tap on `value`, which confirms an estimate. */
  onChange: (date: string) => void;
}

interface DateCellProps extends DateOption {
  variant: DayStripCellVariant;
  width: number;
  onSelect: (date: string) => void;
}

interface LastTap {
  anchorDate: string | null;
  /** The values before and after the tap. A caller that saves at once passes the new one later. */
  values: (string | null)[];
}

const CELL_GAP = 6;
const CELL_COUNT_BEFORE_ANCHOR = 2;

function DateCell({
  date,
  precision,
  variant,
  width,
  onSelect,
}: DateCellProps): ReactElement {
  const currentDate = useAppSelector(selectCurrentDate);
  const { formatLongDate } = useAppSelector(selectFormatters);
  const day = moment(date);
  const dayCaption =
    date === currentDate
      ? 'Today'
      : day.format(day.isSame(currentDate, 'month') ? 'ddd' : 'MMM');
  const { caption, text, label } =
    precision === 'day'
      ? {
          caption: dayCaption,
          text: day.format('D'),
          label: formatLongDate(date),
        }
      : {
          caption: day.format('YYYY'),
          text: day.format('MMM'),
          label: day.format('MMMM YYYY'),
        };
  const isEstimate = variant === 'estimate' || variant === 'selectedEstimate';

  return (
    <DayStripCell
      role="radio"
      aria-label={isEstimate ? `${label}, estimate` : label}
      aria-checked={variant === 'selected' || variant === 'selectedEstimate'}
      variant={variant}
      caption={caption}
      text={text}
      width={width}
      onPress={() => onSelect(date)}
    />
  );
}

const MemoizedDateCell = memo(DateCell);

/** The scrolling part of `DayStrip`. It scrolls to a `value` from any source but a tap, so no cell moves under a finger. */
export default function DateOptionList({
  label,
  value,
  estimatedDate = null,
  isEstimate = false,
  minimumDate,
  maximumDate,
  onChange,
}: DateOptionListProps): ReactElement {
  const currentDate = useAppSelector(selectCurrentDate);
  const cellWidth = useDayStripCellWidth();
  const scrollViewRef = useRef<ScrollView>(null);
  const [lastTap, setLastTap] = useState<LastTap>();
  const isValueTapped =
    lastTap !== undefined && !isEstimate && lastTap.values.includes(value);
  const anchorDate = isValueTapped
    ? lastTap.anchorDate
    : (value ?? estimatedDate);

  const options = useMemo(
    () =>
      listDateOptions({
        currentDate,
        anchorDate,
        selectedDate: value,
        estimatedDate,
        minimumDate,
        maximumDate,
      }),
    [currentDate, anchorDate, value, estimatedDate, minimumDate, maximumDate],
  );
  const anchorIndex = options.findIndex(
    ({ date }) => date >= (anchorDate ?? currentDate),
  );
  const anchorOffset =
    Math.max(0, anchorIndex - CELL_COUNT_BEFORE_ANCHOR) *
    (cellWidth + CELL_GAP);

  const scrollToAnchor = useCallback(() => {
    if (!isValueTapped) {
      scrollViewRef.current?.scrollTo({ x: anchorOffset, animated: false });
    }
  }, [isValueTapped, anchorOffset]);
  useEffect(scrollToAnchor, [scrollToAnchor, anchorDate]);

  // The ref keeps chooseDate stable, so that a render of the caller renders no unchanged cell.
  const latestRef = useRef({ anchorDate, value, onChange });
  useLayoutEffect(() => {
    latestRef.current = { anchorDate, value, onChange };
  });
  const chooseDate = useCallback((date: string) => {
    const latest = latestRef.current;
    setLastTap({ anchorDate: latest.anchorDate, values: [latest.value, date] });
    latest.onChange(date);
  }, []);

  function getVariant(date: string): DayStripCellVariant {
    if (date === value) {
      return isEstimate ? 'selectedEstimate' : 'selected';
    }
    return date === estimatedDate ? 'estimate' : 'plain';
  }

  return (
    <ScrollView
      ref={scrollViewRef}
      role="radiogroup"
      aria-label={label}
      horizontal
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="handled"
      onContentSizeChange={scrollToAnchor}
      className="flex-1"
      contentContainerStyle={styles.content}
    >
      {options.map(option => (
        <MemoizedDateCell
          key={option.date}
          {...option}
          variant={getVariant(option.date)}
          width={cellWidth}
          onSelect={chooseDate}
        />
      ))}
    </ScrollView>
  );
}

const styles = StyleSheet.create({ content: { gap: CELL_GAP } });
