import compact from 'lodash/compact';
import truncate from 'lodash/truncate';
import type { TableColumn, TableField } from '../../domain/parsing/table/types';

/** In the order in which the fields are offered, most common first. */
export const TABLE_FIELD_LABELS: Record<TableField, string> = {
  name: 'Name',
  quantity: 'Quantity',
  unit: 'Unit',
  expiresAt: 'Expiry date',
  purchasedAt: 'Date bought',
  location: 'Location',
  price: 'Price',
  note: 'Note',
  category: 'Category',
  brand: 'Brand',
  barcode: 'Barcode',
  size: 'Pack size',
  openedAt: 'Date opened',
  frozenAt: 'Date frozen',
  thawedAt: 'Date thawed',
  removedAt: 'Date removed',
  status: 'Status',
  locationName: 'Location name',
  expiryKind: 'Use by or best before',
  expirySource: 'Date is an estimate',
  unitPrice: 'Unit price',
  priceAmount: 'Amount for the price',
  currency: 'Currency',
};

const MAX_EXCERPT_LENGTH = 70;

/** Returns the start of `text` on one line. */
export function formatExcerpt(text: string): string {
  return truncate(text.replace(/\s+/g, ' '), {
    length: MAX_EXCERPT_LENGTH,
    omission: '…',
  });
}

export function getColumnTitle(
  { header }: TableColumn,
  columnIndex: number,
): string {
  return formatExcerpt(header) || `Column ${columnIndex + 1}`;
}

export function describeSampleValues({ sampleValues }: TableColumn): string {
  return formatExcerpt(sampleValues.join(' · ')) || 'Empty';
}

/** Names the imported fields on one line, and any ignored columns on another. */
export function describeColumnUsage(columns: TableColumn[]): string {
  const fieldLabels = columns.flatMap(({ field }) =>
    field ? TABLE_FIELD_LABELS[field] : [],
  );
  const ignoredTitles = columns.flatMap((column, columnIndex) =>
    column.field ? [] : getColumnTitle(column, columnIndex),
  );
  return compact([
    fieldLabels.join(', '),
    ignoredTitles.length > 0 &&
      `Ignored: ${formatExcerpt(ignoredTitles.join(', '))}`,
  ]).join('\n');
}
