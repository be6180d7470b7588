import memoize from 'lodash/memoize';
import sortBy from 'lodash/sortBy';
import union from 'lodash/union';
import { z } from 'zod';
import type { Item } from '../../shared/records/item';
import { addDays } from '../../utils/dates';
import {
  createDeliveryTime,
  getNextDeliveryTime,
  listPastDeliveries,
  type DeliveryTime,
  type ReminderDelivery,
} from './deliveries';
import {
  countExpiredItemsByDayOffset,
  groupItemsByDayOffset,
} from './reminderDays';
import { createReminderPayload } from './reminderTarget';
import { formatReminderText, type ReminderText } from './reminderText';

export const MAX_LEAD_DAYS = 14;
export const MAX_LONG_LIFE_LEAD_DAYS = 30;

// Below the pending notification limits of Android (50) and iOS (64).
const MAX_REMINDER_COUNT = 48;

export const reminderSettingsSchema = z.object({
  /** Controls every reminder except the weekly check-in. */
  enabled: z.boolean(),
  leadDays: z.int().min(0).max(MAX_LEAD_DAYS),
  /** Local time as `HH:mm`. */
  time: z.iso.time({ precision: z.TimePrecision.Minute }),
  /** Adds a reminder on the expiry date of high-risk food. */
  hasLastDayReminder: z.boolean().default(false),
  /** The lead of an additional, earlier reminder for long-life food; null for none. */
  longLifeLeadDays: z
    .int()
    .min(1)
    .max(MAX_LONG_LIFE_LEAD_DAYS)
    .nullable()
    .default(null),
  /** The day of the weekly check-in, where 0 is Sunday; null for none. */
  checkInWeekday: z.int().min(0).max(6).nullable().default(null),
});

export type ReminderSettings = z.infer<typeof reminderSettingsSchema>;

export const DEFAULT_REMINDER_SETTINGS = reminderSettingsSchema.parse({
  enabled: true,
  leadDays: 2,
  time: '09:00',
});

export interface Reminder extends ReminderDelivery, ReminderText {
  id: string;
  /** The input of `parseReminderPayload`. */
  payload: string | undefined;
}

export function isAnyReminderEnabled({
  enabled,
  checkInWeekday,
}: ReminderSettings): boolean {
  return enabled || checkInWeekday !== null;
}

// Memoized because moment is slow and each edit rebuilds the schedule from the same startDate.
const getDeliveryDate = memoize(
  addDays,
  (startDate, dayOffset) => `${startDate} ${dayOffset}`,
);

function formatReminderId(deliveryDate: string): string {
  return `expiry-${deliveryDate}`;
}

function createReminder(
  { deliveryDate, scheduledAt }: DeliveryTime,
  items: Item[],
  expiredCount: number | undefined,
): Reminder {
  return {
    id: formatReminderId(deliveryDate),
    deliveryDate,
    scheduledAt,
    items,
    payload: createReminderPayload(items.map(item => item.id)),
    ...formatReminderText(items, expiredCount, deliveryDate),
  };
}

/** Returns the nearest reminders, at most one per date. `deliveries` are the stored ones, past and pending, oldest first. */
export function buildReminderSchedule(
  activeItems: Item[],
  deliveries: ReminderDelivery[],
  settings: ReminderSettings,
  now: Date,
): Reminder[] {
  const nextDeliveryTime = getNextDeliveryTime(deliveries, settings.time, now);
  const startDate = nextDeliveryTime.deliveryDate;
  const itemsByDayOffset = groupItemsByDayOffset(
    settings.enabled ? activeItems : [],
    listPastDeliveries(deliveries, now),
    settings,
    startDate,
  );
  const expiredCountsByDayOffset = countExpiredItemsByDayOffset(
    activeItems,
    settings.checkInWeekday,
    startDate,
  );
  const dayOffsets = union(
    [...itemsByDayOffset.keys()],
    [...expiredCountsByDayOffset.keys()],
  );
  return sortBy(dayOffsets)
    .slice(0, MAX_REMINDER_COUNT)
    .map(dayOffset =>
      createReminder(
        dayOffset === 0
          ? nextDeliveryTime
          : createDeliveryTime(
              getDeliveryDate(startDate, dayOffset),
              settings.time,
            ),
        [...(itemsByDayOffset.get(dayOffset) ?? [])],
        expiredCountsByDayOffset.get(dayOffset),
      ),
    );
}

/** Returns the id of the latest reminder whose time has passed, unless it no longer applies. */
export function findDueReminderId(
  activeItems: Item[],
  deliveries: ReminderDelivery[],
  settings: ReminderSettings,
  now: Date,
): string | undefined {
  const delivery = listPastDeliveries(deliveries, now).at(-1);
  if (!delivery) {
    return undefined;
  }
  const itemIds = new Set(delivery.items.map(item => item.id));
  const isApplicable =
    itemIds.size === 0
      ? settings.checkInWeekday !== null
      : settings.enabled && activeItems.some(item => itemIds.has(item.id));
  return isApplicable ? formatReminderId(delivery.deliveryDate) : undefined;
}
