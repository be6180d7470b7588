import pluralize from 'pluralize';
import type { Item } from '../../shared/records/item';
import { getDaysLeft } from '../expiry/expiry';
import { sortByExpiry } from '../inventory/itemOrder';

export interface ReminderText {
  title: string;
  body: string;
}

const MAX_LISTED_NAME_COUNT = 5;

function formatItemTitle(
  { name, expiresAt }: Item,
  deliveryDate: string,
): string {
  const verb = pluralize.isSingular(name) ? 'expires' : 'expire';
  const daysLeft = getDaysLeft(expiresAt, deliveryDate);
  if (daysLeft > 1) {
    return `${name} ${verb} in ${daysLeft} days`;
  }
  return `${name} ${verb} ${daysLeft === 1 ? 'tomorrow' : 'today'}`;
}

/** Returns the text of the notification that announces `items` on `deliveryDate`. */
export function formatReminderText(
  items: Item[],
  deliveryDate: string,
): ReminderText {
  if (items.length === 1) {
    return {
      title: formatItemTitle(items[0], deliveryDate),
      body: 'Use it while it’s still good.',
    };
  }
  const listedNames = sortByExpiry(items)
    .slice(0, MAX_LISTED_NAME_COUNT)
    .map(item => item.name)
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
