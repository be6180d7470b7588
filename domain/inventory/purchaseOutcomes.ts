import groupBy from 'lodash/groupBy';
import maxBy from 'lodash/maxBy';
import sum from 'lodash/sum';
import sumBy from 'lodash/sumBy';
import { convertQuantity } from '../../shared/amounts/quantity';
import type { Item } from '../../shared/records/item';
import { getLastActiveQuantity } from '../items/items';

/** Numbers of purchases. A part of a purchase counts as a fraction. */
export interface OutcomeCounts {
  usedCount: number;
  discardedCount: number;
}

export interface Outcome extends OutcomeCounts {
  occurredAt: string;
}

/** Returns the id of the item that `item` descends from by splits. That item may have been purged. */
function getPurchaseId(
  item: Item,
  itemsById: Partial<Record<string, Item>>,
): string {
  const visitedIds = [item.id];
  let parentId = item.splitFromId;
  // An imported file can contain a cycle.
  while (parentId !== undefined && !visitedIds.includes(parentId)) {
    visitedIds.push(parentId);
    parentId = itemsById[parentId]?.splitFromId;
  }
  return visitedIds[visitedIds.length - 1];
}

/** Reads `history`, because `uses` includes splits and is cleared by a recount. */
function getUsedQuantity(item: Item): number {
  // Undo and Restore append a `restored` entry after the entry that they revert.
  const useEntries = item.history.filter(
    (entry, index) =>
      entry.action === 'used' &&
      item.history.at(index + 1)?.action !== 'restored',
  );
  const usedQuantity = sumBy(
    useEntries,
    ({ amount }) => (amount && convertQuantity(amount, item.unit)) ?? 0,
  );
  return usedQuantity === 0 && item.status === 'used'
    ? getLastActiveQuantity(item)
    : usedQuantity;
}

function listPartOutcomes(parts: Item[]): Outcome[] {
  const lastFinishedPart = maxBy(
    parts.filter(part => part.status !== 'active'),
    part => part.statusChangedAt,
  );
  if (!lastFinishedPart) {
    return [];
  }
  const convertToCommonUnit = (quantity: number, { unit }: Item): number =>
    convertQuantity({ quantity, unit }, lastFinishedPart.unit) ?? 0;
  const usedQuantities = parts.map(part =>
    convertToCommonUnit(getUsedQuantity(part), part),
  );
  const unusedQuantities = parts.map(part =>
    part.status === 'used' ? 0 : convertToCommonUnit(part.quantity, part),
  );
  const totalQuantity = sum(usedQuantities) + sum(unusedQuantities);

  return parts.map((part, index) => ({
    occurredAt: (part.status === 'active' ? lastFinishedPart : part)
      .statusChangedAt,
    usedCount: usedQuantities[index] / totalQuantity,
    discardedCount:
      part.status === 'discarded' ? unusedQuantities[index] / totalQuantity : 0,
  }));
}

/**
 * Returns the outcomes of each food purchase that has a used or discarded part.
 * The counts of one purchase add up to 1 when no part of it is active.
 */
export function listPurchaseOutcomes(
  itemsById: Record<string, Item>,
): Outcome[] {
  const foodItems = Object.values(itemsById).filter(
    item => item.categoryId !== 'non_food',
  );
  const partsByPurchaseId = groupBy(foodItems, item =>
    getPurchaseId(item, itemsById),
  );
  return Object.values(partsByPurchaseId).flatMap(listPartOutcomes);
}
