import type { DateOrder } from '../../../shared/region';
import {
  findReadingInOrder,
  listDateReadings,
  type DateContext,
} from './dateReadings';

export interface WrittenDateOptions extends DateContext {
  dateOrder: DateOrder;
}

/**
 * Parses text that is one date and nothing else into `YYYY-MM-DD`, or returns null.
 * Day and month are exchanged only when the date is impossible in `dateOrder`.
 */
export function parseWrittenDate(
  text: string,
  options: WrittenDateOptions,
): string | null {
  const readings = listDateReadings(text, options);
  // Year-first is no fallback, because it would turn the mistake "31/02/27" into 2031.
  const reading =
    findReadingInOrder(readings, options.dateOrder) ??
    readings.find(({ dateOrder }) => dateOrder !== 'yearFirst');
  return reading?.date ?? null;
}
