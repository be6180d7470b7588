import groupBy from 'lodash/groupBy';
import type { Item, StorageLocation } from '../../shared/records/item';
import { getDaysLeft } from '../expiry/expiry';
import { compareItemNames } from './search';

const LOCATION_SCORE_OFFSETS: Record<StorageLocation, number> = {
  fridge: -5,
  freezer: 20,
  pantry: 0,
  other: 0,
};

export function getUseNextScore(item: Item, currentDate: string): number {
  return (
    getDaysLeft(item.expiresAt, currentDate) * 10 +
    LOCATION_SCORE_OFFSETS[item.location]
  );
}

// Grouping first computes each score once and compares names only within a tie.
function sortByScore(items: Item[], getScore: (item: Item) => number): Item[] {
  return Object.entries(groupBy(items, getScore))
    .sort(
      ([firstScore], [secondScore]) => Number(firstScore) - Number(secondScore),
    )
    .flatMap(([, tiedItems]) => tiedItems.sort(compareItemNames));
}

/** Returns `items` ordered by expiry date, then name. */
export function sortByExpiry(items: Item[], currentDate: string): Item[] {
  return sortByScore(items, item => getDaysLeft(item.expiresAt, currentDate));
}

/** Returns `items` ordered by use-next score, then name. */
export function sortByUseNextScore(items: Item[], currentDate: string): Item[] {
  return sortByScore(items, item => getUseNextScore(item, currentDate));
}
