import round from 'lodash/round';
import {
  convertToDisplayAmount,
  type DisplayAmount,
} from '../../shared/amounts/units';
import type { Amount } from '../../shared/records/item';

const FRACTIONS = [
  { value: 1 / 8, glyph: '⅛' },
  { value: 1 / 4, glyph: '¼' },
  { value: 1 / 3, glyph: '⅓' },
  { value: 3 / 8, glyph: '⅜' },
  { value: 1 / 2, glyph: '½' },
  { value: 5 / 8, glyph: '⅝' },
  { value: 2 / 3, glyph: '⅔' },
  { value: 3 / 4, glyph: '¾' },
  { value: 7 / 8, glyph: '⅞' },
];
// A converted value has three significant digits, so 1⅞ is 1.88.
const FRACTION_TOLERANCE = 0.01;

/** The units that labels and scales print with decimals. Any other unit takes fractions. */
const DECIMAL_UNIT_NAMES = ['g', 'kg', 'ml', 'l', 'oz', 'lb', 'fl oz'];

const SMALLER_UNIT_NAMES: Partial<Record<string, string>> = {
  kg: 'g',
  l: 'ml',
  lb: 'oz',
  quart: 'cup',
  gallon: 'cup',
};

/** Returns "⅞" or "1½", or undefined unless `value` ends in eighths or thirds. */
export function formatFraction(value: number): string | undefined {
  const fraction = FRACTIONS.find(
    candidate => Math.abs(candidate.value - (value % 1)) < FRACTION_TOLERANCE,
  );
  return fraction && `${Math.floor(value) || ''}${fraction.glyph}`;
}

/** Returns undefined for an amount that is shown with decimals. */
export function findFractionText({
  value,
  unitName,
}: DisplayAmount): string | undefined {
  return DECIMAL_UNIT_NAMES.includes(unitName)
    ? undefined
    : formatFraction(value);
}

function getDecimalCount({ value, unitName }: DisplayAmount): number {
  if (value >= 100) {
    return 0;
  }
  return value < 10 && DECIMAL_UNIT_NAMES.includes(unitName) ? 2 : 1;
}

/** Returns the value that the user sees. It never rounds a fraction, or a positive value to 0. */
export function roundDisplayValue(amount: DisplayAmount): number {
  if (findFractionText(amount)) {
    return amount.value;
  }
  const roundedValue = round(amount.value, getDecimalCount(amount));
  return roundedValue > 0 ? roundedValue : Number(amount.value.toPrecision(1));
}

/** Returns "1½" or "0.3": the value of `amount` without its unit. */
export function formatDisplayValue(amount: DisplayAmount): string {
  return findFractionText(amount) ?? String(roundDisplayValue(amount));
}

/** Like `convertToDisplayAmount`, but a value below 1 takes a smaller unit instead of being rounded: 0.375 kg is 375 g. */
export function convertToReadableAmount(
  amount: Amount,
  locale: string,
): DisplayAmount {
  const displayAmount = convertToDisplayAmount(amount, locale);
  const { value, unitName } = displayAmount;
  const smallerUnitName = SMALLER_UNIT_NAMES[unitName];
  return smallerUnitName &&
    value < 1 &&
    roundDisplayValue(displayAmount) !== value
    ? convertToDisplayAmount(
        { ...amount, displayUnit: smallerUnitName },
        locale,
      )
    : displayAmount;
}
