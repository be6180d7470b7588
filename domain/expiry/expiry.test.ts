import { restoreTimeZone, setTimeZone } from '../../test-utils/timeZone';
import { addShelfDays, classifyDaysLeft, getDaysLeft } from './expiry';

afterEach(restoreTimeZone);

describe('classifyDaysLeft', () => {
  it.each([
    [-1, 'expired'],
    [0, 'expiring'],
    [3, 'expiring'],
    [4, 'fresh'],
  ])('should map %i days left to %s', (daysLeft, expectedStatus) => {
    expect(classifyDaysLeft(daysLeft)).toBe(expectedStatus);
  });
});

describe('getDaysLeft', () => {
  it('should be negative after the expiry date', () => {
    expect(getDaysLeft('2027-01-05', '2027-01-07')).toBe(-2);
  });

  it('should count calendar days across the end of daylight saving', () => {
    setTimeZone('America/New_York');

    expect(getDaysLeft('2027-11-13', '2027-11-06')).toBe(7);
  });
});

describe('addShelfDays', () => {
  it('should add calendar days across the end of daylight saving', () => {
    setTimeZone('America/New_York');

    expect(addShelfDays('2027-11-06', 7)).toBe('2027-11-13');
  });
});
