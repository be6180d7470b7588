import { roundQuantity } from '../../../shared/amounts/quantity';
import {
  OUNCES_PER_POUND,
  type DisplayAmount,
} from '../../../shared/amounts/units';
import { foldText } from '../../../shared/text';
import { listNumberValues, type DecimalSeparator } from './numbers';
import { CARDINALS } from './numberWords';
import { findUnit, isMeasureUnit } from './unitSpellings';

/** Bounds the backtracking of the patterns below. */
const MAX_AMOUNT_LENGTH = 60;

const NUMBER_AND_UNIT_PATTERN =
  /^([\d.,/⁄¼-¾⅐-⅞ ]+(?:e[+-]\d+)?)(?:[ -]?([a-z]\D*))?$/;
const POUNDS_AND_OUNCES_PATTERN =
  /^(\d+) ?(?:lb|pound)s?\.? ?(\d+) ?(?:oz|ounces?)\.?$/;
const SIZED_PACKAGE_PATTERN = /^(?:(\d+)(?: ?x ?| ))?(\d.*) ([a-z]+)$/;
const LEADING_MULTIPLIER_PATTERN = /^(\d+) ?x ?/;
const TRAILING_MULTIPLIER_PATTERN = / ?x ?(\d+)$/;

function normalizeAmountText(text: string): string {
  return foldText(text)
    .replace(/[！-～]/g, fullWidthCharacter =>
      fullWidthCharacter.normalize('NFKC'),
    )
    .replace(/[×*]/g, 'x')
    .replace(/\(\d[^)]*\)/, ' ') // A package size: "2 tins (400 g)".
    .replace(/\s+/g, ' ')
    .trim();
}

function convertNumberWord(text: string): string {
  return text
    .replace(/^(a )?half( of)?( an?)?\b/, '1/2')
    .replace(/^(a )?quarter( of)?( an?)?\b/, '1/4')
    .replace(/^an? /, '1 ')
    .replace(/^[a-z]+/, word => String(CARDINALS.get(word) ?? word));
}

/** The unit settles an ambiguous number: "1,500" is 1500 in grams and 1.5 in kilograms. */
function chooseNumberValue(
  values: number[],
  unitName: string,
): number | undefined {
  if (unitName === 'g' || unitName === 'ml') {
    return values.at(-1);
  }
  return values.length === 1 || isMeasureUnit(unitName)
    ? values.at(0)
    : undefined;
}

/** Parses "3", "500g" or "½ kg". */
function parseNumberAndUnit(
  text: string,
  decimalSeparator?: DecimalSeparator,
): DisplayAmount | null {
  const [, numberText = '', unitText = 'pcs'] =
    NUMBER_AND_UNIT_PATTERN.exec(text) ?? [];
  const unit = findUnit(unitText);
  if (!unit) {
    return null;
  }
  const value = chooseNumberValue(
    listNumberValues(numberText.trim(), decimalSeparator),
    unit.unitName,
  );
  return value === undefined ? null : multiplyAmount(unit, value);
}

function multiplyAmount(
  { value, unitName }: DisplayAmount,
  factor: number,
): DisplayAmount {
  return { value: roundQuantity(value * factor), unitName };
}

/** Parses "1 lb 4 oz". */
function parsePoundsAndOunces(text: string): DisplayAmount | null {
  const match = POUNDS_AND_OUNCES_PATTERN.exec(text);
  if (!match) {
    return null;
  }
  const [pounds, ounces] = match.slice(1).map(Number);
  return {
    value: roundQuantity(pounds + ounces / OUNCES_PER_POUND),
    unitName: 'lb',
  };
}

/** Parses "2 kg bag" as 2 kg, and "3 x 400 g tins" as 3 tins. */
function parseSizedPackage(
  text: string,
  decimalSeparator?: DecimalSeparator,
): DisplayAmount | null {
  const [, countText, sizeText = '', packageText = ''] =
    SIZED_PACKAGE_PATTERN.exec(text) ?? [];
  const size = parseNumberAndUnit(sizeText, decimalSeparator);
  const packageUnit = findUnit(packageText);
  if (
    !size ||
    !isMeasureUnit(size.unitName) ||
    !packageUnit ||
    isMeasureUnit(packageUnit.unitName)
  ) {
    return null;
  }
  return countText ? multiplyAmount(packageUnit, Number(countText)) : size;
}

/** Parses "2 x 400 g" or "400 g x 2" as 800 g, and "x2" as 2 pieces. */
function parseMultiple(
  text: string,
  decimalSeparator?: DecimalSeparator,
): DisplayAmount | null {
  const match =
    LEADING_MULTIPLIER_PATTERN.exec(text) ??
    TRAILING_MULTIPLIER_PATTERN.exec(text);
  if (!match) {
    return null;
  }
  const [multiplierText, countText] = match;
  const size = parseNumberAndUnit(
    text.replace(multiplierText, '') || '1',
    decimalSeparator,
  );
  return size && multiplyAmount(size, Number(countText));
}

/**
 * Parses text that is one amount and nothing else; a number alone counts pieces.
 * Returns null for other text, and for a count such as "1,500" when `decimalSeparator` is unknown.
 * The value can be 0 or exceed `MAX_QUANTITY`.
 */
export function parseAmount(
  text: string,
  decimalSeparator?: DecimalSeparator,
): DisplayAmount | null {
  if (text.length > MAX_AMOUNT_LENGTH) {
    return null;
  }
  const amountText = convertNumberWord(normalizeAmountText(text));
  return (
    parseNumberAndUnit(amountText, decimalSeparator) ??
    parsePoundsAndOunces(amountText) ??
    parseSizedPackage(amountText, decimalSeparator) ??
    parseMultiple(amountText, decimalSeparator)
  );
}
