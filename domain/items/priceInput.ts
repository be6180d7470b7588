import { z } from 'zod';
import { MAX_PRICE_MINOR_UNITS, type Price } from '../../shared/records/item';
import { parsePrice } from '../parsing/amounts/parsePrice';
import {
  convertToMajorUnits,
  convertToMinorUnits,
  getFractionDigitCount,
} from '../region/money';

const EXAMPLE_MINOR_UNITS = 250;

/** Returns the text of a price field, such as "1.50", which has no currency symbol. */
export function formatPriceText({
  minorUnits,
  currency,
}: Pick<Price, 'minorUnits' | 'currency'>): string {
  return convertToMajorUnits(minorUnits, currency).toFixed(
    getFractionDigitCount(currency),
  );
}

/** Returns NaN unless `text` is a whole number of minor units of `currency`. */
function parseMinorUnits(text: string, currency: string): number {
  const price = parsePrice(text, {
    regionCurrency: currency,
    decimalSeparator: '.',
  });
  if (!price || (price.currency ?? currency) !== currency) {
    return NaN;
  }
  const minorUnits = convertToMinorUnits(price.majorUnits, currency);
  return convertToMajorUnits(minorUnits, currency) === price.majorUnits
    ? minorUnits
    : NaN;
}

/** Parses a price field into minor units of `currency`, or undefined when it is empty. */
export function createPriceSchema(
  currency: string,
): z.ZodType<number | undefined, string> {
  const exampleText = formatPriceText({
    minorUnits: EXAMPLE_MINOR_UNITS,
    currency,
  });
  return z
    .string()
    .trim()
    .transform(text =>
      text === '' ? undefined : parseMinorUnits(text, currency),
    )
    .pipe(
      z
        .number(`Enter a price in ${currency}, like ${exampleText}.`)
        .min(0, 'Enter a price of 0 or more.')
        .max(MAX_PRICE_MINOR_UNITS, 'Enter a lower price.')
        .optional(),
    );
}
