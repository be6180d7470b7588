import compact from 'lodash/compact';
import isEqual from 'lodash/isEqual';
import maxBy from 'lodash/maxBy';
import uniq from 'lodash/uniq';
import type { StorageLocation } from '../../../shared/records/item';
import { findExactLocation } from '../../items/locationWords';
import { parseAmount } from '../amounts/parseAmount';
import { parsePrice } from '../amounts/parsePrice';
import { getCellType, isKnownFood } from './cellTypes';
import { matchHeader } from './headers';
import { LEADING_ROW_COUNT, type TextRow } from './splitRows';

export interface DataRow extends TextRow {
  /** The location of the nearest heading above the row, such as "FREEZER". */
  sectionLocation?: StorageLocation;
}

export interface TableLayout {
  /** Empty when the table has no header. */
  headers: string[];
  dataRows: DataRow[];
}

const TOTAL_PATTERN = /^(grand |sub-?)?totals?( items| cost| value)?:?$/i;

function countFilledCells({ cells }: TextRow): number {
  return compact(cells).length;
}

function countValueCells({ cells }: TextRow, currentDate: string): number {
  return cells.filter(cell =>
    ['date', 'amount'].includes(getCellType(cell, currentDate)),
  ).length;
}

/** Positive for a row that names the food column, or that names several others and holds no value. */
function scoreHeader(row: TextRow, currentDate: string): number {
  const meanings = uniq(
    compact(row.cells.map(cell => matchHeader(cell)?.meaning)),
  );
  if (meanings.includes('name')) {
    return meanings.length - countValueCells(row, currentDate);
  }
  return meanings.length > 1 && countValueCells(row, currentDate) === 0
    ? meanings.length
    : 0;
}

function hasFoodOrValue(row: TextRow, currentDate: string): boolean {
  return row.cells.some(isKnownFood) || countValueCells(row, currentDate) > 0;
}

/** Returns the header or the first data row, whichever follows the titles. */
function findFirstRow(
  rows: TextRow[],
  currentDate: string,
): { firstRow: TextRow; isHeader: boolean } {
  const leadingRows = rows.slice(0, LEADING_ROW_COUNT);
  const wideRows = leadingRows.filter(row => countFilledCells(row) > 1);
  // In a table of several columns, a row with one cell is not the header.
  const isWideTable = wideRows.length > 1 || wideRows.includes(rows[0]);
  const candidateRows = isWideTable ? wideRows : leadingRows;

  const bestRow = maxBy(candidateRows, row => scoreHeader(row, currentDate));
  if (bestRow && scoreHeader(bestRow, currentDate) > 0) {
    return { firstRow: bestRow, isHeader: true };
  }
  const firstRow =
    leadingRows.find(
      row => row === candidateRows[0] || row.cells.some(isKnownFood),
    ) ?? rows[0];
  return { firstRow, isHeader: !hasFoodOrValue(firstRow, currentDate) };
}

/** A food named "Total" is told apart by its other cells, which are not all sums. */
function isTotalRow(filledCells: string[]): boolean {
  const [firstCell = '', ...otherCells] = filledCells;
  return (
    TOTAL_PATTERN.test(firstCell) &&
    otherCells.every(cell => parsePrice(cell) ?? parseAmount(cell))
  );
}

/** Separates the header and the data from titles, repeated headers, location headings and totals. */
export function findTableLayout(
  rows: TextRow[],
  currentDate: string,
  hasHeader?: boolean,
): TableLayout {
  if (rows.length === 0) {
    return { headers: [], dataRows: [] };
  }
  const { firstRow, isHeader } = findFirstRow(rows, currentDate);
  const headers = (hasHeader ?? isHeader) ? firstRow.cells : [];

  const dataRows: DataRow[] = [];
  let sectionLocation: StorageLocation | undefined;
  for (const row of rows) {
    const filledCells = compact(row.cells);
    const headingLocation =
      filledCells.length === 1 ? findExactLocation(filledCells[0]) : undefined;
    if (headingLocation) {
      sectionLocation = headingLocation;
    } else if (
      row.lineNumber >= firstRow.lineNumber &&
      !isEqual(row.cells, headers) &&
      !isTotalRow(filledCells)
    ) {
      dataRows.push({ ...row, sectionLocation });
    }
  }
  return { headers, dataRows };
}
