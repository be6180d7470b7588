import { listNumberValues, type DecimalSeparator } from './numbers';

export interface WrittenPrice {
  /** Negative for a discount or a refund. */
  majorUnits: number;
  /** An ISO 4217 code. Absent when the text names no currency. */
  currency?: string;
}

interface PriceOptions {
  /** Settles a symbol that several currencies share, such as "$". */
  regionCurrency?: string;
  decimalSeparator?: DecimalSeparator;
}

const MAX_PRICE_LENGTH = 30;

// The first currency applies unless the region uses another of the list.
const DOLLAR_CURRENCIES = [
  'USD',
  'CAD',
  'AUD',
  'NZD',
  'SGD',
  'HKD',
  'TWD',
  'MXN',
  'ARS',
  'CLP',
  'COP',
];
const CURRENCIES_BY_SYMBOL = new Map([
  ['£', ['GBP']],
  ['€', ['EUR']],
  ['$', DOLLAR_CURRENCIES],
  ['US$', ['USD']],
  ['CA$', ['CAD']],
  ['A$', ['AUD']],
  ['NZ$', ['NZD']],
  ['S$', ['SGD']],
  ['R$', ['BRL']],
  ['¥', ['JPY', 'CNY']],
  ['₩', ['KRW']],
  ['₹', ['INR']],
  ['Rs', ['INR', 'PKR', 'LKR', 'NPR']],
  ['₱', ['PHP']],
  ['kr', ['SEK', 'NOK', 'DKK', 'ISK']],
  ['zł', ['PLN']],
  ['Fr', ['CHF']],
  ['R', ['ZAR']],
  ['p', ['GBP']],
  ['¢', DOLLAR_CURRENCIES],
]);
const MINOR_UNIT_SYMBOLS = ['p', '¢'];
const CURRENCY_CODES = new Set([...CURRENCIES_BY_SYMBOL.values()].flat());

// "-1.65", "£-1.65", "1.65-" or "(1.65)".
const NEGATIVE_PATTERN = /^\D*[-−–]|\d ?[-−–]$|^\(.*\)$/;
const PRICE_PATTERN = /^(\D*?)((?:\B[.,])?\d(?:[\d., ]*\d)?)(\D*)$/;

/** Returns the ISO 4217 code for a currency symbol or code. */
export function findCurrency(
  text: string,
  regionCurrency?: string,
): string | undefined {
  const code = text.toUpperCase();
  if (code === regionCurrency || CURRENCY_CODES.has(code)) {
    return code;
  }
  const currencies = CURRENCIES_BY_SYMBOL.get(text) ?? [];
  return (
    currencies.find(currency => currency === regionCurrency) ?? currencies.at(0)
  );
}

/**
 * Parses text that is one price and nothing else, or returns null.
 * Without `decimalSeparator`, three digits after a separator are a thousands group.
 */
export function parsePrice(
  text: string,
  { regionCurrency, decimalSeparator }: PriceOptions = {},
): WrittenPrice | null {
  if (text.length > MAX_PRICE_LENGTH) {
    return null;
  }
  const priceText = text.normalize('NFKC').trim();
  const [, prefix = '', numberText = '', suffix = ''] =
    PRICE_PATTERN.exec(priceText) ?? [];
  const value = listNumberValues(numberText, decimalSeparator).at(-1);
  const symbol = `${prefix}${suffix}`.replace(/[-−–().,\s]/g, '');
  const currency = findCurrency(symbol, regionCurrency);
  if (value === undefined || (symbol !== '' && !currency)) {
    return null;
  }
  const majorUnits = MINOR_UNIT_SYMBOLS.includes(symbol) ? value / 100 : value;
  return {
    majorUnits: NEGATIVE_PATTERN.test(priceText) ? -majorUnits : majorUnits,
    currency,
  };
}
