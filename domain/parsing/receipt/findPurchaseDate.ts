import maxBy from 'lodash/maxBy';
import { getDateOrder } from '../../../shared/region';
import { countDaysBetween } from '../../../utils/dates';
import {
  COMPLETE_DATE_PATTERNS,
  PARTIAL_DATE_PATTERNS,
} from '../dates/datePatterns';
import {
  findReadingInOrder,
  listDateReadings,
  type DateReading,
} from '../dates/dateReadings';
import { scanText } from '../dates/scanText';
import type { WrittenDateOptions } from '../dates/writtenDates';

const MAX_DATE_ROW_LENGTH = 120;
const RECENT_DAY_COUNT = 31;
const PLAUSIBLE_DAY_COUNT = 730;

const OTHER_DATE_PATTERN =
  /\b(exp|expir\w+|valid|until|ends?|returns?|before|since|(use|sell|enter|redeem) by)\b/i;
const DELIVERY_PATTERN = /\b(deliver(y|ed)|collect(ion|ed)|pick(ed)? ?up)\b/i;
const TIME_PATTERN = /\d:\d\d/;

function readDate(
  dateText: string,
  isDelivery: boolean,
  options: WrittenDateOptions,
): DateReading | undefined {
  const { currentDate, dateOrder } = options;
  const readings = listDateReadings(dateText, options).filter(
    ({ date, hasDay }) => hasDay && date <= currentDate,
  );
  const regionalReading = findReadingInOrder(readings, dateOrder);
  const recentReading = readings.find(
    ({ date }) => countDaysBetween(date, currentDate) <= RECENT_DAY_COUNT,
  );
  if (!readings.some(({ hasYear }) => hasYear)) {
    return isDelivery ? recentReading : undefined;
  }
  // Some tills, notably in Canada, do not print the region's order.
  // Year-first must be recent, because it would turn the future date "20/02/27" into 2020.
  return regionalReading &&
    countDaysBetween(regionalReading.date, currentDate) <= PLAUSIBLE_DAY_COUNT
    ? regionalReading
    : (recentReading ??
        regionalReading ??
        readings.find(reading => reading.dateOrder !== 'yearFirst'));
}

function listRowDates(text: string, options: WrittenDateOptions): string[] {
  return scanText(
    text,
    [...COMPLETE_DATE_PATTERNS, ...PARTIAL_DATE_PATTERNS],
    dateText => readDate(dateText, DELIVERY_PATTERN.test(text), options),
  ).matches.map(({ date }) => date);
}

/**
 * Returns the delivery date, else the first date beside a time, else the first date.
 * Of "ordered on ... and delivered on ..." in one row, the last counts. It is never after `currentDate`.
 */
export function findPurchaseDate(
  rowTexts: string[],
  currentDate: string,
  locale: string,
): string | undefined {
  const options: WrittenDateOptions = {
    currentDate,
    dateOrder: getDateOrder(locale),
    preference: 'past',
  };
  const candidates = rowTexts
    .filter(
      text =>
        text.length <= MAX_DATE_ROW_LENGTH && !OTHER_DATE_PATTERN.test(text),
    )
    .flatMap(text =>
      listRowDates(text, options)
        .slice(-1)
        .map(date => ({ date, text })),
    );
  return maxBy(
    candidates,
    ({ text }) =>
      2 * Number(DELIVERY_PATTERN.test(text)) + Number(TIME_PATTERN.test(text)),
  )?.date;
}
