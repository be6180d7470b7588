import fc from 'fast-check';
import moment from 'moment';
import { addDays } from '../../../utils/dates';
import { parseWrittenDate } from './writtenDates';

const OPTIONS = {
  currentDate: '2027-01-07',
  dateOrder: 'dayFirst',
  preference: 'future',
};

const dateArbitrary = fc
  .nat(3000)
  .map(dayCount => addDays(OPTIONS.currentDate, dayCount));
const formatArbitrary = fc.constantFrom(
  ['DD/MM/YYYY', 'dayFirst'],
  ['D.M.YY', 'dayFirst'],
  ['M/D/YY', 'monthFirst'],
  ['MM-DD-YYYY', 'monthFirst'],
  ['YY.MM.DD', 'yearFirst'],
  ['YYYY-MM-DD', 'monthFirst'],
  ['Do [of] MMMM YYYY', 'monthFirst'],
  ['MMM D, YYYY', 'dayFirst'],
  ['DD-MMM-YY', 'yearFirst'],
  ['YYYY MMM DD', 'dayFirst'],
);

describe('parseWrittenDate', () => {
  it.each([
    '2027-01-15',
    '2027/1/15',
    '20270115',
    '15012027',
    '15/01/27',
    '15.1.2027',
    '15. 01. 2027',
    '1/15/2027',
    '15 Jan 2027',
    '15JAN27',
    "15 Jan '27",
    'the 15th of January',
    'Friday, January 15, 2027',
    'Jan. 15',
    '15/1',
    '2027-01-15T23:30:00.000Z',
    '2027-01-15 00:30:00+01:00',
    '15/01/2027 9:30 PM',
    'Fri Jan 15 2027 00:00:00 GMT+0000 (Greenwich Mean Time)',
    'Fri Jan 15 09:30:00 UTC 2027',
  ])('should read %j as 15 January 2027', text => {
    expect(parseWrittenDate(text, OPTIONS)).toBe('2027-01-15');
  });

  it.each([
    ['dayFirst', '2012-11-10'],
    ['monthFirst', '2012-10-11'],
    ['yearFirst', '2010-11-12'],
  ])('should follow the order %s', (dateOrder, expectedDate) => {
    expect(parseWrittenDate('10/11/12', { ...OPTIONS, dateOrder })).toBe(
      expectedDate,
    );
  });

  it.each([
    ['03/2028', '2028-03-31'],
    ['2028-02', '2028-02-29'],
    ['Sept 2027', '2027-09-30'],
    ['end of April', '2027-04-30'],
    ['03/28', '2028-03-31'],
  ])('should read the month %j as its last day', (text, expectedDate) => {
    expect(parseWrittenDate(text, OPTIONS)).toBe(expectedDate);
  });

  it.each([
    ['28 Dec', 'future', '2026-12-28'],
    ['15 Oct', 'future', '2027-10-15'],
    ['15 Oct', 'nearest', '2026-10-15'],
    ['15 May', 'nearest', '2027-05-15'],
    ['7 Jan', 'past', '2027-01-07'],
    ['8 Jan', 'past', '2026-01-08'],
    ['January', 'past', '2027-01-07'],
  ])(
    'should read %j with the preference %s as %s',
    (text, preference, expectedDate) => {
      expect(parseWrittenDate(text, { ...OPTIONS, preference })).toBe(
        expectedDate,
      );
    },
  );

  it.each([
    '',
    'soon',
    '15',
    '2027',
    '31/02/27',
    '29 Feb 2027',
    '13/13/2027',
    '15/01/207',
    '9999-12-31',
    '09:30',
    '15 Jan?',
    'Marmite',
  ])('should reject %j', text => {
    expect(parseWrittenDate(text, OPTIONS)).toBeNull();
  });

  it('should read any date in any complete format', () => {
    fc.assert(
      fc.property(
        dateArbitrary,
        formatArbitrary,
        (date, [format, dateOrder]) => {
          expect(
            parseWrittenDate(moment(date).format(format), {
              ...OPTIONS,
              dateOrder,
            }),
          ).toBe(date);
        },
      ),
      { seed: 1, numRuns: 500 },
    );
  });
});
