import sumBy from 'lodash/sumBy';
import { roundQuantity } from '../../shared/amounts/quantity';
import { STORAGE_LOCATIONS, type Item } from '../../shared/records/item';
import { getDaysLeft } from '../expiry/expiry';
import type { Formatters } from '../region/formatters';

function describeAmount(items: Item[], { formatAmount }: Formatters): string {
  const [{ unit }] = items;
  if (items.some(item => item.unit !== unit)) {
    return 'some';
  }
  const quantity = roundQuantity(sumBy(items, item => item.quantity));
  return unit === 'pcs' ? String(quantity) : formatAmount({ quantity, unit });
}

function describeLocations(items: Item[]): string {
  const locations = STORAGE_LOCATIONS.filter(location =>
    items.some(item => item.location === location),
  );
  return locations.length > 2 || locations.includes('other')
    ? 'at home'
    : `in the ${locations.join(' and ')}`;
}

export interface StockSummary {
  /** For example "You have 2 in the fridge". */
  text: string;
  location: Item['location'];
}

/** Summarizes a non-empty set of items of one food. Expired items count only when all have expired. */
export function summarizeStock(
  items: Item[],
  currentDate: string,
  formatters: Formatters,
): StockSummary {
  const unexpiredItems = items.filter(
    item => getDaysLeft(item.expiresAt, currentDate) >= 0,
  );
  const isAllExpired = unexpiredItems.length === 0;
  const countedItems = isAllExpired ? items : unexpiredItems;
  const text = `You have ${describeAmount(countedItems, formatters)} ${describeLocations(countedItems)}`;
  return {
    text: isAllExpired ? `${text} (expired)` : text,
    location: countedItems[0].location,
  };
}
