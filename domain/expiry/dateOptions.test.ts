import { listDateOptions } from './dateOptions';

const CURRENT_DATE = '2027-01-07';

function listOptions(selectedDate, overrides) {
  return listDateOptions({
    currentDate: CURRENT_DATE,
    anchorDate: selectedDate,
    selectedDate,
    estimatedDate: null,
    ...overrides,
  });
}

function listDates(selectedDate, overrides) {
  return listOptions(selectedDate, overrides).map(({ date }) => date);
}

describe('listDateOptions', () => {
  it.each([
    ['2027-01-14', {}, '2027-01-07', '2027-02-11'],
    ['2027-01-05', {}, '2027-01-05', '2027-02-04'],
    [
      '2027-01-14',
      { minimumDate: '2027-01-02', maximumDate: '2027-01-20' },
      '2027-01-02',
      '2027-01-20',
    ],
    [null, { maximumDate: CURRENT_DATE }, '2026-12-10', '2027-01-07'],
    ['2028-01-07', {}, '2027-01-31', '2030-05-31'],
    [null, {}, '2027-01-31', '2029-05-31'],
  ])(
    'should surround %p with limits %j from %s to %s',
    (selectedDate, limits, expectedFirstDate, expectedLastDate) => {
      const dates = listDates(selectedDate, limits);

      expect([dates.at(0), dates.at(-1)]).toEqual([
        expectedFirstDate,
        expectedLastDate,
      ]);
    },
  );

  it.each([
    ['2027-03-08', 'day'],
    ['2027-03-09', 'month'],
  ])('should give %s the precision of a %s', (date, precision) => {
    expect(listOptions(date)).toContainEqual({ date, precision });
  });

  it('should offer the estimate in place of the last day of its month', () => {
    const dates = listDates('2028-03-31', { estimatedDate: '2028-01-07' });

    expect(dates.filter(date => date.startsWith('2028-01'))).toEqual([
      '2028-01-07',
    ]);
  });

  it('should prefer the selected date to an estimate in the same month', () => {
    const dates = listDates('2028-01-31', { estimatedDate: '2028-01-07' });

    expect(dates.filter(date => date.startsWith('2028-01'))).toEqual([
      '2028-01-31',
    ]);
  });

  it('should include a selected date outside the range', () => {
    expect(listDates('2026-06-01')).toContain('2026-06-01');
  });

  it('should omit an estimate outside the limits', () => {
    expect(
      listDates('2027-01-09', {
        estimatedDate: '2027-01-14',
        maximumDate: '2027-01-10',
      }),
    ).not.toContain('2027-01-14');
  });

  it('should keep the options when another one is selected', () => {
    expect(listDates('2027-01-09', { anchorDate: '2026-06-01' })).toEqual(
      listDates('2026-06-01'),
    );
  });
});
