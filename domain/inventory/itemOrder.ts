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

/** Returns `items` ordered by expiry date, then name. */
export function sortByExpiry(items: Item[]): Item[] {
  return sortBy(items, [item => item.expiresAt, getSearchText]);
}

/** Returns `items` ordered by use-next score, then name. */
export function sortByUseNextScore(items: Item[], currentDate: string): Item[] {
  return sortBy(items, [
    item => getUseNextScore(item, currentDate),
    getSearchText,
  ]);
}
