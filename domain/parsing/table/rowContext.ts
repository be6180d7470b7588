import type { NamedLocation } from '../../../shared/records/location';
import type { DateOrder } from '../../../shared/region';
import type { DecimalSeparator } from '../amounts/numbers';
import type { CellIssueCause, TableField } from './types';

/** The text of each field. An empty cell is absent. */
export type FieldTexts = Partial<Record<TableField, string>>;

/** What all rows of a table share. */
export interface TableContext {
  headers: FieldTexts;
  columnCount: number;
  currentDate: string;
  locale: string;
  currency: string;
  dateOrder: DateOrder;
  decimalSeparator?: DecimalSeparator;
  namedLocations: NamedLocation[];
}

export interface RowContext extends TableContext {
  cells: FieldTexts;
  reportIssue: (field: TableField, cause: CellIssueCause) => void;
}
