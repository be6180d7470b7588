import {
  convertToStoredAmount,
  isStorableAmount,
  type DisplayAmount,
} from '../../../shared/amounts/units';
import {
  MAX_PRICE_MINOR_UNITS,
  type Price,
} from '../../../shared/records/item';
import { convertToMinorUnits } from '../../region/money';
import { parseAmount } from '../amounts/parseAmount';
import { findCurrency, parsePrice } from '../amounts/parsePrice';
import { getHeaderQualifier } from './headers';
import type { RowContext } from './rowContext';

const CURRENCY_CODE_PATTERN = /^[A-Z]{3}$/;
const ONE_PIECE: DisplayAmount = { value: 1, unitName: 'pcs' };

type PriceField = 'price' | 'unitPrice';

/** Returns the currency of a price that names none: that of the currency column, the header or the region. */
function readDefaultCurrency(
  field: PriceField,
  { cells, headers, currency }: RowContext,
): string {
  if (cells.currency && CURRENCY_CODE_PATTERN.test(cells.currency)) {
    return cells.currency;
  }
  return (
    findCurrency(
      cells.currency ?? getHeaderQualifier(headers[field]),
      currency,
    ) ?? currency
  );
}

function readPricedAmount(
  field: PriceField,
  amount: DisplayAmount,
  { cells, decimalSeparator }: RowContext,
): DisplayAmount | null {
  if (cells.priceAmount) {
    return parseAmount(cells.priceAmount, decimalSeparator);
  }
  // Nothing is priced by the gram or millilitre: there, the unit is the whole package.
  return field === 'unitPrice' && !['g', 'ml'].includes(amount.unitName)
    ? { ...amount, value: 1 }
    : amount;
}

export function readPrice(
  row: RowContext,
  amount = ONE_PIECE,
): Price | undefined {
  const { cells, decimalSeparator, locale } = row;
  const field = cells.price === undefined ? 'unitPrice' : 'price';
  const text = cells[field];
  if (text === undefined) {
    return undefined;
  }

  const defaultCurrency = readDefaultCurrency(field, row);
  const price = parsePrice(text, {
    regionCurrency: defaultCurrency,
    decimalSeparator,
  });
  const pricedAmount = readPricedAmount(field, amount, row);
  if (price && pricedAmount && isStorableAmount(pricedAmount, locale)) {
    const currency = price.currency ?? defaultCurrency;
    const minorUnits = convertToMinorUnits(price.majorUnits, currency);
    const { quantity, unit } = convertToStoredAmount(pricedAmount, locale);
    if (minorUnits >= 0 && minorUnits <= MAX_PRICE_MINOR_UNITS) {
      return { minorUnits, currency, quantity, unit };
    }
  }
  row.reportIssue(field, 'invalid_price');
  return undefined;
}
