import trimEnd from 'lodash/trimEnd';
import type { Item } from '../../shared/records/item';
import { getDaysLeft } from '../expiry/expiry';
import { getExpiryState } from '../expiry/expiryState';
import { listMostUrgentItems } from './itemRisk';

export interface ReminderText {
  title: string;
  body: string;
}

const MAX_LISTED_NAME_COUNT = 5;

// No verb or pronoun agrees with an item's name, because its grammatical number is unknown.
const EXPIRY_KIND_TEXTS = {
  useBy: { advice: 'use', body: 'That’s the use-by date.' },
  bestBefore: { advice: 'best used', body: 'That’s the best-before date.' },
};
const ESTIMATE_BODY = 'That’s our estimate, not a printed date.';

/** Returns "today", "by tomorrow", "within 2 days" or, for an estimate, "within about 2 days". */
function formatDeadline(
  { expiresAt, expirySource }: Item,
  deliveryDate: string,
): string {
  const daysLeft = getDaysLeft(expiresAt, deliveryDate);
  if (daysLeft <= 1) {
    return daysLeft === 1 ? 'by tomorrow' : 'today';
  }
  return expirySource === 'suggested'
    ? `within about ${daysLeft} days`
    : `within ${daysLeft} days`;
}

function formatItemText(item: Item, deliveryDate: string): ReminderText {
  const { expiryKind = 'useBy', isEstimate } = getExpiryState(
    item,
    deliveryDate,
  );
  const { advice, body } = EXPIRY_KIND_TEXTS[expiryKind];
  return {
    title: `${item.name}: ${advice} ${formatDeadline(item, deliveryDate)}`,
    body: isEstimate ? ESTIMATE_BODY : body,
  };
}

function formatItemListText(items: Item[], deliveryDate: string): ReminderText {
  const hasMixedDates = items.some(
    item => item.expiresAt !== items[0].expiresAt,
  );
  const listedNames = listMostUrgentItems(items, MAX_LISTED_NAME_COUNT)
    .map(item =>
      hasMixedDates
        ? `${item.name} (${formatDeadline(item, deliveryDate)})`
        : item.name,
    )
    .join(', ');
  const unlistedCount = items.length - MAX_LISTED_NAME_COUNT;
  return {
    title: `${items.length} items expire soon`,
    body:
      unlistedCount > 0
        ? `${listedNames} and ${unlistedCount} more`
        : listedNames,
  };
}

function formatCheckInText(expiredCount: number): ReminderText {
  return {
    title: 'Weekly check-in',
    body:
      expiredCount === 1
        ? '1 item is past its date.'
        : `${expiredCount} items are past their date.`,
  };
}

/** Returns the text of the notification for `deliveryDate`. `expiredCount` is defined on the date of a weekly check-in. */
export function formatReminderText(
  items: Item[],
  expiredCount: number | undefined,
  deliveryDate: string,
): ReminderText {
  const checkInText =
    expiredCount === undefined ? undefined : formatCheckInText(expiredCount);
  if (checkInText && items.length === 0) {
    return checkInText;
  }
  const { title, body } =
    items.length === 1
      ? formatItemText(items[0], deliveryDate)
      : formatItemListText(items, deliveryDate);
  return {
    title,
    body: checkInText
      ? `${trimEnd(body, '.')}. ${checkInText.title}: ${checkInText.body}`
      : body,
  };
}
