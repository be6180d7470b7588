import moment from 'moment';
import { DATE_FORMAT } from '../../../utils/dates';

const GS1_DATE_PATTERN = /^(\d{2})(\d{2})(\d{2})$/;
const MAX_PAST_YEAR_COUNT = 49;

/** GS1 resolves a 2-digit year to the range [currentYear - 49, currentYear + 50]. */
function resolveFullYear(twoDigitYear: number, currentYear: number): number {
  const earliestYear = currentYear - MAX_PAST_YEAR_COUNT;
  const year = earliestYear - (earliestYear % 100) + twoDigitYear;
  return year < earliestYear ? year + 100 : year;
}

/**
 * Converts a GS1 `YYMMDD` value to `YYYY-MM-DD`. Day 00 means the last day of the month.
 * Returns null when `value` is not a calendar date.
 */
export function parseGs1Date(
  value: string,
  currentDate: string,
): string | null {
  const match = GS1_DATE_PATTERN.exec(value);
  if (!match) {
    return null;
  }
  const [twoDigitYear, month, day] = match.slice(1).map(Number);
  const year = resolveFullYear(twoDigitYear, moment.utc(currentDate).year());
  const monthIndex = month - 1;
  const dayOfMonth =
    day === 0 ? moment.utc([year, monthIndex]).daysInMonth() : day;
  const date = moment.utc([year, monthIndex, dayOfMonth]);
  return date.isValid() ? date.format(DATE_FORMAT) : null;
}
