import {
  flattenGroups,
  type ItemListRow,
} from '../../components/items/itemListRows';
import {
  groupItemsByCategory,
  groupItemsByExpiry,
  groupItemsByLocation,
  type ExpiryGroupKey,
  type InventoryGrouping,
} from '../../domain/inventory/inventoryGroups';
import { getItemLocation } from '../../domain/items/locations';
import { getCategory } from '../../shared/food/categories';
import type { Item } from '../../shared/records/item';
import type { NamedLocation } from '../../shared/records/location';

const EXPIRY_GROUP_TITLES: Record<ExpiryGroupKey, string> = {
  expired: 'Past their date',
  today: 'Use today',
  threeDays: 'Next 3 days',
  week: 'Within a week',
  month: 'Within a month',
  later: 'Later',
  undated: 'No date',
};

export function buildInventoryRows(
  items: Item[],
  grouping: InventoryGrouping,
  currentDate: string,
  locationsById: Record<string, NamedLocation>,
): ItemListRow[] {
  switch (grouping) {
    case 'location':
      return flattenGroups(
        groupItemsByLocation(items, locationsById),
        group => ({
          title: getItemLocation(group.items[0], locationsById).name,
        }),
      );
    case 'category':
      return flattenGroups(groupItemsByCategory(items), ({ key }) => ({
        title: getCategory(key).name,
      }));
    case 'expiry':
      return flattenGroups(
        groupItemsByExpiry(items, currentDate),
        ({ key }) => ({ title: EXPIRY_GROUP_TITLES[key] }),
      );
  }
}

/** Search results form one group, so that an exact match is first whatever its location. */
export function buildSearchRows(items: Item[]): ItemListRow[] {
  return flattenGroups([{ key: 'results', items }], () => ({
    title: 'Results',
  }));
}

export function buildHiddenAdditionRows(items: Item[]): ItemListRow[] {
  return flattenGroups([{ key: 'added', items }], () => ({
    title: 'Just added',
    detail: 'Outside your filter',
  }));
}
