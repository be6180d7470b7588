import compact from 'lodash/compact';
import min from 'lodash/min';
import range from 'lodash/range';
import sortBy from 'lodash/sortBy';
import uniqBy from 'lodash/uniqBy';
import moment from 'moment';
import { DATE_FORMAT, getEarlierDate, getLaterDate } from '../../utils/dates';
import { getDaysLeft } from './expiry';

/** A date that one tap selects. */
export interface DateOption {
  date: string;
  precision: 'day' | 'month';
}

export interface DateLimits {
  minimumDate?: string;
  maximumDate?: string;
}

interface DateOptionInputs extends DateLimits {
  currentDate: string;
  /** The date that the options surround. Null for food that does not spoil. */
  anchorDate: string | null;
  selectedDate: string | null;
  estimatedDate: string | null;
}

export const MAX_DAY_PRECISION_DAYS = 60;
const OPTION_COUNT_PER_SIDE = 28;

function getPrecision(
  date: string | null,
  currentDate: string,
): DateOption['precision'] {
  return getDaysLeft(date, currentDate) > MAX_DAY_PRECISION_DAYS
    ? 'month'
    : 'day';
}

function isWithinLimits(
  date: string,
  { minimumDate = date, maximumDate = date }: DateLimits,
): boolean {
  return date >= minimumDate && date <= maximumDate;
}

function listConsecutiveOptions({
  currentDate,
  anchorDate,
  minimumDate,
  maximumDate,
}: DateOptionInputs): DateOption[] {
  const precision = getPrecision(
    min([anchorDate, maximumDate]) ?? null,
    currentDate,
  );
  const center = moment.utc(
    getLaterDate(anchorDate ?? currentDate, currentDate),
  );
  const isPastOnly = maximumDate !== undefined && maximumDate <= currentDate;
  const defaultMinimumDate = isPastOnly
    ? undefined
    : getEarlierDate(anchorDate ?? currentDate, currentDate);
  const limits = {
    minimumDate: minimumDate ?? defaultMinimumDate,
    maximumDate,
  };
  return range(-OPTION_COUNT_PER_SIDE, OPTION_COUNT_PER_SIDE + 1)
    .map(offset =>
      center
        .clone()
        .add(offset, precision)
        .endOf(precision)
        .format(DATE_FORMAT),
    )
    .filter(date => isWithinLimits(date, limits))
    .map(date => ({ date, precision }));
}

function getPeriodKey({ date, precision }: DateOption): string {
  return precision === 'month' ? date.slice(0, 'YYYY-MM'.length) : date;
}

/**
 * Returns the days around `anchorDate` in order, or the months when it is over 60 days away. `selectedDate` is always
 * an option. A month selects its last day, unless it contains the selected, estimated or anchor date.
 */
export function listDateOptions(inputs: DateOptionInputs): DateOption[] {
  const { currentDate, anchorDate, selectedDate, estimatedDate } = inputs;
  const consecutiveOptions = listConsecutiveOptions(inputs);
  const requiredOptions = compact([selectedDate, estimatedDate, anchorDate])
    .filter(date => date === selectedDate || isWithinLimits(date, inputs))
    .map(
      date =>
        consecutiveOptions.find(option => option.date === date) ?? {
          date,
          precision: getPrecision(date, currentDate),
        },
    );
  return sortBy(
    uniqBy([...requiredOptions, ...consecutiveOptions], getPeriodKey),
    'date',
  );
}
