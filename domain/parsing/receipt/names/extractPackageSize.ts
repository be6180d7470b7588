import type { DisplayAmount } from '../../../../shared/amounts/units';
import { memoizeByText } from '../../../../shared/text';
import { parseAmount } from '../../amounts/parseAmount';

interface SizedText {
  size?: DisplayAmount;
  /** The 4 of "4 x 125g", whose `size` is 500 g. */
  multipackCount?: number;
  remainingText: string;
}

const MEASURE_UNIT = String.raw`(?:kg|g|gr|gm|gram|lb|pound|fl\.? ?oz|fluid ounce|oz|ounce|ml|cl|l|lt|ltr|litre|liter|pt|pint|qt|quart|gal|gallon)s?`;

/** "400g", "4 x 125g", "330ml x 6", "12 ct" or "x6". */
const SIZE_PATTERN = new RegExp(
  String.raw`(?<![\d.])(?:\d\d? ?x ?)?(?:1/[24]|\d{0,4}\.\d{1,3}|\d{1,4}) ?(?:${MEASURE_UNIT}(?: ?x ?\d\d?)?|ct|dozen)\b|\bx ?\d\d?\b`,
  'gi',
);

/** Rewrites the notations of receipts as `parseAmount` reads them. */
const SIZE_REWRITES: [pattern: RegExp, replacement: string][] = [
  [/(?<=\d) ?fz\b/gi, 'fl oz'],
  [/(?<=\d)(?:z|0z)\b/gi, 'oz'],
  [/(?<=\d)#/g, 'lb'],
  [/(?<=\d)[ -]?(?:pk|pck|pack|cnt|count|pcs?|pieces?)\b/gi, 'ct'],
  [/\b(?:pack of|pk) ?(\d\d?)\b/gi, '$1ct'],
  [/\b(\d\d?)-(?=[\d.]+ ?(?:fl|oz|ml))/gi, '$1x'],
  [/(?<![a-z])do?z\b/gi, 'dozen'],
  [/\b(?:half|hlf) (?=gal(?:lon)?\b|dozen)/gi, '1/2 '],
  [/(?<!\d ?)\b(?=(?:gal|gallon|quart|pint|dozen)\b)/gi, '1 '],
];

const MULTIPACK_COUNT_PATTERN = /^\d+(?= ?x)|(?<=x ?)\d+$/i;

/** "6 large eggs", but not "5 spice". */
const PIECE_COUNT_PATTERN = /^(\d\d?) ([a-z][a-z ]+s)$/i;

/** Removes every package size from a product description, and returns the first. */
export const extractPackageSize = memoizeByText((description): SizedText => {
  const text = SIZE_REWRITES.reduce(
    (rewrittenText, [pattern, replacement]) =>
      rewrittenText.replace(pattern, replacement),
    description,
  );
  const [sizeText] = text.match(SIZE_PATTERN) ?? [];
  if (sizeText) {
    return {
      size: parseAmount(sizeText, '.') ?? undefined,
      multipackCount: Number(MULTIPACK_COUNT_PATTERN.exec(sizeText)?.[0] ?? 1),
      remainingText: text.replace(SIZE_PATTERN, ' '),
    };
  }
  const [, countText, remainingText = text] =
    PIECE_COUNT_PATTERN.exec(text) ?? [];
  return {
    size: countText ? { value: Number(countText), unitName: 'pcs' } : undefined,
    remainingText,
  };
});
