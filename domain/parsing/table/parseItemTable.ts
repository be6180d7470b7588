import { DEFAULT_REGION, getDateOrder } from '../../../shared/region';
import { suggestItemFields } from '../../items/itemDraft';
import { inferTableDecimalSeparator } from './amountCells';
import { assignColumns, describeColumns, listColumns } from './columns';
import { inferDateFormat } from './dateFormat';
import { pickFieldTexts, readRow } from './readRow';
import type { TableContext } from './rowContext';
import { detectDelimiter, splitRows } from './splitRows';
import { findTableLayout, type TableLayout } from './tableLayout';
import type { ItemTable, ItemTableOptions } from './types';

export const MAX_TABLE_BYTE_COUNT = 5 * 1024 * 1024;
export const MAX_TABLE_ROW_COUNT = 5000;

/** Leaves room for the titles, headers, headings and totals of a table at the limit. */
const MAX_TEXT_ROW_COUNT = MAX_TABLE_ROW_COUNT + 100;

/** An Excel, Numbers or OpenDocument workbook, which is a ZIP archive; a PDF; or JSON. */
const OTHER_FORMAT_SIGNATURES = ['PK\u0003\u0004', '%PDF-', '{"', '[{'];

function createEmptyTable(status: ItemTable['status']): ItemTable {
  return {
    status,
    drafts: [],
    rows: [],
    rowErrors: [],
    rowWarnings: [],
    columns: [],
    hasHeader: false,
    dateFormat: null,
  };
}

function isTooLarge(text: string): boolean {
  return (
    text.length > MAX_TABLE_BYTE_COUNT ||
    new TextEncoder().encode(text).length > MAX_TABLE_BYTE_COUNT
  );
}

function readTable(
  layout: TableLayout,
  delimiter: string,
  currentDate: string,
  locale: string,
  options: ItemTableOptions,
): ItemTable {
  const columns = listColumns(layout);
  const columnIndexes = assignColumns(
    columns,
    currentDate,
    options.columnIndexes,
  );
  const table = {
    ...createEmptyTable('parsed'),
    columns: describeColumns(columns, columnIndexes),
    hasHeader: layout.headers.length > 0,
  };
  if (columnIndexes.name === undefined) {
    return { ...table, status: 'needs_name_column' };
  }

  const rowTexts = layout.dataRows.map(({ cells }) =>
    pickFieldTexts(cells, columnIndexes),
  );
  const dateFormat = inferDateFormat(
    rowTexts,
    currentDate,
    locale,
    options.dateOrder,
  );
  const context: TableContext = {
    headers: pickFieldTexts(layout.headers, columnIndexes),
    columnCount: columns.length,
    currentDate,
    locale,
    currency: options.currency ?? DEFAULT_REGION.currency,
    dateOrder: dateFormat?.dateOrder ?? getDateOrder(locale),
    decimalSeparator: inferTableDecimalSeparator(rowTexts, delimiter),
    namedLocations: options.namedLocations ?? [],
  };

  layout.dataRows.forEach((row, rowIndex) => {
    const result = readRow(row, rowTexts[rowIndex], context);
    if ('error' in result) {
      table.rowErrors.push(result.error);
    } else {
      table.rows.push({
        lineNumber: row.lineNumber,
        knownFields: result.knownFields,
      });
      table.drafts.push(
        suggestItemFields(
          result.knownFields,
          currentDate,
          options.purchaseIndex,
        ),
      );
      table.rowWarnings.push(...result.warnings);
    }
  });
  return { ...table, dateFormat };
}

/** Parses CSV or TSV text into item drafts. Every data row yields either a draft or a row error. */
export function parseItemTable(
  text: string,
  currentDate: string,
  locale: string,
  options: ItemTableOptions = {},
): ItemTable {
  if (isTooLarge(text)) {
    return createEmptyTable('too_large');
  }
  if (OTHER_FORMAT_SIGNATURES.some(signature => text.startsWith(signature))) {
    return createEmptyTable('unsupported_format');
  }

  // papaparse accepts one kind of line ending, and its offsets do not count a byte order mark.
  const tableText = text.replace(/^\uFEFF+/, '').replace(/\r\n?/g, '\n');
  const delimiter = detectDelimiter(tableText);
  const rows = splitRows(tableText, delimiter, MAX_TEXT_ROW_COUNT + 1);
  if (rows.length > MAX_TEXT_ROW_COUNT) {
    return createEmptyTable('too_many_rows');
  }

  const layout = findTableLayout(rows, currentDate, options.hasHeader);
  if (layout.dataRows.length > MAX_TABLE_ROW_COUNT) {
    return createEmptyTable('too_many_rows');
  }
  return layout.dataRows.length === 0
    ? createEmptyTable('empty')
    : readTable(layout, delimiter, currentDate, locale, options);
}
