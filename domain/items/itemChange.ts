import sortBy from 'lodash/sortBy';
import { convertQuantity } from '../../shared/amounts/quantity';
import type { Item, Price } from '../../shared/records/item';
import { generateId } from '../../utils/ids';
import {
  applyStorageAction,
  isStorageActionAvailable,
  STORAGE_HISTORY_ACTIONS,
} from '../expiry/storageActions';
import type { UsageAction } from '../parsing/usage/types';
import {
  appendHistoryEntry,
  consumeItemQuantity,
  createItem,
  deductItemQuantity,
  getAmount,
  markItemDiscarded,
  markItemUsed,
  setStatusDate,
  type EditContext,
} from './items';
import type { LocationFields } from './locations';
import { getPortionQuantity, type Portion } from './portions';

/** One action on all or part of an item. */
export interface ItemChange {
  action: UsageAction;
  portion: Portion;
  /** The day on which it happened. Defaults to the current date. A partial use does not store it. */
  actionDate?: string;
  /** Replaces the location that a storage action proposes. */
  destination?: LocationFields;
  /** Replaces the expiry date that a storage action proposes. */
  expiresAt?: string | null;
}

export interface ItemChangeResult {
  /** The item, or the new item that was split from it. */
  changedItem: Item;
  /** The original item after a split. */
  remainder?: Item;
}

export const HISTORY_ACTIONS = {
  ...STORAGE_HISTORY_ACTIONS,
  use: 'used',
  discard: 'discarded',
} as const;

/** The original item keeps its price, which names the quantity that it bought and so stays correct. */
function getPartPrice(
  { price, unit }: Item,
  quantity: number,
): Price | undefined {
  const pricedQuantity = price && convertQuantity(price, unit);
  if (!price || !pricedQuantity) {
    return undefined;
  }
  const minorUnits = Math.round((price.minorUnits * quantity) / pricedQuantity);
  return quantity < pricedQuantity
    ? { ...price, minorUnits, quantity, unit }
    : price;
}

function createPart(item: Item, quantity: number, context: EditContext): Item {
  const fields = { ...item, quantity, price: getPartPrice(item, quantity) };
  return { ...createItem(generateId(), fields, context), splitFromId: item.id };
}

function changeWholeItem(
  item: Item,
  change: ItemChange,
  currentDate: string,
  context: EditContext,
): Item {
  const { action, actionDate = currentDate } = change;
  if (action === 'use' || action === 'discard') {
    const finishItem = action === 'use' ? markItemUsed : markItemDiscarded;
    const finishedItem = finishItem(item, context);
    return actionDate === currentDate
      ? finishedItem
      : setStatusDate(finishedItem, actionDate, context);
  }
  return applyStorageAction(item, { ...change, action }, currentDate, context);
}

export function isChangeApplicable(
  item: Item,
  { action, actionDate }: ItemChange,
  currentDate: string,
): boolean {
  return (
    item.status === 'active' &&
    (action === 'use' ||
      action === 'discard' ||
      isStorageActionAvailable(item, action, actionDate ?? currentDate))
  );
}

/** Applies `change`. Opening, freezing, thawing or discarding a part splits it from `item`. */
function applyItemChange(
  item: Item,
  change: ItemChange,
  currentDate: string,
  context: EditContext,
): ItemChangeResult {
  const { action, portion } = change;
  const quantity = getPortionQuantity(item, portion);
  if (quantity >= item.quantity) {
    return { changedItem: changeWholeItem(item, change, currentDate, context) };
  }
  if (action === 'use') {
    return { changedItem: consumeItemQuantity(item, quantity, context) };
  }
  const part = createPart(item, quantity, context);
  return {
    changedItem: changeWholeItem(part, change, currentDate, context),
    remainder: appendHistoryEntry(deductItemQuantity(item, quantity, context), {
      ...context,
      action: HISTORY_ACTIONS[action],
      amount: getAmount(part),
    }),
  };
}

/** Returns the result of `change` for display. Its history entries are not valid to save. */
export function previewItemChange(
  item: Item,
  change: ItemChange,
  currentDate: string,
): ItemChangeResult {
  return applyItemChange(item, change, currentDate, {
    memberId: '',
    occurredAt: '',
  });
}

/** Applies each applicable change to what the earlier ones left of `item`, and returns the items to save. */
export function applyItemChanges(
  item: Item,
  changes: ItemChange[],
  currentDate: string,
  context: EditContext,
): Item[] {
  const parts: Item[] = [];
  let currentItem = item;
  // The use goes last: the waste report takes a use as undone only when `restored` is the next history entry.
  for (const change of sortBy(changes, ({ action }) => action === 'use')) {
    if (isChangeApplicable(currentItem, change, currentDate)) {
      const { changedItem, remainder } = applyItemChange(
        currentItem,
        change,
        currentDate,
        context,
      );
      if (remainder) {
        parts.push(changedItem);
      }
      currentItem = remainder ?? changedItem;
    }
  }
  return currentItem === item ? [] : [currentItem, ...parts];
}
