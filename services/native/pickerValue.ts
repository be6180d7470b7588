import moment from 'moment';
import { DATE_FORMAT } from '../../utils/dates';
import type { DatePickerViewProps } from '../device/nativeViews';

type PickerMode = DatePickerViewProps['mode'];

const FORMAT_BY_MODE: Record<PickerMode, string> = {
  date: DATE_FORMAT,
  time: 'HH:mm',
};

/** A date becomes local noon, which exists on every day, including daylight saving transitions. */
export function parsePickerValue(value: string, mode: PickerMode): Date {
  const localTime = moment(value, FORMAT_BY_MODE[mode]);
  return (mode === 'date' ? localTime.hour(12) : localTime).toDate();
}

/** Reads local fields; `toISOString` would shift the date by the UTC offset. */
export function formatPickerValue(date: Date, mode: PickerMode): string {
  return moment(date).format(FORMAT_BY_MODE[mode]);
}

export function parseMaximumDate(
  maximumDate: string | undefined,
): Date | undefined {
  return maximumDate ? parsePickerValue(maximumDate, 'date') : undefined;
}
