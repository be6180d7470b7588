import round from 'lodash/round';
import { z } from 'zod';
import { quantitySchema, type Amount, type Unit } from '../records/item';

const DECIMAL_PATTERN = /^-?(\d+[.,]?\d*|[.,]\d+)$/;
const FRACTION_PATTERN = /^(?:(\d+)\s+)?(\d+)\s*[/⁄]\s*([1-9]\d*)$/;
// "1,000" is one thousand with a grouping comma, and one with a decimal comma.
const AMBIGUOUS_COMMA_PATTERN = /^[1-9]\d{0,2},\d{3}$/;

export function roundQuantity(quantity: number): number {
  return round(quantity, 3);
}

export function subtractQuantity(
  quantity: number,
  usedQuantity: number,
): number {
  return Math.max(0, roundQuantity(quantity - usedQuantity));
}

// NFKC expands "½" to "1⁄2"; the inserted space keeps "1½" from becoming "11⁄2".
function normalizeNumberText(text: string): string {
  return text
    .replace(/[¼-¾⅐-⅞]/g, ' $&')
    .normalize('NFKC')
    .trim();
}

/** Returns NaN when `text` is neither a decimal nor a fraction. */
function parseNumber(text: string): number {
  if (DECIMAL_PATTERN.test(text)) {
    return Number(text.replace(',', '.'));
  }
  const fractionMatch = FRACTION_PATTERN.exec(text);
  if (!fractionMatch) {
    return NaN;
  }
  const [, wholePart = '0', numerator, denominator] = fractionMatch;
  return Number(wholePart) + Number(numerator) / Number(denominator);
}

/** Parses a quantity field, with a message for the user on each kind of invalid text. */
export const quantityTextSchema = z
  .string()
  .overwrite(normalizeNumberText)
  .min(1, 'Enter an amount.')
  .refine(
    text => !AMBIGUOUS_COMMA_PATTERN.test(text),
    'That comma could mean thousands or a decimal. Leave it out, or use a dot.',
  )
  .transform(text => roundQuantity(parseNumber(text)))
  .pipe(z.number('Enter a number, like 2, 1.5 or 1/2.'))
  .pipe(quantitySchema);

/** Returns null when `text` is not a number, is ambiguous or is outside (0, 9999]. */
export function parseQuantity(text: string): number | null {
  return quantityTextSchema.safeParse(text).data ?? null;
}

const UNIT_SCALES: Record<Unit, { dimension: string; factor: number }> = {
  pcs: { dimension: 'count', factor: 1 },
  pack: { dimension: 'count', factor: 1 },
  g: { dimension: 'mass', factor: 1 },
  kg: { dimension: 'mass', factor: 1000 },
  ml: { dimension: 'volume', factor: 1 },
  l: { dimension: 'volume', factor: 1000 },
};

/** Returns the quantity of `amount` in `targetUnit`, or null when the units have different dimensions. */
export function convertQuantity(
  { quantity, unit }: Amount,
  targetUnit: Unit,
): number | null {
  const source = UNIT_SCALES[unit];
  const target = UNIT_SCALES[targetUnit];
  return source.dimension === target.dimension
    ? (quantity * source.factor) / target.factor
    : null;
}
