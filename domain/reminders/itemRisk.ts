import sortBy from 'lodash/sortBy';
import type { Item } from '../../shared/records/item';
import { getRiskLevel } from '../expiry/shelfLife';
import { getSearchText } from '../inventory/search';

// Cached because each edit rebuilds the whole schedule. Items are immutable.
const resultsByItem = new WeakMap<Item, boolean>();

export function isHighRisk(item: Item): boolean {
  let result = resultsByItem.get(item);
  if (result === undefined) {
    result = getRiskLevel(item) === 'high';
    resultsByItem.set(item, result);
  }
  return result;
}

/** Returns `items` with high-risk food first, then by expiry date and name. */
export function sortByRisk(items: Item[]): Item[] {
  return sortBy(items, [
    item => !isHighRisk(item),
    item => item.expiresAt,
    getSearchText,
  ]);
}

/** Returns the `maxCount` items with the highest risk and earliest expiry dates, in that order. */
export function listMostUrgentItems(items: Item[], maxCount: number): Item[] {
  const candidates: Item[] = [];
  let highRiskCount = 0;
  for (const item of sortBy(items, 'expiresAt')) {
    candidates.push(item);
    highRiskCount += Number(isHighRisk(item));
    // No later item can rank higher, and the first classification of a name is slow.
    if (highRiskCount === maxCount) {
      break;
    }
  }
  return sortByRisk(candidates).slice(0, maxCount);
}
