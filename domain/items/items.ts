import {
  itemFieldsSchema,
  MAX_HISTORY_LENGTH,
  type HistoryEntry,
  type Item,
  type ItemFields,
} from '../../shared/records/item';
import { isFreezerTransfer } from '../expiry/savedItemExpiry';
import { subtractQuantity } from './quantity';

/** The member and the instant that a history entry records. */
export type EditContext = Pick<HistoryEntry, 'memberId' | 'occurredAt'>;

const ITEM_FIELD_NAMES = itemFieldsSchema.keyof().options;

export function appendHistoryEntry(item: Item, entry: HistoryEntry): Item {
  return {
    ...item,
    history: [...item.history, entry].slice(-MAX_HISTORY_LENGTH),
  };
}

export function createItem(
  id: string,
  fields: ItemFields,
  context: EditContext,
): Item {
  const { quantity, unit } = fields;
  return {
    ...fields,
    id,
    status: 'active',
    statusChangedAt: context.occurredAt,
    createdBy: context.memberId,
    history: [{ ...context, action: 'added', amount: { quantity, unit } }],
  };
}

/** Returns the fields that differ; a cleared field is present with the value undefined. */
export function getChangedFields(
  originalFields: ItemFields,
  editedFields: ItemFields,
): Partial<ItemFields> {
  const changedFieldNames = ITEM_FIELD_NAMES.filter(
    fieldName => originalFields[fieldName] !== editedFields[fieldName],
  );
  return Object.fromEntries(
    changedFieldNames.map(fieldName => [fieldName, editedFields[fieldName]]),
  );
}

function getEditAction(item: Item, editedItem: Item): HistoryEntry['action'] {
  if (!isFreezerTransfer(item, editedItem)) {
    return 'edited';
  }
  return editedItem.location === 'freezer' ? 'frozen' : 'thawed';
}

export function editItem(
  item: Item,
  changedFields: Partial<ItemFields>,
  context: EditContext,
): Item {
  const editedItem = { ...item, ...changedFields };
  const changedValues = Object.fromEntries(
    Object.entries(changedFields).map(([fieldName, value]) => [
      fieldName,
      value ?? null,
    ]),
  );
  return appendHistoryEntry(editedItem, {
    ...context,
    action: getEditAction(item, editedItem),
    changedValues,
  });
}

/** Subtracts at most the remaining quantity, and sets the status to used at 0. */
export function consumeItemQuantity(
  item: Item,
  usedQuantity: number,
  context: EditContext,
): Item {
  const quantity = subtractQuantity(item.quantity, usedQuantity);
  const amount = {
    quantity: Math.min(usedQuantity, item.quantity),
    unit: item.unit,
  };
  const updatedItem = appendHistoryEntry(
    { ...item, quantity },
    { ...context, action: 'used', amount },
  );
  return quantity > 0
    ? updatedItem
    : { ...updatedItem, status: 'used', statusChangedAt: context.occurredAt };
}

export function markItemDiscarded(item: Item, context: EditContext): Item {
  return appendHistoryEntry(
    { ...item, status: 'discarded', statusChangedAt: context.occurredAt },
    {
      ...context,
      action: 'discarded',
      amount: { quantity: item.quantity, unit: item.unit },
    },
  );
}

/** Returns the quantity that `item` had when it was last active. */
export function getLastActiveQuantity(item: Item): number {
  if (item.quantity > 0) {
    return item.quantity;
  }
  return (
    item.history.findLast(entry => entry.action === 'used')?.amount?.quantity ??
    1
  );
}

export function reactivateItem(item: Item, context: EditContext): Item {
  return appendHistoryEntry(
    {
      ...item,
      quantity: getLastActiveQuantity(item),
      status: 'active',
      statusChangedAt: context.occurredAt,
    },
    { ...context, action: 'restored' },
  );
}
