import groupBy from 'lodash/groupBy';
import sortBy from 'lodash/sortBy';
import { CATEGORIES, getCategory } from '../../shared/food/categories';
import type { Item } from '../../shared/records/item';
import type { NamedLocation } from '../../shared/records/location';
import { addDays } from '../../utils/dates';
import { MAX_EXPIRING_DAYS } from '../expiry/expiry';
import { getItemLocation, listLocationOptions } from '../items/locations';

export const INVENTORY_GROUPINGS = ['location', 'category', 'expiry'] as const;

export type InventoryGrouping = (typeof INVENTORY_GROUPINGS)[number];

const EXPIRY_GROUP_KEYS = [
  'expired',
  'today',
  'threeDays',
  'week',
  'month',
  'later',
  'undated',
] as const;
export type ExpiryGroupKey = (typeof EXPIRY_GROUP_KEYS)[number];

export interface ItemGroup<Key extends string> {
  key: Key;
  items: Item[];
}

// Compares date strings, so that no day count is computed per item.
function createExpiryKeyGetter(
  currentDate: string,
): (item: Item) => ExpiryGroupKey {
  const lastExpiringDate = addDays(currentDate, MAX_EXPIRING_DAYS);
  const lastDateOfWeek = addDays(currentDate, 7);
  const lastDateOfMonth = addDays(currentDate, 30);

  return ({ expiresAt }) => {
    if (expiresAt === null) {
      return 'undated';
    }
    if (expiresAt <= currentDate) {
      return expiresAt === currentDate ? 'today' : 'expired';
    }
    if (expiresAt <= lastDateOfWeek) {
      return expiresAt <= lastExpiringDate ? 'threeDays' : 'week';
    }
    return expiresAt <= lastDateOfMonth ? 'month' : 'later';
  };
}

/** Returns the non-empty groups in the order of `orderedKeys`, preserving the order of `items`. */
export function groupItems<Key extends string>(
  items: Item[],
  orderedKeys: readonly Key[],
  getKey: (item: Item) => Key,
): ItemGroup<Key>[] {
  const itemsByKey = groupBy(items, getKey);
  return orderedKeys
    .filter(key => key in itemsByKey)
    .map(key => ({ key, items: itemsByKey[key] }));
}

/** Keys are those of `listLocationOptions`, in its order. */
export function groupItemsByLocation(
  items: Item[],
  locationsById: Record<string, NamedLocation>,
): ItemGroup<string>[] {
  const namedLocations = sortBy(Object.values(locationsById), ['name', 'id']);
  return groupItems(
    items,
    listLocationOptions(namedLocations).map(option => option.key),
    item => getItemLocation(item, locationsById).key,
  );
}

/** Keys are category ids, ordered by category name. */
export function groupItemsByCategory(items: Item[]): ItemGroup<string>[] {
  const categoryIds: string[] = sortBy(
    CATEGORIES,
    category => category.name,
  ).map(category => category.id);
  return groupItems(
    items,
    categoryIds,
    item => getCategory(item.categoryId).id,
  );
}

export function groupItemsByExpiry(
  items: Item[],
  currentDate: string,
): ItemGroup<ExpiryGroupKey>[] {
  return groupItems(
    items,
    EXPIRY_GROUP_KEYS,
    createExpiryKeyGetter(currentDate),
  );
}
