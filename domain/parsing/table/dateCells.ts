import type { ItemFields } from '../../../shared/records/item';
import { findReadingInOrder } from '../dates/dateReadings';
import { parseBoolean } from './cellTypes';
import { listCellDateReadings, type DateField } from './dateFormat';
import type { RowContext } from './rowContext';

const NO_EXPIRY_PATTERN =
  /^(no (date|expiry|expiration)( date)?|never|indefinite(ly)?|does(n['’]t| not) expire)$/i;
const OPENED_PATTERN = /^open(ed)?$/i;
const SEALED_PATTERN = /^(unopened|sealed|closed)$/i;
const USE_BY_PATTERN = /use.?by|\bdlc\b/i;
const BEST_BEFORE_PATTERN = /best.?(before|by)|\b(bb[de]?|mhd|ddm|tht)\b/i;

/** Returns the first day of the month of `date`, or `earliestDate` if it is in that month. */
function getEarliestDateInMonth(date: string, earliestDate?: string): string {
  const yearAndMonth = date.slice(0, 7);
  return earliestDate?.startsWith(yearAndMonth)
    ? earliestDate
    : `${yearAndMonth}-01`;
}

/** A past month without a day means its earliest possible day, which gives the shorter estimate. */
function readDate(
  field: DateField,
  { cells, currentDate, dateOrder, reportIssue }: RowContext,
  earliestDate?: string,
): string | undefined {
  const text = cells[field];
  if (text === undefined) {
    return undefined;
  }
  const preference = field === 'expiresAt' ? 'future' : 'past';
  const readings = listCellDateReadings(text, { currentDate, preference });
  const reading = findReadingInOrder(readings, dateOrder);
  if (!reading) {
    const isExchanged = readings.some(
      otherReading => otherReading.dateOrder !== 'yearFirst',
    );
    reportIssue(field, isExchanged ? 'date_order_mismatch' : 'invalid_date');
    return undefined;
  }
  if (preference === 'past' && reading.date > currentDate) {
    reportIssue(field, 'future_date');
    return undefined;
  }
  // This includes "03/28", whose 28 can be a day or a year.
  if (readings.some(({ hasYear }) => !hasYear)) {
    reportIssue(field, 'assumed_year');
  }
  return preference === 'past' && !reading.hasDay
    ? getEarliestDateInMonth(reading.date, earliestDate)
    : reading.date;
}

/** Reads a column that holds either a date or a yes or no. A yes has no date. */
function readEventDate(
  field: DateField,
  row: RowContext,
  earliestDate?: string,
): string | undefined {
  return parseBoolean(row.cells[field]) === undefined
    ? readDate(field, row, earliestDate)
    : undefined;
}

/** Food that is only marked as open counts as open since `purchasedAt`, or else the current date. */
function readOpenedDate(
  row: RowContext,
  purchasedAt?: string,
): string | undefined {
  const { openedAt = '', status = '' } = row.cells;
  if (parseBoolean(openedAt) || OPENED_PATTERN.test(openedAt || status)) {
    return purchasedAt ?? row.currentDate;
  }
  return SEALED_PATTERN.test(openedAt)
    ? undefined
    : readEventDate('openedAt', row, purchasedAt);
}

function readExpiryKind({
  cells,
  headers,
}: RowContext): ItemFields['expiryKind'] {
  const text = cells.expiryKind ?? headers.expiresAt ?? '';
  const isUseBy = USE_BY_PATTERN.test(text);
  // A header that names both kinds says as little as one that names neither.
  if (isUseBy === BEST_BEFORE_PATTERN.test(text)) {
    return undefined;
  }
  return isUseBy ? 'useBy' : 'bestBefore';
}

function readExpirySource(text = ''): ItemFields['expirySource'] {
  if (parseBoolean(text) || /^(estimate|suggested)/i.test(text)) {
    return 'suggested';
  }
  return /^(barcode|product)$/i.test(text) ? 'product' : 'manual';
}

function readExpiry(row: RowContext): Partial<ItemFields> {
  const expiresAt = NO_EXPIRY_PATTERN.test(row.cells.expiresAt ?? '')
    ? null
    : readDate('expiresAt', row);
  return expiresAt === undefined
    ? {}
    : {
        expiresAt,
        expiryKind: readExpiryKind(row),
        expirySource: readExpirySource(row.cells.expirySource),
      };
}

function readPurchaseDate(
  row: RowContext,
  expiresAt?: string | null,
): string | undefined {
  const purchasedAt = readEventDate('purchasedAt', row);
  if (purchasedAt && expiresAt && purchasedAt > expiresAt) {
    row.reportIssue('purchasedAt', 'purchased_after_expiry');
    return undefined;
  }
  return purchasedAt;
}

export function readDateFields(row: RowContext): Partial<ItemFields> {
  const expiry = readExpiry(row);
  const purchasedAt = readPurchaseDate(row, expiry.expiresAt);
  const frozenAt = readEventDate('frozenAt', row, purchasedAt);
  return {
    ...expiry,
    purchasedAt,
    openedAt: readOpenedDate(row, purchasedAt),
    frozenAt,
    thawedAt: readEventDate('thawedAt', row, frozenAt ?? purchasedAt),
  };
}
