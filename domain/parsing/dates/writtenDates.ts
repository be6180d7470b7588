import type { DateOrder } from '../../../shared/region';
import {
  COMPLETE_DATE_PATTERNS,
  NUMBER_PAIR_PATTERNS,
  PARTIAL_DATE_PATTERNS,
} from './datePatterns';
import {
  findReadingInOrder,
  isWithinYears,
  listDateReadings,
  type DateContext,
  type DateReading,
  type YearRange,
} from './dateReadings';
import { scanText, type TextSpan } from './scanText';

export interface WrittenDateOptions extends DateContext {
  dateOrder: DateOrder;
}

export type WrittenDate = DateReading & TextSpan;

/** In running text, two digits outside these ranges are another number: "Jan 20 12 eggs". */
const SHORT_YEAR_RANGES: Record<DateContext['preference'], YearRange> = {
  future: [-1, 10],
  nearest: [-10, 10],
  past: [-20, 0],
};

function readDate(
  text: string,
  options: WrittenDateOptions,
): DateReading | undefined {
  const readings = listDateReadings(text, options);
  // Year-first is no fallback, because it would turn the mistake "31/02/27" into 2031.
  return (
    findReadingInOrder(readings, options.dateOrder) ??
    readings.find(reading => reading.dateOrder !== 'yearFirst')
  );
}

/**
 * Parses text that is one date and nothing else into `YYYY-MM-DD`, or returns null.
 * Day and month are exchanged only when the date is impossible in `dateOrder`.
 */
export function parseWrittenDate(
  text: string,
  options: WrittenDateOptions,
): string | null {
  return readDate(text, options)?.date ?? null;
}

/**
 * Returns the dates in `text`, in text order. A fraction such as "1/2" is returned too,
 * so a caller needs a cue such as "use by" before it accepts a date without `hasYear`.
 */
export function findWrittenDates(
  text: string,
  options: WrittenDateOptions,
): WrittenDate[] {
  const patterns = [
    ...COMPLETE_DATE_PATTERNS,
    ...PARTIAL_DATE_PATTERNS,
    ...NUMBER_PAIR_PATTERNS,
  ];
  return scanText(text, patterns, dateText => {
    const reading = readDate(dateText, options);
    if (!reading?.hasYear || /\d{4}/.test(dateText)) {
      return reading;
    }
    return isWithinYears(
      reading.date,
      options.currentDate,
      SHORT_YEAR_RANGES[options.preference],
    )
      ? reading
      : undefined;
  }).matches;
}
