import compact from 'lodash/compact';
import type { DateOrder } from '../../../shared/region';
import { foldText } from '../../../shared/text';
import { countDaysBetween } from '../../../utils/dates';
import { matchDateLayouts, type DateParts } from './dateLayouts';

export interface DateContext {
  currentDate: string;
  /** Selects the year of a date that has none. */
  preference: 'future' | 'past' | 'nearest';
}

/** One way to read a written date. */
export interface DateReading {
  date: string;
  /** The order that this reading assumes. Absent when it is the same in every order. */
  dateOrder?: DateOrder;
  hasYear: boolean;
  hasDay: boolean;
}

export type YearRange = [minOffset: number, maxOffset: number];

/** Outside this range, two digits after a month are not a year: "Jan 15". */
const SHORT_YEAR_RANGE: YearRange = [-1, 10];

const MAX_DATE_LENGTH = 80;

/** How long ago a date without a year can be. Last week's use-by date has passed; it is not next year's. */
const MAX_AGE_DAYS = { future: 30, nearest: 182 };

const TIME_PATTERN =
  /(t|\bat |\b)\d\d?:\d\d(:\d\d(\.\d+)?)? ?([ap]m)? ?(z|utc|gmt)? ?([+-]\d\d(:?\d\d)?)?( \(.*\))?/;
const WEEKDAY_PATTERN =
  /\b(mon|tues?|wed(nes)?|thu(rs?)?|fri|sat(ur)?|sun)(day)?\b/;
const ORDINAL_SUFFIX_PATTERN = /(?<=\d)(st|nd|rd|th)\b/;
const FILLER_PATTERN = /\b(the|end|of)\b/g;
const PART_PATTERN = /\d+|[a-z]+|[^\s.,/–-]/g;

function splitDateText(text: string): string[] {
  return (
    foldText(text.normalize('NFKC'))
      .replace(TIME_PATTERN, ' ')
      .replace(WEEKDAY_PATTERN, ' ')
      .replace(ORDINAL_SUFFIX_PATTERN, ' ')
      .replace(FILLER_PATTERN, ' ')
      .match(PART_PATTERN) ?? []
  );
}

/** Returns undefined for a day that the month lacks. It avoids moment, which is too slow for 5,000 rows. */
function buildDate(
  year: number,
  { month, day }: DateParts,
  { currentDate, preference }: DateContext,
): string | undefined {
  const yearAndMonth = `${year}-${String(month).padStart(2, '0')}`;
  const lastDay = new Date(Date.UTC(year, month, 0)).getUTCDate();
  if (day !== undefined) {
    return day <= lastDay
      ? `${yearAndMonth}-${String(day).padStart(2, '0')}`
      : undefined;
  }
  // The last day of the current month is not yet in the past.
  return preference === 'past' && currentDate.startsWith(yearAndMonth)
    ? currentDate
    : `${yearAndMonth}-${lastDay}`;
}

function resolveDate(
  parts: DateParts,
  context: DateContext,
): string | undefined {
  if (parts.year !== undefined) {
    return buildDate(parts.year, parts, context);
  }
  const { currentDate, preference } = context;
  const dates = compact(
    [-1, 0, 1].map(yearOffset =>
      buildDate(getYear(currentDate) + yearOffset, parts, context),
    ),
  );
  return preference === 'past'
    ? dates.findLast(date => date <= currentDate)
    : dates.find(
        date => countDaysBetween(date, currentDate) <= MAX_AGE_DAYS[preference],
      );
}

function getYear(date: string): number {
  return Number(date.slice(0, 4));
}

/** Returns whether the year of `date` is within the inclusive range of offsets from the current year. */
export function isWithinYears(
  date: string,
  currentDate: string,
  [minOffset, maxOffset]: YearRange,
): boolean {
  const yearOffset = getYear(date) - getYear(currentDate);
  return yearOffset >= minOffset && yearOffset <= maxOffset;
}

/**
 * Returns every calendar date that `text` can mean, in any order of its parts.
 * A month without a day means its last day. A weekday, a time and a time zone are ignored.
 */
export function listDateReadings(
  text: string,
  context: DateContext,
): DateReading[] {
  if (text.length > MAX_DATE_LENGTH) {
    return [];
  }
  return matchDateLayouts(splitDateText(text)).flatMap(parts => {
    const date = resolveDate(parts, context);
    const hasDay = parts.day !== undefined;
    if (
      !date ||
      (parts.hasShortYear &&
        !hasDay &&
        !isWithinYears(date, context.currentDate, SHORT_YEAR_RANGE))
    ) {
      return [];
    }
    return {
      date,
      dateOrder: parts.dateOrder,
      hasYear: parts.year !== undefined,
      hasDay,
    };
  });
}

/** Returns the first of `readings` that does not contradict `dateOrder`. */
export function findReadingInOrder(
  readings: DateReading[],
  dateOrder: DateOrder,
): DateReading | undefined {
  return readings.find(
    reading => !reading.dateOrder || reading.dateOrder === dateOrder,
  );
}
