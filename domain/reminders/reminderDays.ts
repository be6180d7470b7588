import max from 'lodash/max';
import min from 'lodash/min';
import times from 'lodash/times';
import moment from 'moment';
import type { Item } from '../../shared/records/item';
import { addDays, DAYS_PER_WEEK } from '../../utils/dates';
import { getDaysLeft } from '../expiry/expiry';
import type { ReminderDelivery } from './deliveries';
import { isHighRisk } from './itemRisk';
import type { ReminderSettings } from './reminders';

const MIN_LONG_LIFE_DAYS = 60;
const SCHEDULED_CHECK_IN_COUNT = 4;

/** Measures from the last storage change, so that an opened can or thawed meat is not long-life. */
function isLongLife({
  purchasedAt,
  openedAt,
  frozenAt,
  thawedAt,
  expiresAt,
}: Item): boolean {
  const startDate = max([openedAt, frozenAt, thawedAt]) ?? purchasedAt;
  return getDaysLeft(expiresAt, startDate) >= MIN_LONG_LIFE_DAYS;
}

/** Returns the number of days left at each of the reminders for `item`. */
function listLeadDays(
  item: Item,
  { leadDays, longLifeLeadDays, hasLastDayReminder }: ReminderSettings,
): number[] {
  const allLeadDays = [leadDays];
  if (
    longLifeLeadDays !== null &&
    longLifeLeadDays > leadDays &&
    isLongLife(item)
  ) {
    allLeadDays.push(longLifeLeadDays);
  }
  if (hasLastDayReminder && item.location !== 'freezer' && isHighRisk(item)) {
    allLeadDays.push(0);
  }
  return allLeadDays;
}

/** Maps each item id to its expiry date and days left at its latest delivery. */
function indexDeliveredItems(
  pastDeliveries: ReminderDelivery[],
): Map<string, { expiresAt: string | null; daysLeft: number }> {
  return new Map(
    pastDeliveries.flatMap(({ deliveryDate, items }) =>
      items.map(({ id, expiresAt }) => [
        id,
        { expiresAt, daysLeft: getDaysLeft(expiresAt, deliveryDate) },
      ]),
    ),
  );
}

/**
 * Groups items by the number of days from `startDate` to each of their reminders. An overdue reminder has offset 0.
 * A reminder is omitted when a delivery for the same expiry date had at most its lead days left.
 */
export function groupItemsByDayOffset(
  activeItems: Item[],
  pastDeliveries: ReminderDelivery[],
  settings: ReminderSettings,
  startDate: string,
): Map<number, Set<Item>> {
  const deliveredItemsById = indexDeliveredItems(pastDeliveries);
  const itemsByDayOffset = new Map<number, Set<Item>>();
  for (const item of activeItems) {
    const daysLeft = getDaysLeft(item.expiresAt, startDate);
    if (item.expiresAt === null || daysLeft < 0) {
      continue;
    }
    const deliveredItem = deliveredItemsById.get(item.id);
    const deliveredDaysLeft =
      deliveredItem?.expiresAt === item.expiresAt
        ? deliveredItem.daysLeft
        : Infinity;
    for (const leadDays of listLeadDays(item, settings)) {
      if (leadDays < deliveredDaysLeft) {
        const dayOffset = Math.max(0, daysLeft - leadDays);
        const items = itemsByDayOffset.get(dayOffset) ?? new Set();
        itemsByDayOffset.set(dayOffset, items.add(item));
      }
    }
  }
  return itemsByDayOffset;
}

/**
 * Maps the number of days from `startDate` to each weekly check-in to the number of items expired by then.
 * A week without an expired item has no check-in.
 */
export function countExpiredItemsByDayOffset(
  activeItems: Item[],
  checkInWeekday: number | null,
  startDate: string,
): Map<number, number> {
  if (checkInWeekday === null) {
    return new Map();
  }
  const allDaysLeft = activeItems.map(item =>
    getDaysLeft(item.expiresAt, startDate),
  );
  const minDaysLeft = min(allDaysLeft) ?? Infinity;
  if (minDaysLeft === Infinity) {
    return new Map();
  }
  const firstExpiredOffset = Math.max(0, minDaysLeft + 1);
  const firstExpiredWeekday = moment(
    addDays(startDate, firstExpiredOffset),
  ).day();
  const firstCheckInOffset =
    firstExpiredOffset +
    ((checkInWeekday - firstExpiredWeekday + DAYS_PER_WEEK) % DAYS_PER_WEEK);
  return new Map(
    times(SCHEDULED_CHECK_IN_COUNT, weekIndex => {
      const dayOffset = firstCheckInOffset + weekIndex * DAYS_PER_WEEK;
      return [
        dayOffset,
        allDaysLeft.filter(daysLeft => daysLeft < dayOffset).length,
      ];
    }),
  );
}
