import difference from 'lodash/difference';
import type { Item } from '../../shared/records/item';
import type { NamedLocation } from '../../shared/records/location';
import {
  classifyDaysLeft,
  getDaysLeft,
  type ExpiryStatus,
} from '../expiry/expiry';
import { getItemLocation } from '../items/locations';
import { createSearchPredicate, sortBySearchRank } from './search';

const CONDITION_PREDICATES = {
  opened: item => item.openedAt !== undefined,
  frozen: item => item.location === 'freezer',
  thawed: item => item.thawedAt !== undefined && item.location !== 'freezer',
  undated: item => item.expiresAt === null,
} satisfies Record<string, (item: Item) => boolean>;

export type ItemCondition = keyof typeof CONDITION_PREDICATES;

/** An item must match `query` and one value of each array; an empty array matches every item. */
export interface InventoryFilter {
  query: string;
  /** Keys of `LocationOption`. */
  locationKeys: string[];
  expiryStatuses: ExpiryStatus[];
  categoryIds: string[];
  conditions: ItemCondition[];
}

export const EMPTY_INVENTORY_FILTER: InventoryFilter = {
  query: '',
  locationKeys: [],
  expiryStatuses: [],
  categoryIds: [],
  conditions: [],
};

/** Returns the matching items, with the closest matches of the query first. */
export function filterItems(
  items: Item[],
  {
    query,
    locationKeys,
    expiryStatuses,
    categoryIds,
    conditions,
  }: InventoryFilter,
  currentDate: string,
  locationsById: Record<string, NamedLocation>,
): Item[] {
  let matchingItems = items.filter(createSearchPredicate(query));
  if (locationKeys.length > 0) {
    matchingItems = matchingItems.filter(item =>
      locationKeys.includes(getItemLocation(item, locationsById).key),
    );
  }
  if (expiryStatuses.length > 0) {
    matchingItems = matchingItems.filter(item =>
      expiryStatuses.includes(
        classifyDaysLeft(getDaysLeft(item.expiresAt, currentDate)),
      ),
    );
  }
  if (categoryIds.length > 0) {
    matchingItems = matchingItems.filter(item =>
      categoryIds.includes(item.categoryId),
    );
  }
  if (conditions.length > 0) {
    matchingItems = matchingItems.filter(item =>
      conditions.some(condition => CONDITION_PREDICATES[condition](item)),
    );
  }
  return sortBySearchRank(matchingItems, query);
}

/** Returns the items that `memberId` added after the snapshot `earlierItemsById`, and that `matchingItems` omits. */
export function findHiddenAdditions(
  items: Item[],
  matchingItems: Item[],
  earlierItemsById: Record<string, Item>,
  memberId: string,
): Item[] {
  const addedItems = items.filter(
    item =>
      !(item.id in earlierItemsById) &&
      item.createdBy === memberId &&
      item.splitFromId === undefined,
  );
  return difference(addedItems, matchingItems);
}
