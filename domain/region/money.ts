import memoize from 'lodash/memoize';

// Memoized because Hermes creates each format through a native call.
export const getCurrencyFormat = memoize(
  (currency: string, locale: string): Intl.NumberFormat =>
    new Intl.NumberFormat(locale, { style: 'currency', currency }),
  (currency, locale) => `${currency} ${locale}`,
);

export function getFractionDigitCount(currency: string): number {
  return (
    getCurrencyFormat(currency, 'en').resolvedOptions().maximumFractionDigits ??
    2
  );
}

function getMinorUnitFactor(currency: string): number {
  return 10 ** getFractionDigitCount(currency);
}

export function convertToMinorUnits(
  majorUnits: number,
  currency: string,
): number {
  return Math.round(majorUnits * getMinorUnitFactor(currency));
}

export function convertToMajorUnits(
  minorUnits: number,
  currency: string,
): number {
  return minorUnits / getMinorUnitFactor(currency);
}
