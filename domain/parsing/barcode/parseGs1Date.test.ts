import { parseGs1Date } from './parseGs1Date';

const CURRENT_DATE = '2027-01-07';

describe('parseGs1Date', () => {
  it('should convert YYMMDD to a calendar date', () => {
    expect(parseGs1Date('270315', CURRENT_DATE)).toBe('2027-03-15');
  });

  it.each([
    ['270200', '2027-02-28'],
    ['280200', '2028-02-29'],
    ['271200', '2027-12-31'],
  ])('should read day 00 in %s as %s', (value, expectedDate) => {
    expect(parseGs1Date(value, CURRENT_DATE)).toBe(expectedDate);
  });

  it.each([
    ['770101', '2027-01-07', '2077-01-01'],
    ['780101', '2027-01-07', '1978-01-01'],
    ['010101', '2099-06-01', '2101-01-01'],
  ])(
    'should resolve the century of %s on %s',
    (value, currentDate, expectedDate) => {
      expect(parseGs1Date(value, currentDate)).toBe(expectedDate);
    },
  );

  it.each(['270229', '270431', '271301', '271300', '270010', '2703', '27031A'])(
    'should return null for %s',
    value => {
      expect(parseGs1Date(value, CURRENT_DATE)).toBeNull();
    },
  );
});
