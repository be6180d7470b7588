import compact from 'lodash/compact';
import {
  MAX_TABLE_BYTE_COUNT,
  MAX_TABLE_ROW_COUNT,
} from '../../domain/parsing/table/parseItemTable';
import type {
  ItemTable,
  RowIssue,
  TableDateFormat,
} from '../../domain/parsing/table/types';
import type { Formatters } from '../../domain/region/formatters';
import { formatCount } from '../../utils/formatCount';
import { formatExcerpt, TABLE_FIELD_LABELS } from './columnLabels';

export type TableFailure =
  Exclude<ItemTable['status'], 'parsed' | 'needs_name_column'> | 'not_utf8';

const MAX_TABLE_MEGABYTES = MAX_TABLE_BYTE_COUNT / (1024 * 1024);
const SPLIT_ADVICE = 'Split it up and import each part.';
const SAVE_ADVICE =
  'Open it in your spreadsheet app and save it as CSV UTF-8, or paste its cells.';

export const TABLE_FAILURE_MESSAGES: Record<TableFailure, string> = {
  empty:
    'This spreadsheet is empty, or has only headings. Check that you used the sheet with your food on it.',
  too_large: `This spreadsheet is larger than the ${MAX_TABLE_MEGABYTES} MB limit. ${SPLIT_ADVICE}`,
  too_many_rows: `This spreadsheet has more than ${MAX_TABLE_ROW_COUNT.toLocaleString('en')} rows. ${SPLIT_ADVICE}`,
  not_utf8: `This file is an Excel workbook, or isn’t UTF-8 text. ${SAVE_ADVICE}`,
  unsupported_format: `This isn’t CSV or TSV text. ${SAVE_ADVICE}`,
};

/** Each completes a sentence whose subject is the cell or the row. */
const CAUSE_DESCRIPTIONS: Record<RowIssue['cause'], string> = {
  missing_name: 'has no food name',
  invalid_quotes: 'has an unmatched quotation mark',
  extra_cells: 'has more cells than there are headings. Look for a stray comma',
  out_of_stock: 'means there’s none left',
  invalid_date: 'isn’t a date we can read',
  date_order_mismatch: 'doesn’t fit the date order',
  assumed_year: 'has no clear year',
  future_date: 'is in the future',
  purchased_after_expiry: 'is after the expiry date',
  invalid_amount: 'isn’t an amount we can read',
  ambiguous_number: 'could be a decimal or thousands',
  amount_out_of_range: 'is too large or too small',
  unknown_unit: 'isn’t one we know',
  unknown_location: 'isn’t one of your locations',
  invalid_barcode: 'isn’t 8 to 14 digits',
  invalid_price: 'isn’t a price we can read',
  text_truncated: 'is too long',
  invalid_encoding: 'has unreadable characters',
};

/** Any other warning means that the cell is ignored. */
const WARNING_OUTCOMES: Partial<Record<RowIssue['cause'], string>> = {
  assumed_year: 'We chose the likeliest date.',
  unknown_unit: 'We counted pieces instead.',
  text_truncated: 'We shortened it.',
  invalid_encoding: 'You can correct it in Review.',
};

const DATE_ORDER_REASONS: Record<TableDateFormat['source'], string> = {
  column: 'Some of your dates only fit this order.',
  region: 'Your dates fit either way, so we went by your region.',
  user: 'You chose this order.',
};

export function describeRowError({ field, value, cause }: RowIssue): string {
  const subject = field ? TABLE_FIELD_LABELS[field] : 'The row';
  return `${subject} “${formatExcerpt(value)}” ${CAUSE_DESCRIPTIONS[cause]}.`;
}

export function describeRowWarning(warning: RowIssue): string {
  return `${describeRowError(warning)} ${WARNING_OUTCOMES[warning.cause] ?? 'We ignored that cell.'}`;
}

export function describeIssueCounts({
  rowErrors,
  rowWarnings,
}: ItemTable): string {
  const counts = compact([
    rowErrors.length > 0 && `${formatCount(rowErrors.length, 'row')} left out`,
    rowWarnings.length > 0 &&
      `${formatCount(rowWarnings.length, 'cell')} to check`,
  ]);
  return counts.length > 0
    ? `${counts.join(' and ')}, listed below.`
    : 'Every row was read.';
}

export function describeDateFormat(
  { source, example }: TableDateFormat,
  { formatShortDate }: Formatters,
): string {
  const reading = example.date
    ? `is ${formatShortDate(example.date)}`
    : 'doesn’t fit it';
  return `${DATE_ORDER_REASONS[source]} “${formatExcerpt(example.text)}” ${reading}.`;
}
