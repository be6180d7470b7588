import round from 'lodash/round';
import {
  getImperialUnitSize,
  OUNCES_PER_POUND,
} from '../../../../shared/amounts/units';
import { quantitySchema, type Amount } from '../../../../shared/records/item';

interface PrintedUnit {
  /** The source of a regular expression for its singular spellings. */
  spellings: string;
  unit: 'g' | 'kg' | 'ml' | 'l';
  /** Its size in `unit`. Absent for a pint, which is a fifth larger in Britain than in the US. */
  size?: number;
  /** Absent for a metric unit. */
  displayUnit?: string;
}

// A label without a metric volume is American, apart from British pints.
// prettier-ignore
const PRINTED_UNITS: PrintedUnit[] = [
  { spellings: 'g|gr|gram|gramme', unit: 'g', size: 1 },
  { spellings: 'kg|kilo|kilogram', unit: 'kg', size: 1 },
  { spellings: 'ml', unit: 'ml', size: 1 },
  { spellings: 'cl', unit: 'ml', size: 10 },
  { spellings: 'l|litre|liter', unit: 'l', size: 1 },
  { spellings: 'oz|ounce', unit: 'g', size: getImperialUnitSize('oz', 'en-US'), displayUnit: 'oz' },
  { spellings: 'lb|pound', unit: 'g', size: getImperialUnitSize('lb', 'en-US'), displayUnit: 'lb' },
  { spellings: 'fl[. ]*oz|fluid ounce', unit: 'ml', size: getImperialUnitSize('fl oz', 'en-US'), displayUnit: 'fl oz' },
  { spellings: 'pt|pint', unit: 'ml', displayUnit: 'pint' },
  { spellings: 'qt|quart', unit: 'ml', size: getImperialUnitSize('quart', 'en-US'), displayUnit: 'quart' },
  { spellings: 'gal|gallon', unit: 'ml', size: getImperialUnitSize('gallon', 'en-US'), displayUnit: 'gallon' },
];

// Captures an optional package count, a number that is not part of a fraction, and one group for each unit.
const AMOUNT_PATTERN = new RegExp(
  String.raw`(?<![\d.,/])(?:(\d+) ?[x×] ?)?(\d+(?:[.,]\d+)?|\.\d+) ?` +
    `(?:${PRINTED_UNITS.map(({ spellings }) => `(${spellings})`).join('|')})s?(?![a-z])`,
  'gi',
);

interface PrintedAmount extends PrintedUnit {
  value: number;
  packageCount?: number;
}

function parsePrintedAmount([
  ,
  countText,
  numberText,
  ...unitTexts
]: string[]): PrintedAmount {
  const printedUnit = PRINTED_UNITS[unitTexts.findIndex(Boolean)];
  // "1,000 g" has a grouping comma, and "1,250 kg" a decimal one.
  const isGrouped =
    ['g', 'ml'].includes(printedUnit.unit) && /,\d{3}$/.test(numberText);
  return {
    ...printedUnit,
    value: Number(numberText.replace(',', isGrouped ? '' : '.')),
    packageCount: countText ? Number(countText) : undefined,
  };
}

/**
 * Reads the net amount from text such as "500 g", "6 x 33 cl" or "12 oz (340 g)".
 * A metric figure gives the quantity, and the first figure gives the display unit.
 */
export function parsePackageSize(text: string): Amount | undefined {
  const amounts = [...text.matchAll(AMOUNT_PATTERN)].map(parsePrintedAmount);
  const [firstAmount, secondAmount] = amounts;
  // After a package count, a second figure may be of one package or of all.
  const amount = firstAmount?.packageCount
    ? firstAmount
    : (amounts.find(({ displayUnit }) => !displayUnit) ?? firstAmount);
  if (amount?.size === undefined) {
    return undefined;
  }
  // "1 lb 8 oz" is a sum, whereas "1 lb (16 oz)" repeats one amount.
  const isSum =
    amount.displayUnit === 'lb' &&
    secondAmount?.displayUnit === 'oz' &&
    Number.isInteger(amount.value) &&
    secondAmount.value < OUNCES_PER_POUND;
  const value = isSum
    ? amount.value + secondAmount.value / OUNCES_PER_POUND
    : amount.value;
  const quantity = round(value * amount.size * (amount.packageCount ?? 1), 3);
  return quantitySchema.safeParse(quantity).success
    ? { quantity, unit: amount.unit, displayUnit: firstAmount.displayUnit }
    : undefined;
}
