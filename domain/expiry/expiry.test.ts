import { restoreTimeZone, setTimeZone } from '../../test-utils/timeZone';
import { classifyDaysLeft, getDaysLeft, suggestExpiryDate } from './expiry';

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

describe('suggestExpiryDate', () => {
  it.each([
    ['dairy', 'fridge', '2027-01-14'],
    ['other', 'fridge', '2027-01-14'],
    ['other', 'freezer', '2027-04-07'],
    ['other', 'pantry', '2027-07-06'],
    ['other', 'other', '2027-07-06'],
    ['poultry', 'pantry', '2027-01-07'],
    ['category_from_later_release', 'fridge', '2027-01-14'],
  ] as const)(
    'should suggest %s in location %s until %s',
    (categoryId, location, expectedDate) => {
      expect(suggestExpiryDate(categoryId, location, '2027-01-07')).toBe(
        expectedDate,
      );
    },
  );

  it('should add calendar days across the end of daylight saving', () => {
    setTimeZone('America/New_York');

    expect(suggestExpiryDate('dairy', 'fridge', '2027-11-06')).toBe(
      '2027-11-13',
    );
  });
});
