import compact from 'lodash/compact';
import max from 'lodash/max';
import sortBy from 'lodash/sortBy';
import uniq from 'lodash/uniq';
import { getDateOrder, type DateOrder } from '../../../shared/region';
import { addDays, getLocalDate } from '../../../utils/dates';
import {
  findReadingInOrder,
  listDateReadings,
  type DateContext,
  type DateReading,
} from '../dates/dateReadings';
import type { FieldTexts } from './rowContext';
import type { TableDateFormat } from './types';

const DATE_FIELDS = [
  'expiresAt',
  'purchasedAt',
  'openedAt',
  'frozenAt',
  'thawedAt',
] as const;
export type DateField = (typeof DATE_FIELDS)[number];

/** Day 0 of the serial numbers of Excel, LibreOffice and Google Sheets. */
const SERIAL_EPOCH_DATE = '1899-12-30';
/** From 2009 to 2064, with an optional fraction of a day. */
const SERIAL_NUMBER_PATTERN = /^[45]\d{4}([.,]\d+)?$/;
/** Excel saves "03/2028" as "Mar-28", and a day as "28-Mar". */
const EXCEL_MONTH_PATTERN = /^[A-Z][a-z]{2}-\d\d$/;
/** Seconds or milliseconds, from 2001 to 2065. */
const UNIX_TIME_PATTERN = /^([12]\d{9})(\d{3})?$/;

/** Like `listDateReadings`, and also reads spreadsheet serial numbers and Unix times. */
export function listCellDateReadings(
  text: string,
  context: DateContext,
): DateReading[] {
  if (SERIAL_NUMBER_PATTERN.test(text)) {
    return [
      {
        date: addDays(SERIAL_EPOCH_DATE, parseInt(text, 10)),
        hasYear: true,
        hasDay: true,
      },
    ];
  }
  const unixSeconds = UNIX_TIME_PATTERN.exec(text)?.[1];
  if (unixSeconds) {
    return [
      {
        date: getLocalDate(new Date(Number(unixSeconds) * 1000)),
        hasYear: true,
        hasDay: true,
      },
    ];
  }
  const readings = listDateReadings(text, context);
  return EXCEL_MONTH_PATTERN.test(text) ? sortBy(readings, 'hasDay') : readings;
}

/**
 * Chooses the order in which most of the table's dates are valid; the region settles a tie.
 * Returns null when no date depends on the order.
 */
export function inferDateFormat(
  rows: FieldTexts[],
  currentDate: string,
  locale: string,
  userOrder?: DateOrder,
): TableDateFormat | null {
  const dateCells = uniq(
    compact(DATE_FIELDS.flatMap(field => rows.map(cells => cells[field]))),
  )
    .map(text => ({
      text,
      readings: listCellDateReadings(text, {
        currentDate,
        preference: 'future',
      }),
    }))
    .filter(({ readings }) => readings.some(({ dateOrder }) => dateOrder));
  if (dateCells.length === 0) {
    return null;
  }

  // Almost any "15/01/27" is also valid with the year first, so only the region proposes that order.
  const orders = uniq<DateOrder>([
    getDateOrder(locale),
    'dayFirst',
    'monthFirst',
  ]);
  const validCounts = orders.map(
    order =>
      dateCells.filter(({ readings }) => findReadingInOrder(readings, order))
        .length,
  );
  const bestOrders = orders.filter(
    (_order, index) => validCounts[index] === max(validCounts),
  );
  const inferredSource = bestOrders.length === 1 ? 'column' : 'region';

  const dateOrder = userOrder ?? bestOrders[0];
  const [{ text, readings: exampleReadings }] = dateCells;
  return {
    dateOrder,
    source: userOrder ? 'user' : inferredSource,
    example: {
      text,
      date: findReadingInOrder(exampleReadings, dateOrder)?.date ?? null,
    },
  };
}
