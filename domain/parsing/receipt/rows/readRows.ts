import range from 'lodash/range';
import { hasCatalogName } from '../names/expandName';
import { classifyRow, type RowKind } from './classifyRow';
import { readFigures, repairRowText, type RowFigures } from './readFigures';

export interface ReceiptRow extends RowFigures {
  text: string;
  kind: RowKind;
}

const LABEL_KINDS: RowKind[] = [
  'discount',
  'fee',
  'tax',
  'subtotal',
  'total',
  'payment',
  'note',
];

/** Two prices in a row can be the unit price and the total of one product. */
const MIN_PRICE_COLUMN_LENGTH = 3;

function readRow(text: string): ReceiptRow {
  const figures = readFigures(text);
  return { ...figures, text, kind: classifyRow(figures) };
}

export function hasPrice(row: RowFigures): boolean {
  return row.price !== undefined;
}

function isNamelessPrice(row: ReceiptRow | undefined): boolean {
  return (
    row !== undefined &&
    hasPrice(row) &&
    (row.kind === 'detail' || !/[a-z]{3}/i.test(row.description))
  );
}

/** Returns the indexes of the last `count` rows that lack a price, or none if a priced row intervenes. */
function findUnpricedIndexes(rows: ReceiptRow[], count: number): number[] {
  const indexes = range(rows.findLastIndex(hasPrice) + 1, rows.length)
    .filter(index => ['product', ...LABEL_KINDS].includes(rows[index].kind))
    .slice(-count);
  return indexes.length === count ? indexes : [];
}

/** Pairs the rows of text that lists several names and then their prices. */
function joinPriceColumns(rows: ReceiptRow[]): ReceiptRow[] {
  const joinedRows: ReceiptRow[] = [];
  let priceRows: ReceiptRow[] = [];
  rows.forEach((row, index) => {
    (isNamelessPrice(row) ? priceRows : joinedRows).push(row);
    if (isNamelessPrice(rows[index + 1])) {
      return;
    }
    const nameIndexes =
      priceRows.length >= MIN_PRICE_COLUMN_LENGTH
        ? findUnpricedIndexes(joinedRows, priceRows.length)
        : [];
    nameIndexes.forEach((nameIndex, priceIndex) => {
      joinedRows[nameIndex] = readRow(
        `${joinedRows[nameIndex].text} ${priceRows[priceIndex].text}`,
      );
    });
    joinedRows.push(...priceRows.slice(nameIndexes.length));
    priceRows = [];
  });
  return joinedRows;
}

/** A row such as "Eggs" is a product, not a department, when its figures follow. */
function resolveHeading(
  row: ReceiptRow,
  index: number,
  rows: ReceiptRow[],
): ReceiptRow {
  const nextRow = rows.at(index + 1);
  const isProduct =
    ['heading', 'nonFoodHeading'].includes(row.kind) &&
    nextRow?.kind === 'detail' &&
    (hasPrice(nextRow) || hasCatalogName(row.description));
  return isProduct ? { ...row, kind: 'product' } : row;
}

/** Joins a label such as "Total" with the price on the next row. */
function joinLabelPrices(rows: ReceiptRow[]): ReceiptRow[] {
  const joinedRows: ReceiptRow[] = [];
  for (const row of rows) {
    const labelRow = joinedRows.at(-1);
    if (
      labelRow &&
      !hasPrice(labelRow) &&
      isNamelessPrice(row) &&
      LABEL_KINDS.includes(labelRow.kind)
    ) {
      joinedRows[joinedRows.length - 1] = readRow(
        `${labelRow.description} ${row.text}`,
      );
    } else {
      joinedRows.push(row);
    }
  }
  return joinedRows;
}

/** Reads "Total" as a product's price where it repeatedly follows a quantity. */
function resolveLineTotals(rows: ReceiptRow[]): ReceiptRow[] {
  const lineTotalRows = new Set(
    rows.filter(
      (row, index) =>
        ['total', 'subtotal'].includes(row.kind) &&
        hasPrice(row) &&
        rows[index - 1]?.kind === 'detail' &&
        !hasPrice(rows[index - 1]),
    ),
  );
  return rows.map(row =>
    lineTotalRows.size > 1 && lineTotalRows.has(row)
      ? { ...row, kind: 'detail' }
      : row,
  );
}

/** Reads and classifies each row, and omits noise. */
export function readRows(rowTexts: string[]): ReceiptRow[] {
  const rows = rowTexts
    .map(text => readRow(repairRowText(text)))
    .filter(({ kind }) => kind !== 'noise')
    .map(resolveHeading);
  return resolveLineTotals(joinLabelPrices(joinPriceColumns(rows)));
}
