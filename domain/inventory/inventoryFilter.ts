import type { Item, StorageLocation } from '../../shared/records/item';
import {
  classifyDaysLeft,
  getDaysLeft,
  type ExpiryStatus,
} from '../expiry/expiry';
import { createSearchPredicate } from './search';

/** An item must match every property; an empty array matches every item. */
export interface InventoryFilter {
  query: string;
  locations: StorageLocation[];
  categoryIds: string[];
  expiryStatuses: ExpiryStatus[];
}

export const EMPTY_INVENTORY_FILTER: InventoryFilter = {
  query: '',
  locations: [],
  categoryIds: [],
  expiryStatuses: [],
};

export function filterItems(
  items: Item[],
  { query, locations, categoryIds, expiryStatuses }: InventoryFilter,
  currentDate: string,
): Item[] {
  const matchesQuery = createSearchPredicate(query);
  return items.filter(
    item =>
      (locations.length === 0 || locations.includes(item.location)) &&
      (categoryIds.length === 0 || categoryIds.includes(item.categoryId)) &&
      (expiryStatuses.length === 0 ||
        expiryStatuses.includes(
          classifyDaysLeft(getDaysLeft(item.expiresAt, currentDate)),
        )) &&
      matchesQuery(item),
  );
}
