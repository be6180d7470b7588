import type { Item } from '../../shared/records/item';
import { isCheckInDue } from './checkIn';
import { groupItems, type ItemGroup } from './inventoryGroups';
import { getUseNextDays } from './itemOrder';

const URGENCY_KEYS = [
  'expired',
  'today',
  'tomorrow',
  'week',
  'later',
  'undated',
] as const;

export type UrgencyKey = (typeof URGENCY_KEYS)[number];

/** The last day of the `week` group, counted from the current date. */
export const LAST_WEEK_DAY_OFFSET = 6;

const MAX_LISTED_EXPIRED_COUNT = 3;

// The key depends only on the score, so grouping cannot change the use-next order.
function getUrgencyKey(item: Item, currentDate: string): UrgencyKey {
  const dayCount = getUseNextDays(item, currentDate);
  if (dayCount <= 0) {
    return dayCount < 0 ? 'expired' : 'today';
  }
  if (dayCount <= LAST_WEEK_DAY_OFFSET) {
    return dayCount === 1 ? 'tomorrow' : 'week';
  }
  return dayCount === Infinity ? 'undated' : 'later';
}

/** Divides `sortedItems`, which are in use-next order. Omits the expired items when there are more than three. */
export function groupItemsByUrgency(
  sortedItems: Item[],
  currentDate: string,
): ItemGroup<UrgencyKey>[] {
  const unexpiredItems = sortedItems.filter(
    item => !isCheckInDue(item, currentDate),
  );
  const expiredCount = sortedItems.length - unexpiredItems.length;
  return groupItems(
    expiredCount > MAX_LISTED_EXPIRED_COUNT ? unexpiredItems : sortedItems,
    URGENCY_KEYS,
    item => getUrgencyKey(item, currentDate),
  );
}
