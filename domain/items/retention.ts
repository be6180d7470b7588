import type { Item } from '../../shared/records/item';
import { addDays, getStartOfDay } from '../../utils/dates';

/** The number of days that a used or discarded item stays available for counts. */
export const RETENTION_DAYS = 90;

export function getRetentionStartInstant(currentDate: string): string {
  return getStartOfDay(addDays(currentDate, -RETENTION_DAYS));
}

export function findPurgeableItems(
  inactiveItems: Item[],
  currentDate: string,
): Item[] {
  const cutoffInstant = getRetentionStartInstant(currentDate);
  // History instants never precede an earlier edit, even when the writer's clock is behind.
  return inactiveItems.filter(
    item =>
      item.statusChangedAt < cutoffInstant &&
      item.history.every(entry => entry.occurredAt < cutoffInstant),
  );
}
