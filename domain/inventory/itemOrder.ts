import groupBy from 'lodash/groupBy';
import sortBy from 'lodash/sortBy';
import type { Item, StorageLocation } from '../../shared/records/item';
import { getDaysLeft } from '../expiry/expiry';
import { getSearchText } from './search';

const SCORE_PER_DAY = 10;
const LOCATION_SCORE_OFFSETS: Record<StorageLocation, number> = {
  fridge: -5,
  freezer: 20,
  pantry: 0,
  other: 0,
};

export function getUseNextScore(item: Item, currentDate: string): number {
  return (
    getDaysLeft(item.expiresAt, currentDate) * SCORE_PER_DAY +
    LOCATION_SCORE_OFFSETS[item.location]
  );
}

/** Returns the use-next score in whole days. It equals the days left, plus 2 in the freezer. */
export function getUseNextDays(item: Item, currentDate: string): number {
  return Math.ceil(getUseNextScore(item, currentDate) / SCORE_PER_DAY);
}

/** Sorts groups of equal values, which needs far fewer comparator calls than sorting the items. */
function sortByRankAndName(
  items: Item[],
  getRank: (item: Item) => number | string | null,
): Item[] {
  const itemsByName = groupBy(items, getSearchText);
  const itemsInNameOrder = Object.keys(itemsByName)
    .sort()
    .flatMap(name => itemsByName[name]);
  const rankGroups = Object.values(groupBy(itemsInNameOrder, getRank));
  return sortBy(rankGroups, ([item]) => getRank(item)).flat();
}

/** Returns `items` ordered by expiry date, then name. */
export function sortByExpiry(items: Item[]): Item[] {
  return sortByRankAndName(items, item => item.expiresAt);
}

/** Returns `items` ordered by use-next score, then name. */
export function sortByUseNextScore(items: Item[], currentDate: string): Item[] {
  return sortByRankAndName(items, item => getUseNextScore(item, currentDate));
}
