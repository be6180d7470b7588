import type { Item } from '../../shared/records/item';
import { addDays, getLocalDate, getLocalInstant } from '../../utils/dates';

export interface DeliveryTime {
  /** The date of `scheduledAt` in the time zone in which it was scheduled. */
  deliveryDate: string;
  scheduledAt: string;
}

/** The stored record of one notification. A past `scheduledAt` counts as delivered. */
export interface ReminderDelivery extends DeliveryTime {
  /** Empty for a notification that has only the weekly check-in. */
  items: Pick<Item, 'id' | 'expiresAt'>[];
}

export function createDeliveryTime(
  deliveryDate: string,
  time: string,
): DeliveryTime {
  return {
    deliveryDate,
    scheduledAt: getLocalInstant(deliveryDate, time).toISOString(),
  };
}

export function listPastDeliveries(
  deliveries: ReminderDelivery[],
  now: Date,
): ReminderDelivery[] {
  const currentInstant = now.toISOString();
  return deliveries.filter(({ scheduledAt }) => scheduledAt <= currentInstant);
}

/**
 * Returns the earliest time for a notification. A date has at most one delivery.
 * When `time` has moved to before `now`, the current date's pending delivery keeps its previous time.
 */
export function getNextDeliveryTime(
  deliveries: ReminderDelivery[],
  time: string,
  now: Date,
): DeliveryTime {
  const currentDate = getLocalDate(now);
  const lastDelivery = listPastDeliveries(deliveries, now).at(-1);
  if (lastDelivery && lastDelivery.deliveryDate >= currentDate) {
    return createDeliveryTime(addDays(lastDelivery.deliveryDate, 1), time);
  }
  if (getLocalInstant(currentDate, time) > now) {
    return createDeliveryTime(currentDate, time);
  }
  // After a change of time zone, scheduledAt can be on another local date.
  const pendingDelivery = deliveries.find(
    ({ deliveryDate, scheduledAt }) =>
      deliveryDate === currentDate && getLocalDate(scheduledAt) === currentDate,
  );
  return pendingDelivery ?? createDeliveryTime(addDays(currentDate, 1), time);
}
