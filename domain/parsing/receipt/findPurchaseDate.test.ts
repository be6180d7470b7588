import { findPurchaseDate } from './findPurchaseDate';

const CURRENT_DATE = '2027-01-07';

describe('findPurchaseDate', () => {
  it.each([
    [['11/12/26 09:14'], 'en-GB', '2026-12-11'],
    [['11/12/26 09:14'], 'en-US', '2026-11-12'],
    [['27/01/05 09:14'], 'en-CA', '2027-01-05'],
    [['10:37:00 05JAN2027'], 'en-GB', '2027-01-05'],
    [['Prize draw 01/12/26', '05/01/27 09:14'], 'en-GB', '2027-01-05'],
    [
      ['Ordered 2 January 2027 18:05', 'Delivery: Tuesday 5 January'],
      'en-GB',
      '2027-01-05',
    ],
  ])('should read %j in %s as %s', (rowTexts, locale, expectedDate) => {
    expect(findPurchaseDate(rowTexts, CURRENT_DATE, locale)).toBe(expectedDate);
  });

  it.each(['20/02/2027', '20/02/27', 'Coupon expires 05/01/27', '1/2 PRICE'])(
    'should ignore "%s"',
    text => {
      expect(findPurchaseDate([text], CURRENT_DATE, 'en-GB')).toBeUndefined();
    },
  );
});
