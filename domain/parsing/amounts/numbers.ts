import sortBy from 'lodash/sortBy';
import uniq from 'lodash/uniq';
import { parseQuantity } from '../../../shared/amounts/quantity';

export type DecimalSeparator = '.' | ',';

const DECIMAL_SEPARATORS: DecimalSeparator[] = ['.', ','];

// An integer part with optional thousands groups, a fractional part and an exponent.
const NUMBER_PATTERNS: Record<DecimalSeparator, RegExp> = {
  '.': /^(?=\.?\d)(\d*|[1-9]\d{0,2}([, ]\d{3})+)(\.\d+)?(e[+-]\d\d?)?$/,
  ',': /^(?=,?\d)(\d*|[1-9]\d{0,2}([. ]\d{3})+)(,\d+)?(e[+-]\d\d?)?$/,
};
const FRACTION_CHARACTER_PATTERN = /[/⁄¼-¾⅐-⅞]/;

function listValidSeparators(numberText: string): DecimalSeparator[] {
  return DECIMAL_SEPARATORS.filter(separator =>
    NUMBER_PATTERNS[separator].test(numberText),
  );
}

function convertToNumber(
  numberText: string,
  decimalSeparator: DecimalSeparator,
): number {
  return Number(
    numberText.replace(/[., ]/g, separator =>
      separator === decimalSeparator ? '.' : '',
    ),
  );
}

/**
 * Returns the possible values of an unsigned decimal or fraction, in ascending order.
 * There are two only for text such as "1,500" when `decimalSeparator` is unknown.
 */
export function listNumberValues(
  numberText: string,
  decimalSeparator?: DecimalSeparator,
): number[] {
  if (FRACTION_CHARACTER_PATTERN.test(numberText)) {
    const fraction = parseQuantity(numberText);
    return fraction === null ? [] : [fraction];
  }
  const separators = listValidSeparators(numberText);
  if (decimalSeparator && separators.includes(decimalSeparator)) {
    return [convertToNumber(numberText, decimalSeparator)];
  }
  return sortBy(
    uniq(separators.map(separator => convertToNumber(numberText, separator))),
  );
}

/** Returns the separator of the unambiguous numbers in `texts`; undefined when there are none or they disagree. */
export function inferDecimalSeparator(
  texts: string[],
): DecimalSeparator | undefined {
  const separators = uniq(
    texts
      .map(text => listValidSeparators(/\d[\d.,]*/.exec(text)?.[0] ?? ''))
      .filter(validSeparators => validSeparators.length === 1)
      .flat(),
  );
  return separators.length === 1 ? separators[0] : undefined;
}
