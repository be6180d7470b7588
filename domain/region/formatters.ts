import moment from 'moment';
import pluralize from 'pluralize';
import { getRegionalUnitName } from '../../shared/amounts/units';
import type { Amount, Price } from '../../shared/records/item';
import {
  getDateOrder,
  getLocale,
  hasUsVolumes,
  type Region,
} from '../../shared/region';
import { countDaysBetween, getLocalDate } from '../../utils/dates';
import {
  convertToReadableAmount,
  findFractionText,
  formatDisplayValue,
  roundDisplayValue,
} from './displayValues';
import { convertToMajorUnits, getCurrencyFormat } from './money';

/** Display text for one region. An instant is read in the local time zone. */
export interface Formatters {
  /** "14 Jan", with the year when it is not the current one; "No date" for null. */
  formatShortDate: (date: string | null) => string;
  /** "Thu 14 Jan", likewise. */
  formatDate: (date: string | null) => string;
  /** "Thursday 14 January", likewise. */
  formatLongDate: (date: string | null) => string;
  /** "Mar 2029"; "No date" for null. */
  formatMonth: (date: string | null) => string;
  /** "Yesterday", "Today", "Tomorrow" or the date. */
  formatRelativeDate: (dateOrInstant: string) => string;
  /** "18:30" or "6:30 PM" for `HH:mm`. */
  formatTime: (time: string) => string;
  /** "2 litres", "⅞ gallon" or "500 g". The value may be rounded. */
  formatAmount: (amount: Amount) => string;
  /** "£1.65". */
  formatMoney: (price: Pick<Price, 'minorUnits' | 'currency'>) => string;
}

const RELATIVE_DAY_LABELS: Partial<Record<number, string>> = {
  [-1]: 'Yesterday',
  0: 'Today',
  1: 'Tomorrow',
};
const UNIT_NOUNS: Partial<Record<string, string>> = { pcs: 'pc', l: 'litre' };
const UNIT_SYMBOLS = ['g', 'kg', 'ml', 'oz', 'lb', 'fl oz'];

/** Returns "litres", "tin" or "g" for `value` of a stored unit or display unit. */
export function formatUnitName(
  unitName: string,
  value: number,
  locale: string,
): string {
  const noun =
    unitName === 'l' && hasUsVolumes(locale)
      ? 'liter'
      : (UNIT_NOUNS[unitName] ?? getRegionalUnitName(unitName, locale));
  return value === 1 || UNIT_SYMBOLS.includes(unitName)
    ? noun
    : pluralize.plural(noun);
}

/** `Formatters.formatAmount`, for a caller that has only a locale. */
export function formatAmountText(amount: Amount, locale: string): string {
  const displayAmount = convertToReadableAmount(amount, locale);
  const value = roundDisplayValue(displayAmount);
  // A fraction of one takes the singular: "½ tin", but "0.3 tins".
  const unitCount = findFractionText(displayAmount) ? Math.ceil(value) : value;
  return `${formatDisplayValue(displayAmount)} ${formatUnitName(displayAmount.unitName, unitCount, locale)}`;
}

export function createFormatters(
  region: Region,
  currentDate: string,
): Formatters {
  const locale = getLocale(region);
  const isDayFirst = getDateOrder(locale) === 'dayFirst';

  function createDateFormatter(
    dayFirstPattern: string,
    monthFirstPattern: string,
  ): Formatters['formatDate'] {
    const pattern = isDayFirst ? dayFirstPattern : monthFirstPattern;
    const patternWithYear = `${pattern}${isDayFirst ? '' : ','} YYYY`;
    return date =>
      date === null
        ? 'No date'
        : moment(date).format(
            moment(date).isSame(currentDate, 'year')
              ? pattern
              : patternWithYear,
          );
  }
  const formatDate = createDateFormatter('ddd D MMM', 'ddd, MMM D');

  return {
    formatDate,
    formatShortDate: createDateFormatter('D MMM', 'MMM D'),
    formatLongDate: createDateFormatter('dddd D MMMM', 'dddd, MMMM D'),
    formatMonth: date =>
      date === null ? 'No date' : moment(date).format('MMM YYYY'),
    formatRelativeDate: dateOrInstant =>
      RELATIVE_DAY_LABELS[
        countDaysBetween(currentDate, getLocalDate(dateOrInstant))
      ] ?? formatDate(dateOrInstant),
    formatTime: time =>
      region.uses24HourClock ? time : moment(time, 'HH:mm').format('h:mm A'),
    formatAmount: amount => formatAmountText(amount, locale),
    formatMoney: ({ minorUnits, currency }) =>
      getCurrencyFormat(currency, locale).format(
        convertToMajorUnits(minorUnits, currency),
      ),
  };
}
