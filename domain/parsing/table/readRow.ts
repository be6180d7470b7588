import compact from 'lodash/compact';
import isUndefined from 'lodash/isUndefined';
import omitBy from 'lodash/omitBy';
import { convertToStoredAmount } from '../../../shared/amounts/units';
import {
  itemFieldsSchema,
  MAX_BRAND_LENGTH,
  MAX_NAME_LENGTH,
  MAX_NOTE_LENGTH,
  type ItemFields,
  type StorageLocation,
} from '../../../shared/records/item';
import { readAmount } from './amountCells';
import { unescapeCellText } from './cellEscaping';
import { getCellType, isMissingValue, parseBoolean } from './cellTypes';
import { readDateFields } from './dateCells';
import { readPrice } from './priceCells';
import type { FieldTexts, RowContext, TableContext } from './rowContext';
import { readCategoryId, readLocation } from './storageCells';
import type { DataRow } from './tableLayout';
import type { ColumnIndexes, RowIssue } from './types';

type RowResult =
  | { error: RowIssue }
  | { knownFields: Partial<ItemFields>; warnings: RowIssue[] };

const MAX_TEXT_LENGTHS = {
  name: MAX_NAME_LENGTH,
  brand: MAX_BRAND_LENGTH,
  note: MAX_NOTE_LENGTH,
};
type TextField = keyof typeof MAX_TEXT_LENGTHS;

/** Control characters other than a line break, and halves of a surrogate pair. */
const UNPRINTABLE_PATTERN = /(?!\n)[\p{Cc}\p{Surrogate}]/gu;
/** What a UTF-8 decoder returns for the bytes of another encoding. */
const REPLACEMENT_CHARACTER = '\uFFFD';
const REMOVED_STATUS_PATTERN =
  /^(consumed|used(.up)?|eaten|finished|gone|empty|out(.of.stock)?|discarded|wasted|binned|thrown.(out|away)|removed|deleted)$/i;

/** Returns the cell of each field. In a text field only "null" is a placeholder, since "Nan" is a bread. */
export function pickFieldTexts(
  cells: string[],
  columnIndexes: ColumnIndexes,
): FieldTexts {
  return Object.fromEntries(
    Object.entries(columnIndexes)
      .map(
        ([field, index]) =>
          [field, unescapeCellText(cells[index] ?? '')] as const,
      )
      .filter(([field, text]) =>
        field in MAX_TEXT_LENGTHS
          ? !/^(null)?$/i.test(text)
          : !isMissingValue(text),
      ),
  );
}

function cleanText(
  field: TextField,
  text: string,
  { reportIssue }: RowContext,
): string {
  const printableText = text.normalize('NFC').replace(UNPRINTABLE_PATTERN, ' ');
  const fullText = (
    field === 'note' ? printableText : printableText.replace(/\s+/g, ' ')
  ).trim();
  if (fullText.includes(REPLACEMENT_CHARACTER)) {
    reportIssue(field, 'invalid_encoding');
  }
  if (fullText.length <= MAX_TEXT_LENGTHS[field]) {
    return fullText;
  }
  reportIssue(field, 'text_truncated');
  return fullText
    .slice(0, MAX_TEXT_LENGTHS[field])
    .replace(UNPRINTABLE_PATTERN, '')
    .trim();
}

function readBarcode({ cells, reportIssue }: RowContext): string | undefined {
  const digits = cells.barcode?.replace(/[\s-]|\.0$/g, '');
  const { success, data } = itemFieldsSchema.shape.barcode.safeParse(digits);
  if (!success) {
    reportIssue('barcode', 'invalid_barcode');
  }
  return data;
}

function reportRemoval({ cells, currentDate, reportIssue }: RowContext): void {
  const { status = '', removedAt } = cells;
  if (REMOVED_STATUS_PATTERN.test(status)) {
    reportIssue('status', 'out_of_stock');
  }
  if (
    removedAt &&
    (parseBoolean(removedAt) || getCellType(removedAt, currentDate) === 'date')
  ) {
    reportIssue('removedAt', 'out_of_stock');
  }
}

function readKnownFields(
  row: RowContext,
  sectionLocation?: StorageLocation,
): Partial<ItemFields> {
  const { name = '', brand = '', note } = row.cells;
  const { amount, sizeText } = readAmount(row);
  const fields = {
    name: cleanText('name', name, row),
    brand: cleanText('brand', brand, row) || undefined,
    note:
      cleanText('note', compact([sizeText, note]).join(', '), row) || undefined,
    barcode: readBarcode(row),
    price: readPrice(row, amount),
    ...(amount && convertToStoredAmount(amount, row.locale)),
    ...readLocation(row, sectionLocation),
    ...readDateFields(row),
  };
  return omitBy(
    { ...fields, categoryId: readCategoryId(row, fields) },
    isUndefined,
  );
}

/** An estimate must not replace an expiry date that the user wrote, so an unreadable one rejects its row. */
function rejectsRow({
  field,
  cause,
}: Pick<RowIssue, 'field' | 'cause'>): boolean {
  return (
    cause === 'out_of_stock' ||
    (field === 'expiresAt' && cause !== 'assumed_year')
  );
}

/** Returns what is wrong with a row whose cells may not be in their columns. */
function findStructuralCause(
  { cells, hasInvalidQuotes }: DataRow,
  columnCount: number,
): RowIssue['cause'] | undefined {
  if (hasInvalidQuotes) {
    return 'invalid_quotes';
  }
  return cells.slice(columnCount).some(Boolean) ? 'extra_cells' : undefined;
}

export function readRow(
  row: DataRow,
  cells: FieldTexts,
  table: TableContext,
): RowResult {
  const cellIssues: Pick<RowIssue, 'field' | 'value' | 'cause'>[] = [];
  const context: RowContext = {
    ...table,
    cells,
    reportIssue: (field, cause) =>
      cellIssues.push({ field, value: cells[field] ?? '', cause }),
  };
  reportRemoval(context);
  const knownFields = readKnownFields(context, row.sectionLocation);
  const rowIdentity = {
    lineNumber: row.lineNumber,
    name: knownFields.name ?? '',
  };

  const rowCause =
    findStructuralCause(row, table.columnCount) ??
    (knownFields.name ? undefined : 'missing_name');
  if (rowCause) {
    return {
      error: {
        ...rowIdentity,
        field: null,
        value: compact(row.cells).join(', '),
        cause: rowCause,
      },
    };
  }
  const issues = cellIssues.map(issue => ({ ...rowIdentity, ...issue }));
  const error = issues.find(rejectsRow);
  return error ? { error } : { knownFields, warnings: issues };
}
