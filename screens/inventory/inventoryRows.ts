import {
  groupItemsByCategory,
  groupItemsByExpiry,
  groupItemsByLocation,
  type ExpiryGroupKey,
  type InventoryGrouping,
  type ItemGroup,
} from '../../domain/inventory/inventoryGroups';
import { getCategory } from '../../shared/food/categories';
import type { Item } from '../../shared/records/item';
import { LOCATION_LABELS } from '../../utils/locationLabels';

interface GroupHeader {
  id: string;
  title: string;
  itemCount: number;
}

export type InventoryRow = GroupHeader | Item;

const EXPIRY_GROUP_TITLES: Record<ExpiryGroupKey, string> = {
  expired: 'Past their date',
  today: 'Use today',
  threeDays: 'Next 3 days',
  week: 'Within a week',
  month: 'Within a month',
  later: 'Later',
  undated: 'No date',
};

export function isGroupHeader(row: InventoryRow): row is GroupHeader {
  return 'itemCount' in row;
}

function flattenGroups<Key extends string>(
  groups: ItemGroup<Key>[],
  getTitle: (key: Key) => string,
): InventoryRow[] {
  // concat copies in bulk; flatMap visits each item in the interpreter.
  return groups.reduce<InventoryRow[]>(
    (rows, { key, items }) =>
      rows.concat(
        { id: key, title: getTitle(key), itemCount: items.length },
        items,
      ),
    [],
  );
}

/** Returns each group's header followed by its items, as one array for FlashList. */
export function buildInventoryRows(
  items: Item[],
  grouping: InventoryGrouping,
  currentDate: string,
): InventoryRow[] {
  switch (grouping) {
    case 'location':
      return flattenGroups(
        groupItemsByLocation(items),
        location => LOCATION_LABELS[location],
      );
    case 'category':
      return flattenGroups(
        groupItemsByCategory(items),
        categoryId => getCategory(categoryId).name,
      );
    case 'expiry':
      return flattenGroups(
        groupItemsByExpiry(items, currentDate),
        key => EXPIRY_GROUP_TITLES[key],
      );
  }
}
