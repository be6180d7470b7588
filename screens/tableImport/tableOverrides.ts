import type { ItemTable, TableField } from '../../domain/parsing/table/types';
import type { TableOverrides } from '../../store/data/importTable';

export interface TableViewProps {
  table: ItemTable;
  /** Parses the table again, with `changes` merged deeply into the earlier overrides. */
  onOverride: (changes: TableOverrides) => void;
}

/** Returns the changes that import a column as `field` instead of its current field. A null `field` ignores it. */
export function createColumnOverride(
  { columns }: ItemTable,
  columnIndex: number,
  field: TableField | null,
): TableOverrides {
  const currentField = columns[columnIndex].field;
  const columnIndexes: TableOverrides['columnIndexes'] = {};
  if (currentField) {
    columnIndexes[currentField] = null;
  }
  if (field) {
    columnIndexes[field] = columnIndex;
  }
  return { columnIndexes };
}
