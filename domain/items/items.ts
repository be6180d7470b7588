import isEqual from 'lodash/isEqual';
import isObject from 'lodash/isObject';
import mapValues from 'lodash/mapValues';
import { subtractQuantity } from '../../shared/amounts/quantity';
import {
  itemFieldsSchema,
  MAX_HISTORY_LENGTH,
  type Amount,
  type HistoryEntry,
  type Item,
  type ItemFields,
} from '../../shared/records/item';
import { getEarlierDate, getLocalInstant } from '../../utils/dates';
import { pickFields } from '../../utils/filterFields';
import { generateId } from '../../utils/ids';

/** The member and the instant that a history entry records. */
export type EditContext = Pick<HistoryEntry, 'memberId' | 'occurredAt'>;

const ITEM_FIELD_NAMES = itemFieldsSchema.keyof().options;

export function getAmount(fields: Amount): Amount {
  return pickFields(fields, ['quantity', 'unit', 'displayUnit']);
}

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
  return {
    ...pickFields(fields, ITEM_FIELD_NAMES),
    id,
    status: 'active',
    statusChangedAt: context.occurredAt,
    createdBy: context.memberId,
    history: [{ ...context, action: 'added', amount: getAmount(fields) }],
  };
}

/** Returns the fields that differ; a cleared field is present with the value undefined. */
export function getChangedFields(
  originalFields: ItemFields,
  editedFields: ItemFields,
): Partial<ItemFields> {
  const changedFieldNames = ITEM_FIELD_NAMES.filter(
    fieldName => !isEqual(originalFields[fieldName], editedFields[fieldName]),
  );
  return Object.fromEntries(
    changedFieldNames.map(fieldName => [fieldName, editedFields[fieldName]]),
  );
}

export function convertToChangedValues(
  changedFields: Partial<ItemFields>,
): HistoryEntry['changedValues'] {
  return mapValues(changedFields, value =>
    isObject(value) ? value.minorUnits : (value ?? null),
  );
}

function getEditAction(item: Item, editedItem: Item): HistoryEntry['action'] {
  if (editedItem.thawedAt && !item.thawedAt) {
    return 'thawed';
  }
  return editedItem.frozenAt && !item.frozenAt ? 'frozen' : 'edited';
}

export function editItem(
  item: Item,
  changedFields: Partial<ItemFields>,
  context: EditContext,
): Item {
  const editedItem = { ...item, ...changedFields };
  return appendHistoryEntry(editedItem, {
    ...context,
    action: getEditAction(item, editedItem),
    changedValues: convertToChangedValues(changedFields),
  });
}

/** Subtracts `quantity` as a use, which adds up with the uses of other devices. The status becomes used at 0. */
export function deductItemQuantity(
  item: Item,
  quantity: number,
  { occurredAt }: EditContext,
): Item {
  const use = {
    id: generateId(),
    occurredAt,
    quantity: Math.min(quantity, item.quantity),
    unit: item.unit,
  };
  const updatedItem = {
    ...item,
    quantity: subtractQuantity(item.quantity, quantity),
    uses: [...(item.uses ?? []), use],
  };
  return updatedItem.quantity > 0
    ? updatedItem
    : { ...updatedItem, status: 'used', statusChangedAt: occurredAt };
}

export function consumeItemQuantity(
  item: Item,
  usedQuantity: number,
  context: EditContext,
): Item {
  const amount = {
    ...getAmount(item),
    quantity: Math.min(usedQuantity, item.quantity),
  };
  return appendHistoryEntry(deductItemQuantity(item, usedQuantity, context), {
    ...context,
    action: 'used',
    amount,
  });
}

/** Uses whatever remains, even if another device has changed the quantity meanwhile. */
export function markItemUsed(item: Item, context: EditContext): Item {
  return appendHistoryEntry(
    {
      ...item,
      quantity: 0,
      status: 'used',
      statusChangedAt: context.occurredAt,
    },
    { ...context, action: 'used', amount: getAmount(item) },
  );
}

export function markItemDiscarded(item: Item, context: EditContext): Item {
  return appendHistoryEntry(
    { ...item, status: 'discarded', statusChangedAt: context.occurredAt },
    {
      ...context,
      action: 'discarded',
      amount: getAmount(item),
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

/** Sets the day on which `item` was used or discarded. The instant is local noon, or `occurredAt` if that is earlier. */
export function setStatusDate(
  item: Item,
  date: string,
  { occurredAt }: EditContext,
): Item {
  const noonInstant = getLocalInstant(date, '12:00').toISOString();
  return { ...item, statusChangedAt: getEarlierDate(noonInstant, occurredAt) };
}
