import {
  applyStorageAction,
  STORAGE_HISTORY_ACTIONS,
  type StorageAction,
} from '../../domain/expiry/storageActions';
import {
  consumeItemQuantity,
  createItem,
  editItem,
  getChangedFields,
  markItemDiscarded,
  reactivateItem,
} from '../../domain/items/items';
import type { Item, ItemFields } from '../../shared/records/item';
import { generateId } from '../../utils/ids';
import { selectCurrentDate } from '../app/appSlice';
import type { ChangeSet } from '../records/changeSet';
import { commitChanges } from '../records/commitChanges';
import type { AppThunk, RootState } from '../types';
import { createEditContext } from './editContext';
import { selectItemById } from './itemSelectors';

/** Changes nothing when a repeated tap or another device has already made the item inactive. */
function commitActiveItemChanges(
  itemId: string,
  buildChanges: (item: Item, state: RootState) => ChangeSet,
): AppThunk {
  return commitChanges(state => {
    const item = selectItemById(state, itemId);
    return item?.status === 'active' ? buildChanges(item, state) : {};
  });
}

export function addItem(fields: ItemFields): AppThunk {
  return commitChanges(state => ({
    items: [createItem(generateId(), fields, createEditContext(state))],
  }));
}

/**
 * Saves only the fields that differ from `originalItem`, the item as the form first showed it,
 * so a change to another field that synced while the form was open is preserved.
 */
export function updateItem(
  originalItem: Item,
  editedFields: ItemFields,
): AppThunk {
  return commitChanges(state => {
    const changedFields = getChangedFields(originalItem, editedFields);
    if (Object.keys(changedFields).length === 0) {
      return {};
    }
    // If the item was deleted meanwhile, this edit is later than its tombstone and restores it.
    const item = selectItemById(state, originalItem.id) ?? originalItem;
    return { items: [editItem(item, changedFields, createEditContext(state))] };
  });
}

/** Uses `usedQuantity` of the item, or all of it when `usedQuantity` is omitted. */
export function consumeItem(itemId: string, usedQuantity?: number): AppThunk {
  return commitActiveItemChanges(itemId, (item, state) => {
    const updatedItem = consumeItemQuantity(
      item,
      usedQuantity ?? item.quantity,
      createEditContext(state),
    );
    return updatedItem.status === 'used'
      ? {
          items: [updatedItem],
          undoMessage: `${item.name} used`,
          usedItemId: itemId,
        }
      : { items: [updatedItem], undoMessage: `${item.name} partly used` };
  });
}

export function discardItem(itemId: string): AppThunk {
  return commitActiveItemChanges(itemId, (item, state) => ({
    items: [markItemDiscarded(item, createEditContext(state))],
    undoMessage: `${item.name} discarded`,
  }));
}

/** Freezes, thaws or opens the item, with the expiry date that the user confirmed. */
export function confirmStorageAction(
  itemId: string,
  action: StorageAction,
  expiresAt: string,
): AppThunk {
  return commitActiveItemChanges(itemId, (item, state) => ({
    items: [
      applyStorageAction(
        item,
        { action, expiresAt },
        selectCurrentDate(state),
        createEditContext(state),
      ),
    ],
    undoMessage: `${item.name} ${STORAGE_HISTORY_ACTIONS[action]}`,
  }));
}

export function deleteItem(itemId: string): AppThunk {
  return commitChanges(state => {
    const item = selectItemById(state, itemId);
    return item
      ? {
          deletedRecords: [{ type: 'item', id: itemId }],
          undoMessage: `${item.name} deleted`,
        }
      : {};
  });
}

/** Returns a used or discarded item to the inventory, subject to the free item limit. */
export function restoreItem(itemId: string): AppThunk {
  return commitChanges(state => {
    const item = selectItemById(state, itemId);
    if (!item || item.status === 'active') {
      return {};
    }
    return {
      items: [reactivateItem(item, createEditContext(state))],
      undoMessage: `${item.name} restored`,
    };
  });
}
