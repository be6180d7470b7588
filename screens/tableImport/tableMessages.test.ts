import {
  MAX_TABLE_BYTE_COUNT,
  parseItemTable,
} from '../../domain/parsing/table/parseItemTable';
import { createFormatters } from '../../domain/region/formatters';
import { DEFAULT_REGION } from '../../shared/region';
import {
  describeDateFormat,
  describeIssueCounts,
  describeRowError,
  describeRowWarning,
  TABLE_FAILURE_MESSAGES,
} from './tableMessages';

const CURRENT_DATE = '2027-01-07';

function parseTable(text, options = {}) {
  return parseItemTable(text, CURRENT_DATE, 'en-GB', options);
}

describe('TABLE_FAILURE_MESSAGES', () => {
  it.each([
    ['larger than the 5 MB limit', 'x'.repeat(MAX_TABLE_BYTE_COUNT + 1)],
    ['more than 5,000 rows', `Item\n${'Milk\n'.repeat(5001)}`],
  ])('should name the exceeded limit as "%s"', (expectedText, tableText) => {
    const { status } = parseTable(tableText);

    expect(TABLE_FAILURE_MESSAGES[status]).toContain(expectedText);
  });
});

describe('describeRowError', () => {
  it.each([
    ['Milk,1,soon', 'Expiry date “soon” isn’t a date we can read.'],
    ['Milk,0,', 'Quantity “0” means there’s none left.'],
    [',2,2027-02-01', 'The row “2, 2027-02-01” has no food name.'],
  ])('should name the value and cause for %s', (row, expectedMessage) => {
    const { rowErrors } = parseTable(`Item,Quantity,Expiry\n${row}`);

    expect(rowErrors.map(describeRowError)).toEqual([expectedMessage]);
  });

  it('should truncate a long value', () => {
    const { rowErrors } = parseTable(`Item,Expiry\nMilk,${'z'.repeat(200)}`);

    expect(describeRowError(rowErrors[0])).toMatch(/“z{69}…”/);
  });
});

describe('describeRowWarning', () => {
  it.each([
    [
      'Milk,1,,Boat',
      'Location “Boat” isn’t one of your locations. We ignored that cell.',
    ],
    [
      'Milk,2,churns,',
      'Unit “churns” isn’t one we know. We counted pieces instead.',
    ],
  ])('should state the outcome for %s', (row, expectedMessage) => {
    const { rowWarnings } = parseTable(`Item,Quantity,Unit,Location\n${row}`);

    expect(rowWarnings.map(describeRowWarning)).toEqual([expectedMessage]);
  });
});

describe('describeIssueCounts', () => {
  it.each([
    ['Milk,1', 'Every row was read.'],
    ['Milk,0\nEggs,0', '2 rows left out, listed below.'],
    [
      'Milk,0\nEggs,plenty',
      '1 row left out and 1 cell to check, listed below.',
    ],
  ])('should count the issues of %j', (rows, expectedMessage) => {
    expect(describeIssueCounts(parseTable(`Item,Quantity\n${rows}`))).toBe(
      expectedMessage,
    );
  });
});

describe('describeDateFormat', () => {
  it.each([
    [
      '01/16/2027',
      undefined,
      'Some of your dates only fit this order. “01/16/2027” is 16 Jan.',
    ],
    [
      '02/03/2027',
      undefined,
      'Your dates fit either way, so we went by your region. “02/03/2027” is 2 Mar.',
    ],
    [
      '16/01/2027',
      'monthFirst',
      'You chose this order. “16/01/2027” doesn’t fit it.',
    ],
  ])(
    'should explain %s with dateOrder %s',
    (dateText, dateOrder, expectedMessage) => {
      const { dateFormat } = parseTable(`Item,Expiry\nMilk,${dateText}`, {
        dateOrder,
      });
      const formatters = createFormatters(DEFAULT_REGION, CURRENT_DATE);

      expect(describeDateFormat(dateFormat!, formatters)).toBe(expectedMessage);
    },
  );
});
