import maxBy from 'lodash/maxBy';
import { classifyFoodName } from '../../../shared/food/classifyFoodName';
import { expandName, hasCatalogName } from './names/expandName';
import { hasPrice, type ReceiptRow } from './rows/readRows';

export interface ReceiptSections {
  /** The products, after any header text. */
  itemRows: ReceiptRow[];
  /** The subtotal, order discounts, tax, fees and total. */
  summaryRows: ReceiptRow[];
  /** Priced foods elsewhere, such as on a second receipt. */
  otherFoodRows: ReceiptRow[];
}

function isPricedProduct(
  row: ReceiptRow,
  index: number,
  rows: ReceiptRow[],
): boolean {
  return (
    row.kind === 'product' &&
    (hasPrice(row) || rows[index + 1]?.kind === 'detail')
  );
}

function isCatalogProduct(
  row: ReceiptRow,
  index: number,
  rows: ReceiptRow[],
): boolean {
  return isPricedProduct(row, index, rows) && hasCatalogName(row.description);
}

function isPricedFood(row: ReceiptRow): boolean {
  return (
    row.kind === 'product' &&
    hasPrice(row) &&
    !['generic', 'nonFood'].includes(
      classifyFoodName(expandName(row.description)).food.kind,
    )
  );
}

function isSubtotal(row: ReceiptRow): boolean {
  return row.kind === 'subtotal' && hasPrice(row);
}

function isTotal(row: ReceiptRow): boolean {
  return row.kind === 'total' && hasPrice(row);
}

/** Splits `rows` after each total and each payment. */
function splitBlocks(rows: ReceiptRow[]): ReceiptRow[][] {
  const blocks: ReceiptRow[][] = [[]];
  for (const row of rows) {
    blocks[blocks.length - 1].push(row);
    if (row.price && ['total', 'payment'].includes(row.kind)) {
      blocks.push([]);
    }
  }
  return blocks;
}

function scoreBlock(rows: ReceiptRow[]): number {
  return (
    rows.filter(isCatalogProduct).length + Number(rows.some(isPricedProduct))
  );
}

/** A cashier can print a subtotal and then scan more products, so the first subtotal need not end the items. */
function countItemRows(block: ReceiptRow[]): number {
  const lastSubtotalIndex = block.findLastIndex(isSubtotal);
  const lastProductIndex = block.findLastIndex((row, index) =>
    index < lastSubtotalIndex
      ? isPricedProduct(row, index, block)
      : isCatalogProduct(row, index, block),
  );
  const endIndex = block.findIndex(
    (row, index) =>
      index > lastProductIndex && (isSubtotal(row) || isTotal(row)),
  );
  return endIndex === -1 ? block.length : endIndex;
}

/** Finds the products and their summary, which an order e-mail may put first. */
export function findSections(rows: ReceiptRow[]): ReceiptSections {
  const blocks = splitBlocks(rows);
  const itemBlock = maxBy(blocks, scoreBlock) ?? [];
  const startIndex = rows.indexOf(itemBlock[0]);
  const endIndex = startIndex + countItemRows(itemBlock);
  const earlierRows = rows.slice(0, startIndex);
  const laterRows = rows.slice(endIndex);
  const summaryRows = [laterRows, earlierRows].find(candidateRows =>
    candidateRows.some(isTotal),
  );
  return {
    itemRows: rows.slice(startIndex, endIndex),
    summaryRows:
      summaryRows?.slice(0, summaryRows.findIndex(isTotal) + 1) ?? laterRows,
    otherFoodRows: [...earlierRows, ...laterRows].filter(isPricedFood),
  };
}
