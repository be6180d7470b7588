import { getCategory } from '../../shared/food/categories';
import type { StorageLocation } from '../../shared/records/item';
import { addDays, countDaysBetween } from '../../utils/dates';

export type ExpiryStatus = 'expired' | 'expiring' | 'fresh';

export const MAX_EXPIRING_DAYS = 3;

const FALLBACK_SHELF_DAYS = { fridge: 7, freezer: 90, pantry: 180 };

/** Returns Infinity for an item without a date, which therefore sorts last. */
export function getDaysLeft(
  expiresAt: string | null,
  currentDate: string,
): number {
  return expiresAt === null
    ? Infinity
    : countDaysBetween(currentDate, expiresAt);
}

export function classifyDaysLeft(daysLeft: number): ExpiryStatus {
  if (daysLeft < 0) {
    return 'expired';
  }
  return daysLeft <= MAX_EXPIRING_DAYS ? 'expiring' : 'fresh';
}

/** Location `other` uses the pantry figure. */
export function getShelfDays(
  categoryId: string,
  location: StorageLocation,
): number {
  const shelfDays =
    getCategory(categoryId).defaultShelfDays ?? FALLBACK_SHELF_DAYS;
  return shelfDays[location === 'other' ? 'pantry' : location];
}

export function suggestExpiryDate(
  categoryId: string,
  location: StorageLocation,
  startDate: string,
): string {
  return addDays(startDate, getShelfDays(categoryId, location));
}
