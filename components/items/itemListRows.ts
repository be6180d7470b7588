import type { ReactElement } from 'react';
import type { ItemGroup } from '../../domain/inventory/inventoryGroups';
import type { Item } from '../../shared/records/item';
import { formatCount } from '../../utils/formatCount';

export interface GroupHeading {
  title: string;
  /** Defaults to the number of items in the group. */
  detail?: string;
  /** Shown in place of `detail`. */
  warning?: string;
}

export interface HeadingRow extends GroupHeading {
  id: string;
  rowType: 'heading';
}

interface ElementRow {
  id: string;
  rowType: 'element';
  element: ReactElement;
}

export type ItemListRow = Item | HeadingRow | ElementRow;

export function isItemRow(row: ItemListRow): row is Item {
  return !('rowType' in row);
}

/** Returns each group's heading followed by its items, as one array for `ItemList`. Omits empty groups. */
export function flattenGroups<Key extends string>(
  groups: ItemGroup<Key>[],
  getHeading: (group: ItemGroup<Key>) => GroupHeading,
): ItemListRow[] {
  let rows: ItemListRow[] = [];
  for (const group of groups.filter(({ items }) => items.length > 0)) {
    const headingRow: HeadingRow = {
      id: group.key,
      rowType: 'heading',
      detail: formatCount(group.items.length, 'item'),
      ...getHeading(group),
    };
    // concat copies in bulk; flatMap visits each item in the interpreter.
    rows = rows.concat(headingRow, group.items);
  }
  return rows;
}
