import { addDays, countDaysBetween } from '../../utils/dates';

export type ExpiryStatus = 'expired' | 'expiring' | 'fresh';

export const MAX_EXPIRING_DAYS = 3;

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

/** The inverse of `getDaysLeft`: returns null when `shelfDays` is Infinity. */
export function addShelfDays(
  startDate: string,
  shelfDays: number,
): string | null {
  return shelfDays === Infinity ? null : addDays(startDate, shelfDays);
}
