import fc from 'fast-check';
import moment from 'moment';
import { dateSchema } from '../../../shared/fields';
import { addDays } from '../../../utils/dates';
import { parsePrintedDates } from './parsePrintedDates';

const CURRENT_DATE = '2027-01-07';

function parseText(text, locale = 'en-GB') {
  return parsePrintedDates(text, CURRENT_DATE, locale);
}

function listDates(text, locale) {
  return parseText(text, locale).map(({ date }) => date);
}

describe('parsePrintedDates', () => {
  it.each([
    ['USE BY 28 JAN', 'en-GB', '2027-01-28'],
    ['Use by\n03/02', 'en-GB', '2027-02-03'],
    ['USE BY 28.01', 'en-GB', '2027-01-28'],
    ['USE BY 20 NOV', 'en-GB', '2026-11-20'],
    ['BB 03/2028', 'en-GB', '2028-03-31'],
    ['BB 03/28', 'en-GB', '2028-03-31'],
    ['Best before end: MAR 28', 'en-GB', '2028-03-31'],
    ['BBE 09 2028', 'en-GB', '2028-09-30'],
    ['02/03/27', 'en-GB', '2027-03-02'],
    ['02/03/27', 'en-US', '2027-02-03'],
    ['SELL BY 01/15/27', 'en-US', '2027-01-15'],
    ['Sell By 1/15', 'en-US', '2027-01-15'],
    ['EXP JAN 15', 'en-US', '2027-01-15'],
    ['EXP JAN 28', 'en-US', '2027-01-28'],
    ['BEST BY MAR 04 28', 'en-US', '2028-03-04'],
    ['BEST BY 030428', 'en-US', '2028-03-04'],
    ['BESTBYMAR042028', 'en-US', '2028-03-04'],
    ['USE BY JAN1527', 'en-US', '2027-01-15'],
    ['BB/MA 2027 FE 03', 'en-CA', '2027-02-03'],
    ['28.02.27', 'en-CA', '2028-02-27'],
    ['賞味期限 2027年3月5日', 'en-GB', '2027-03-05'],
    ['BEST BY 03/25/2027', 'en-GB', '2027-03-25'],
    ['EXP 27.03.15', 'en-GB', '2027-03-15'],
    ['BEST BEFORE (MM/DD/YY)\n02 03 27', 'en-GB', '2027-02-03'],
  ])('should read %j in %s as %s', (text, locale, expectedDate) => {
    expect(listDates(text, locale)).toEqual([expectedDate]);
  });

  it.each([
    '15/1O/2O27',
    'I5.l0.27',
    '15 0CT 2027',
    '1S OCT 2O27',
    '15 .10. 2027',
    '15/102027',
    '2027.1015',
    'EXP15102027',
    '15/10/2709:41',
    '15/10/27B12',
    '151027 L3',
    '１５／１０／２０２７',
  ])('should repair %j', text => {
    expect(listDates(text)).toEqual(['2027-10-15']);
  });

  it.each([
    ['Use by', 'useBy', 'useBy'],
    ['Use or freeze by', 'useBy', 'useBy'],
    ['U5E 8Y', 'useBy', 'useBy'],
    ['Exp. date:', 'expiry', 'useBy'],
    ['BEST BEF0RE', 'bestBefore', 'bestBefore'],
    ['Best if used by', 'bestBefore', 'bestBefore'],
    ['B.B.E.', 'bestBefore', 'bestBefore'],
    ['À consommer de préférence avant le', 'bestBefore', 'bestBefore'],
    ['Sell by', 'sellBy', undefined],
    ['Display until', 'displayUntil', undefined],
    ['Cook before eating', undefined, undefined],
    ['Export quality', undefined, undefined],
  ])(
    'should give a date after %j the label %s',
    (labelText, label, expiryKind) => {
      expect(parseText(`${labelText} 28/01/2027`)).toMatchObject([
        { label, expiryKind },
      ]);
    },
  );

  it.each([
    'DISPLAY UNTIL\n26 JAN\nUSE BY\n28 JAN',
    'USE BY 28 JAN DISPLAY UNTIL 26 JAN',
    'Display until  Use by\n26 JAN  28 JAN',
    'Display until / Use by JAN 26 JAN 28',
    'Use by\nDisplay until\n28/01\n26/01',
  ])('should rank use by above display until in %j', text => {
    expect(parseText(text)).toMatchObject([
      { date: '2027-01-28', label: 'useBy' },
      { date: '2027-01-26', label: 'displayUntil' },
    ]);
  });

  it('should rank a packing date last', () => {
    expect(parseText('PACKED ON 05 JAN\n12 JAN')).toMatchObject([
      { date: '2027-01-12', label: undefined },
      { date: '2027-01-05', label: 'packed' },
    ]);
  });

  it('should rank the later of two dates without labels first', () => {
    expect(listDates('10.08.2026\n10.02.2028')).toEqual([
      '2028-02-10',
      '2026-08-10',
    ]);
  });

  it('should apply a label that is printed apart from its date', () => {
    expect(
      parseText('28.01.27\nKeep cool. Best before: see lid'),
    ).toMatchObject([{ label: 'bestBefore' }]);
  });

  it('should read a date under a heading that it shares with the lot', () => {
    expect(listDates('Best before / Lot no: 09.10.2027')).toEqual([
      '2027-10-09',
    ]);
  });

  it('should return the line that holds the date', () => {
    expect(parseText('Greek Yogurt\nUSE\nBY\n28 JAN')).toMatchObject([
      { lineIndex: 3 },
    ]);
  });

  it('should mark a date that is only a month', () => {
    expect(parseText('BBE MAR 2028')).toMatchObject([{ hasDay: false }]);
  });

  it.each([
    'USE BY 28 JAN 14:32',
    'USE BY 28 JAN 30 g',
    'USE BY 28 JAN 12',
    'USE BY 28 JAN 027 B',
    '£2.10 0.28kg\n28 JAN',
    'LOT 150327 USE BY 28 JAN',
    'L7015 28JAN',
  ])('should ignore the other numbers in %j', text => {
    expect(listDates(text)).toEqual(['2027-01-28']);
  });

  it.each([
    '',
    'MFG 05/12/2026',
    'LOT 15.03.27',
    'L150327',
    '5000181024043',
    'Tel 0800 12 03 27',
    'Use by £1.05',
    'Best before 1.5 kg',
    'Use before 3-5 days',
    'Serves 4. May contain nuts',
    'Keep below 5 deg C',
    'Since 12.03.2009',
    'USE BY 31/02/27',
  ])('should find no expiry date in %j', text => {
    expect(parseText(text)).toEqual([]);
  });

  it('should rank any labelled date first among other package text', () => {
    const linesArbitrary = fc.shuffledSubarray([
      'NET WT 12.5 OZ',
      '£2.10',
      'LOT 120327',
      '14:32 B7',
      '5000181024043',
      'MFG 05.12.2026',
      'Keep refrigerated 0-5°C',
    ]);

    fc.assert(
      fc.property(
        fc.nat(1500),
        fc.constantFrom(
          'DD/MM/YY',
          'DD.MM.YYYY',
          'DD MMM YY',
          'DDMMMYYYY',
          'YYYY-MM-DD',
          'MMM DD YYYY',
          'DDMMYY',
        ),
        linesArbitrary,
        linesArbitrary,
        (dayCount, format, precedingLines, followingLines) => {
          const date = addDays(CURRENT_DATE, dayCount);
          const lines = [
            ...precedingLines,
            `USE BY ${moment(date).format(format)}`,
            ...followingLines,
          ];

          expect(parseText(lines.join('\n'))[0]).toMatchObject({
            date,
            label: 'useBy',
          });
        },
      ),
      { seed: 1, numRuns: 500 },
    );
  });

  it('should return only calendar dates for arbitrary text', () => {
    const unit = fc.constantFrom(
      ...'0123./- \nO',
      '02',
      '29',
      '31',
      '2027',
      'FEB',
      'EXP',
      'LOT',
    );

    fc.assert(
      fc.property(fc.string({ unit, size: 'medium' }), text => {
        expect(
          listDates(text).filter(date => !dateSchema.safeParse(date).success),
        ).toEqual([]);
      }),
      { seed: 1, numRuns: 500 },
    );
  });
});
