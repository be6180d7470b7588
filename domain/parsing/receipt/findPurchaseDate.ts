import maxBy from 'lodash/maxBy';
import { countDaysBetween } from '../../../utils/dates';
import { getDateOrder } from '../../region/region';
import { listDateReadings } from '../dates/dateReadings';
import {
  findWrittenDates,
  type WrittenDateOptions,
} from '../dates/writtenDates';

const MAX_DATE_ROW_LENGTH = 120;
const RECENT_DAY_COUNT = 31;
const PLAUSIBLE_DAY_COUNT = 730;

const OTHER_DATE_PATTERN =
  /\b(exp|expir\w+|valid|until|ends?|returns?|before|since|(use|sell|enter|redeem) by)\b/i;
const DELIVERY_PATTERN = /\b(deliver(y|ed)|collect(ion|ed)|pick(ed)? ?up)\b/i;
const TIME_PATTERN = /\d:\d\d/;

function isWithinDays(
  date: string,
  currentDate: string,
  dayCount: number,
): boolean {
  return date <= currentDate && countDaysBetween(date, currentDate) <= dayCount;
}

function listRowDates(text: string, options: WrittenDateOptions): string[] {
  const { currentDate } = options;
  return findWrittenDates(text, options).flatMap(
    ({ date, hasDay, hasYear, startIndex, endIndex }) => {
      const dateText = text.slice(startIndex, endIndex);
      if (!hasDay) {
        return [];
      }
      if (!hasYear) {
        const isDeliveryDay =
          DELIVERY_PATTERN.test(text) && /[a-z]/i.test(dateText);
        return isDeliveryDay &&
          isWithinDays(date, currentDate, RECENT_DAY_COUNT)
          ? date
          : [];
      }
      if (isWithinDays(date, currentDate, PLAUSIBLE_DAY_COUNT)) {
        return date;
      }
      // Some tills, notably in Canada, do not print the region's order.
      const recentReading = listDateReadings(dateText, options).find(reading =>
        isWithinDays(reading.date, currentDate, RECENT_DAY_COUNT),
      );
      return recentReading?.date ?? (date <= currentDate ? date : []);
    },
  );
}

/** Returns the delivery date, else the first date beside a time, else the first date. It is never after `currentDate`. */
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
    .flatMap(text => listRowDates(text, options).map(date => ({ date, text })));
  return maxBy(
    candidates,
    ({ text }) =>
      2 * Number(DELIVERY_PATTERN.test(text)) + Number(TIME_PATTERN.test(text)),
  )?.date;
}
