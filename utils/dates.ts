import memoize from 'lodash/memoize';
import moment from 'moment';

export const DATE_FORMAT = 'YYYY-MM-DD';
export const DAYS_PER_WEEK = 7;

/** Returns the device's local calendar date at `instant`. */
export function getLocalDate(instant: Date | string): string {
  return moment(instant).format(DATE_FORMAT);
}

export function getCurrentDate(): string {
  return getLocalDate(new Date());
}

/** Returns the instant at which the device's clock shows `time` (`HH:mm`) on `date`. */
export function getLocalInstant(date: string, time: string): Date {
  return moment(`${date}T${time}`).toDate();
}

/** Returns local midnight at the start of `date` as a UTC ISO string. */
export function getStartOfDay(date: string): string {
  return getLocalInstant(date, '00:00').toISOString();
}

// Calendar arithmetic uses UTC, which has no daylight saving transitions.
export function addDays(date: string, dayCount: number): string {
  return moment.utc(date).add(dayCount, 'days').format(DATE_FORMAT);
}

// Memoized because moment parses slowly and an inventory has few distinct dates.
const getEpochDay = memoize((date: string): number =>
  moment.utc(date).diff(moment.utc(0), 'days'),
);

/** Returns the calendar days from `startDate` to `endDate`; negative when `endDate` is earlier. */
export function countDaysBetween(startDate: string, endDate: string): number {
  return getEpochDay(endDate) - getEpochDay(startDate);
}

export function getEarlierDate(firstDate: string, secondDate: string): string {
  return firstDate < secondDate ? firstDate : secondDate;
}

export function getLaterDate(firstDate: string, secondDate: string): string {
  return firstDate > secondDate ? firstDate : secondDate;
}

export function getMillisecondsUntilMidnight(now: Date): number {
  return moment(now).add(1, 'day').startOf('day').diff(now);
}

export function addMillisecond(instant: string): string {
  return new Date(Date.parse(instant) + 1).toISOString();
}
