import { restoreTimeZone, setTimeZone } from '../test-utils/timeZone';
import {
  addDays,
  countDaysBetween,
  getLocalDate,
  getLocalInstant,
  getMillisecondsUntilMidnight,
} from './dates';

const HOUR_MS = 3_600_000;

afterEach(restoreTimeZone);

describe.each([
  'UTC',
  'America/New_York',
  'America/Santiago',
  'Europe/London',
  'Pacific/Auckland',
])('in %s', timeZone => {
  beforeEach(() => setTimeZone(timeZone));

  const dateRanges: [string, string, number][] = [
    ['2027-03-13', '2027-04-05', 23],
    ['2027-09-04', '2027-09-27', 23],
    ['2027-10-30', '2027-11-13', 14],
    ['2028-02-28', '2028-03-01', 2],
    ['2027-01-01', '2026-12-31', -1],
  ];

  it.each(dateRanges)(
    'should count from %s to %s as %i days',
    (startDate, endDate, expectedDayCount) => {
      expect(countDaysBetween(startDate, endDate)).toBe(expectedDayCount);
    },
  );

  it.each(dateRanges)(
    'should reach from %s to %s by adding %i days',
    (startDate, expectedDate, dayCount) => {
      expect(addDays(startDate, dayCount)).toBe(expectedDate);
    },
  );
});

describe('getLocalDate', () => {
  it.each([
    ['America/Los_Angeles', '2027-01-07'],
    ['Pacific/Auckland', '2027-01-08'],
  ])('should return the calendar date in %s', (timeZone, expectedDate) => {
    setTimeZone(timeZone);

    expect(getLocalDate('2027-01-08T07:30:00.000Z')).toBe(expectedDate);
  });
});

describe('getLocalInstant', () => {
  it('should use the UTC offset of the given date', () => {
    setTimeZone('America/New_York');

    expect(getLocalInstant('2027-03-14', '09:00').toISOString()).toBe(
      '2027-03-14T13:00:00.000Z',
    );
  });
});

describe('getMillisecondsUntilMidnight', () => {
  it('should include the extra hour when daylight saving ends', () => {
    setTimeZone('America/New_York');

    expect(getMillisecondsUntilMidnight(new Date('2027-11-07T00:00'))).toBe(
      25 * HOUR_MS,
    );
  });
});
