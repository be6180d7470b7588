import groupBy from 'lodash/groupBy';
import { z } from 'zod';
import type { Item } from '../../shared/records/item';
import { addDays, getLocalDate, getLocalInstant } from '../../utils/dates';
import { getDaysLeft } from '../expiry/expiry';
import { formatReminderText, type ReminderText } from './reminderText';

export const MAX_LEAD_DAYS = 14;

// Below the pending notification limits of Android (50) and iOS (64).
const MAX_REMINDER_COUNT = 48;

export const reminderSettingsSchema = z.object({
  enabled: z.boolean(),
  leadDays: z.int().min(0).max(MAX_LEAD_DAYS),
  /** Local time as `HH:mm`. */
  time: z.iso.time({ precision: z.TimePrecision.Minute }),
});

export type ReminderSettings = z.infer<typeof reminderSettingsSchema>;

export const DEFAULT_REMINDER_SETTINGS: ReminderSettings = {
  enabled: true,
  leadDays: 2,
  time: '09:00',
};

/** Records that a reminder covers an item's expiry date. A past `scheduledAt` counts as delivered. */
export interface ReminderDelivery {
  itemId: string;
  expiresAt: string;
  scheduledAt: string;
}

export interface Reminder extends ReminderText {
  id: string;
  scheduledAt: string;
  deliveries: ReminderDelivery[];
}

type DatedItem = Item & { expiresAt: string };

function formatReminderId(deliveryDate: string): string {
  return `expiry-${deliveryDate}`;
}

function formatDeliveryKey(itemId: string, expiresAt: string): string {
  return `${itemId}:${expiresAt}`;
}

function getNextDeliveryDate(time: string, now: Date): string {
  const currentDate = getLocalDate(now);
  return getLocalInstant(currentDate, time) > now
    ? currentDate
    : addDays(currentDate, 1);
}

function createReminder(
  items: DatedItem[],
  deliveryDate: string,
  time: string,
): Reminder {
  const scheduledAt = getLocalInstant(deliveryDate, time).toISOString();
  return {
    id: formatReminderId(deliveryDate),
    scheduledAt,
    ...formatReminderText(items, deliveryDate),
    deliveries: items.map(({ id, expiresAt }) => ({
      itemId: id,
      expiresAt,
      scheduledAt,
    })),
  };
}

/**
 * Returns the nearest reminders, one per date. An unannounced item whose reminder time has passed
 * takes the next reminder time, unless it expires before then.
 */
export function buildReminderSchedule(
  activeItems: Item[],
  pastDeliveries: ReminderDelivery[],
  { enabled, leadDays, time }: ReminderSettings,
  now: Date,
): Reminder[] {
  if (!enabled) {
    return [];
  }
  const nextDeliveryDate = getNextDeliveryDate(time, now);
  const deliveredKeys = new Set(
    pastDeliveries.map(({ itemId, expiresAt }) =>
      formatDeliveryKey(itemId, expiresAt),
    ),
  );
  const undeliveredItems = activeItems.filter(
    (item): item is DatedItem =>
      item.expiresAt !== null &&
      item.expiresAt >= nextDeliveryDate &&
      !deliveredKeys.has(formatDeliveryKey(item.id, item.expiresAt)),
  );
  const itemsByDayOffset = groupBy(undeliveredItems, item =>
    Math.max(0, getDaysLeft(item.expiresAt, nextDeliveryDate) - leadDays),
  );
  return Object.keys(itemsByDayOffset)
    .map(Number)
    .sort((firstOffset, secondOffset) => firstOffset - secondOffset)
    .slice(0, MAX_REMINDER_COUNT)
    .map(dayOffset =>
      createReminder(
        itemsByDayOffset[dayOffset],
        addDays(nextDeliveryDate, dayOffset),
        time,
      ),
    );
}

/** Returns the ids of reminders whose time has passed and that name an item that is still active. */
export function findDueReminderIds(
  activeItems: Item[],
  pastDeliveries: ReminderDelivery[],
): string[] {
  const activeItemIds = new Set(activeItems.map(item => item.id));
  const dueInstants = new Set(
    pastDeliveries
      .filter(delivery => activeItemIds.has(delivery.itemId))
      .map(delivery => delivery.scheduledAt),
  );
  return [...dueInstants].map(instant =>
    formatReminderId(getLocalDate(instant)),
  );
}
