import compact from 'lodash/compact';
import pluralize from 'pluralize';
import {
  isStorableAmount,
  type DisplayAmount,
} from '../../../shared/amounts/units';
import { foldText } from '../../../shared/text';
import {
  inferDecimalSeparator,
  type DecimalSeparator,
} from '../amounts/numbers';
import { parseAmount } from '../amounts/parseAmount';
import { findUnit, isMeasureUnit } from '../amounts/unitSpellings';
import { parseBoolean } from './cellTypes';
import { getHeaderQualifier } from './headers';
import type { FieldTexts, RowContext } from './rowContext';

interface AmountReading {
  amount?: DisplayAmount;
  /** The size of one package, when `amount` counts packages. */
  sizeText?: string;
}

/** Beside a size, a greater quantity is a weight or a volume rather than a count. */
const MAX_PACKAGE_COUNT = 48;

const QUALIFIER_PATTERN =
  /~|\b(about|around|roughly|approx(imately)?|large|big|medium|small|whole|full|left|remaining)\b\.?/gi;
const OUT_OF_STOCK_PATTERN = /^(out|empty|finished|gone)$/i;

/** Spreadsheets delimit with semicolons where the decimal separator is a comma. */
const DECIMAL_SEPARATORS_BY_DELIMITER: Partial<
  Record<string, DecimalSeparator>
> = { ',': '.', ';': ',' };

/** Returns the decimal separator that the table's numbers show, or else the one that goes with `delimiter`. */
export function inferTableDecimalSeparator(
  rows: FieldTexts[],
  delimiter: string,
): DecimalSeparator | undefined {
  const numberTexts = compact(
    rows.flatMap(({ quantity, size, price, unitPrice, priceAmount }) => [
      quantity,
      size,
      price,
      unitPrice,
      priceAmount,
    ]),
  );
  const usualSeparator = DECIMAL_SEPARATORS_BY_DELIMITER[delimiter];
  const isUsualSeparatorPresent =
    usualSeparator && numberTexts.some(text => text.includes(usualSeparator));
  return (
    inferDecimalSeparator(numberTexts) ??
    (isUsualSeparatorPresent ? usualSeparator : undefined)
  );
}

function isBareNumber(text: string): boolean {
  return !/[a-z]/i.test(text.replace(/e[+-]\d+$/i, ''));
}

/** Returns the unit of a number in `field`: that of the unit column, or else that of the header. */
function readUnitText(
  field: 'quantity' | 'size',
  { cells, headers, reportIssue }: RowContext,
): string {
  const { unit = '', name = '' } = cells;
  const unitText = unit.replace(QUALIFIER_PATTERN, '').trim();
  if (unitText === '') {
    const headerUnit = getHeaderQualifier(headers[field]);
    return findUnit(headerUnit) ? headerUnit : '';
  }
  if (findUnit(unitText)) {
    return unitText;
  }
  // The unit can be a package size: "400 g tins".
  if (!isBareNumber(unitText) && parseAmount(unitText)) {
    return `x ${unitText}`;
  }
  // A food can be its own unit: "4 bananas".
  if (!foldText(name).includes(pluralize.singular(foldText(unitText)))) {
    reportIssue('unit', 'unknown_unit');
  }
  return '';
}

/** "Tub" alone is one tub, but "kg" alone is no amount. */
function findSinglePackage(unitText: string): DisplayAmount | undefined {
  const unit = findUnit(unitText);
  return unit && !isMeasureUnit(unit.unitName) ? unit : undefined;
}

function parseAmountCell(
  text: string,
  unitText: string,
  decimalSeparator?: DecimalSeparator,
): DisplayAmount | null {
  const amountText = text.replace(QUALIFIER_PATTERN, '').trim();
  const amount = parseAmount(`${amountText} ${unitText}`, decimalSeparator);
  if (amount || isBareNumber(amountText)) {
    return amount;
  }
  // The cell has its own unit.
  return (
    parseAmount(amountText, decimalSeparator) ??
    findSinglePackage(amountText) ??
    null
  );
}

function readAmountCell(
  field: 'quantity' | 'size',
  row: RowContext,
): DisplayAmount | undefined {
  const { cells, decimalSeparator, locale, reportIssue } = row;
  const text = cells[field] ?? '';
  const unitText = readUnitText(field, row);
  const amount = parseAmountCell(text, unitText, decimalSeparator);
  if (
    amount?.value === 0 ||
    parseBoolean(text) === false ||
    OUT_OF_STOCK_PATTERN.test(text)
  ) {
    reportIssue(
      field,
      field === 'quantity' ? 'out_of_stock' : 'invalid_amount',
    );
    return undefined;
  }
  if (amount && !isStorableAmount(amount, locale)) {
    reportIssue(field, 'amount_out_of_range');
    return undefined;
  }
  // "In stock: yes" states no amount, and is no mistake.
  if (!amount && !parseBoolean(text)) {
    reportIssue(
      field,
      parseAmountCell(text, unitText, '.')
        ? 'ambiguous_number'
        : 'invalid_amount',
    );
  }
  return amount ?? undefined;
}

/** True for quantity 2, size 400 and unit g, which are two packages of 400 g. */
function isUnitOfSize({
  quantity = '',
  size = '',
  unit = '',
}: FieldTexts): boolean {
  const packageCount = Number(quantity);
  return (
    isBareNumber(size) &&
    isMeasureUnit(findUnit(unit)?.unitName ?? '') &&
    Number.isInteger(packageCount) &&
    packageCount <= MAX_PACKAGE_COUNT
  );
}

export function readAmount(row: RowContext): AmountReading {
  const { cells, headers } = row;
  const { quantity, size, unit = '' } = cells;
  if (quantity === undefined) {
    return {
      amount:
        size === undefined
          ? findSinglePackage(unit)
          : readAmountCell('size', row),
    };
  }
  if (size === undefined) {
    return { amount: readAmountCell('quantity', row) };
  }
  const headerUnit = getHeaderQualifier(headers.size);
  if (isBareNumber(size) && findUnit(headerUnit)) {
    return {
      amount: readAmountCell('quantity', row),
      sizeText: `${size} ${headerUnit.toLowerCase()}`,
    };
  }
  return isUnitOfSize(cells)
    ? {
        amount: readAmountCell('quantity', { ...row, cells: { quantity } }),
        sizeText: `${size} ${unit.toLowerCase()}`,
      }
    : { amount: readAmountCell('quantity', row), sizeText: size };
}
