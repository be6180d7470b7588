import type { ItemFields } from '../../../shared/records/item';
import type { NamedLocation } from '../../../shared/records/location';
import type { DateOrder } from '../../../shared/region';
import type { PurchaseIndex } from '../../items/purchaseIndex';

/** What a column holds. */
export type TableField =
  | 'name'
  | 'brand'
  | 'barcode'
  | 'category'
  | 'note'
  | 'quantity'
  | 'unit'
  /** The weight or volume of one package. */
  | 'size'
  | 'location'
  /** One of the household's named locations. */
  | 'locationName'
  | 'expiresAt'
  | 'expiryKind'
  | 'expirySource'
  | 'purchasedAt'
  | 'openedAt'
  | 'frozenAt'
  | 'thawedAt'
  /** When, or whether, the item was used or discarded. */
  | 'removedAt'
  | 'status'
  | 'price'
  | 'unitPrice'
  /** The amount that `price` bought. */
  | 'priceAmount'
  | 'currency';

/** The index of each field's column. */
export type ColumnIndexes = Partial<Record<TableField, number>>;

export interface ItemTableOptions {
  purchaseIndex?: PurchaseIndex;
  /** The user's choices, which replace the recognized columns of those fields. Null imports no column. */
  columnIndexes?: Partial<Record<TableField, number | null>>;
  /** The user's answer to whether the first row holds column names. */
  hasHeader?: boolean;
  dateOrder?: DateOrder;
  namedLocations?: NamedLocation[];
  /** The region's currency, for prices that name none. */
  currency?: string;
}

export interface TableColumn {
  /** Empty in a table without a header. */
  header: string;
  /** Up to three distinct values. */
  sampleValues: string[];
  /** Null when the column is not imported. */
  field: TableField | null;
}

export interface TableDateFormat {
  dateOrder: DateOrder;
  source: 'column' | 'region' | 'user';
  /** A value of the table and the date that it was read as. */
  example: { text: string; date: string | null };
}

export type CellIssueCause =
  | 'out_of_stock'
  | 'invalid_date'
  | 'date_order_mismatch'
  | 'assumed_year'
  | 'future_date'
  | 'purchased_after_expiry'
  | 'invalid_amount'
  | 'ambiguous_number'
  | 'amount_out_of_range'
  | 'unknown_unit'
  | 'unknown_location'
  | 'invalid_barcode'
  | 'invalid_price'
  | 'text_truncated'
  | 'invalid_encoding';

export interface RowIssue {
  /** The line of the file on which the row starts, from 1. */
  lineNumber: number;
  /** The row's food; empty when it is unknown. */
  name: string;
  /** Null when the issue concerns the whole row. */
  field: TableField | null;
  /** The text of the cell, or of the row. */
  value: string;
  cause: CellIssueCause | 'missing_name' | 'invalid_quotes' | 'extra_cells';
}

export interface ItemTable {
  /** `drafts` is empty unless this is `parsed`. */
  status:
    | 'parsed'
    | 'needs_name_column'
    | 'empty'
    | 'too_large'
    | 'too_many_rows'
    | 'unsupported_format';
  drafts: ItemFields[];
  /** What the table states about each draft, in the order of `drafts`. */
  rows: { lineNumber: number; knownFields: Partial<ItemFields> }[];
  /** One for each row that was not imported. */
  rowErrors: RowIssue[];
  /** One for each cell of an imported row that was omitted, truncated or completed by assumption. */
  rowWarnings: RowIssue[];
  columns: TableColumn[];
  hasHeader: boolean;
  /** Null when no date depends on the order. */
  dateFormat: TableDateFormat | null;
}
