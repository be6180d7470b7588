import sortBy from 'lodash/sortBy';
import sumBy from 'lodash/sumBy';
import uniqBy from 'lodash/uniqBy';
import {
  convertQuantity,
  subtractQuantity,
} from '../../shared/amounts/quantity';
import type { ItemData, ItemUse } from '../../shared/records/item';

/** Returns `quantity` minus `uses`. A use in an incompatible unit predates a change of unit and is ignored. */
export function getRemainingQuantity({
  quantity,
  unit,
  uses = [],
}: Pick<ItemData, 'quantity' | 'unit' | 'uses'>): number {
  return subtractQuantity(
    quantity,
    sumBy(uses, use => convertQuantity(use, unit) ?? 0),
  );
}

/** Returns the current quantity and status of an item whose `editedData` holds the values that users last set. */
export function applyUses(editedData: ItemData): ItemData {
  if (editedData.status === 'used') {
    return { ...editedData, quantity: 0 };
  }
  const quantity = getRemainingQuantity(editedData);
  if (quantity > 0) {
    return { ...editedData, quantity };
  }
  const lastUse = editedData.uses?.findLast(use => use.quantity > 0);
  return {
    ...editedData,
    quantity,
    status: 'used',
    statusChangedAt: lastUse?.occurredAt ?? editedData.statusChangedAt,
  };
}

/** A union by id. The lower quantity wins, because Undo sets it to 0. */
export function mergeUses(
  firstUses: ItemUse[] = [],
  secondUses: ItemUse[] = [],
): ItemUse[] {
  return sortBy(
    uniqBy(sortBy([...firstUses, ...secondUses], 'quantity'), 'id'),
    ['occurredAt', 'id'],
  );
}
