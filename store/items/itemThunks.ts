import isMatch from 'lodash/isMatch';
import negate from 'lodash/negate';
import stubTrue from 'lodash/stubTrue';
import type { ItemEdit } from '../../domain/expiry/storageEdit';
import {
  applyItemChanges,
  HISTORY_ACTIONS,
  isChangeApplicable,
  type ItemChange,
} from '../../domain/items/itemChange';
import { applyItemEdit } from '../../domain/items/itemEdit';
import {
  consumeItemQuantity,
  createItem,
  editItem,
  getChangedFields,
  markItemDiscarded,
  markItemUsed,
  reactivateItem,
  setStatusDate,
} from '../../domain/items/items';
import { getPortionQuantity, type Portion } from '../../domain/items/portions';
import type { Formatters } from '../../domain/region/formatters';
import type { Item, ItemFields } from '../../shared/records/item';
import { generateId } from '../../utils/ids';
import { selectCurrentDate } from '../app/appSlice';
import { selectFormatters } from '../device/regionSelectors';
import type { ChangeSet } from '../records/changeSet';
import { commitChanges } from '../records/commitChanges';
import { createEditContext } from '../records/editOrigin';
import type { ChangeAction, Notice } from '../snackbar/notice';
import type { AppThunk, RootState } from '../types';
import { withdrawUndo } from '../undo/undoSlice';
import { selectItemById } from './itemSelectors';

interface ItemChangeSet extends ChangeSet {
  action: ChangeAction;
  /** The part of each item that `action` applies to. Defaults to `all`. */
  portion?: Portion;
}

/** `items` are the versions before the change. */
function createChangeNotice(
  items: Item[],
  action: ChangeAction,
  portion: Portion,
  { formatAmount }: Formatters,
): Notice {
  if (
    items.every(item => getPortionQuantity(item, portion) === item.quantity)
  ) {
    return { type: 'changed', action, names: items.map(item => item.name) };
  }
  const parts = items.map(item => ({
    name: item.name,
    amountText: formatAmount({
      ...item,
      quantity: getPortionQuantity(item, portion),
    }),
  }));
  return { type: 'partlyChanged', action, parts };
}

/** Skips each item that a repeated tap or another device has already changed. */
function commitItemChanges(
  itemIds: string[],
  isApplicable: (item: Item, currentDate: string) => boolean,
  buildChanges: (items: Item[], state: RootState) => ItemChangeSet,
): AppThunk {
  return commitChanges(state => {
    const items = itemIds
      .flatMap(id => selectItemById(state, id) ?? [])
      .filter(item => isApplicable(item, selectCurrentDate(state)));
    if (items.length === 0) {
      return {};
    }
    const { action, portion = 'all', ...changes } = buildChanges(items, state);
    return {
      ...changes,
      undoNotice: createChangeNotice(
        items,
        action,
        portion,
        selectFormatters(state),
      ),
    };
  });
}

function isActive(item: Item): boolean {
  return item.status === 'active';
}

export function addItem(fields: ItemFields): AppThunk {
  return commitChanges(state => ({
    items: [createItem(generateId(), fields, createEditContext(state))],
  }));
}

/**
 * Saves only the fields that differ from `originalItem`, the version that the form edited,
 * so a change to another field that has synced since then is preserved.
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

/** Uses `usedQuantity` of each item, or all of it when `usedQuantity` is omitted. */
export function consumeItems(
  itemIds: string[],
  usedQuantity?: number,
): AppThunk {
  return commitItemChanges(itemIds, isActive, (activeItems, state) => {
    const items = activeItems.map(item =>
      usedQuantity === undefined
        ? markItemUsed(item, createEditContext(state))
        : consumeItemQuantity(item, usedQuantity, createEditContext(state)),
    );
    const usedItemId = items.length === 1 ? items[0].id : undefined;
    return items.some(isActive)
      ? { items, action: 'used', portion: usedQuantity }
      : { items, action: 'used', usedItemId };
  });
}

export function discardItems(itemIds: string[]): AppThunk {
  return commitItemChanges(itemIds, isActive, (items, state) => ({
    items: items.map(item => markItemDiscarded(item, createEditContext(state))),
    action: 'discarded',
  }));
}

/** Applies `change` to each item that allows it. The new item of a split is exempt from the free item limit. */
export function changeItems(itemIds: string[], change: ItemChange): AppThunk {
  return commitItemChanges(
    itemIds,
    (item, currentDate) => isChangeApplicable(item, change, currentDate),
    (items, state) => ({
      items: items.flatMap(item =>
        applyItemChanges(
          item,
          [change],
          selectCurrentDate(state),
          createEditContext(state),
        ),
      ),
      action: HISTORY_ACTIONS[change.action],
      portion: change.portion,
    }),
  );
}

/** Saves an edit of the expiry date or of an event date, with the dates that follow from it. */
export function correctItemDates(itemId: string, edit: ItemEdit): AppThunk {
  return commitItemChanges(
    [itemId],
    item => isActive(item) && !isMatch(item, edit),
    ([item], state) => {
      const editedFields = applyItemEdit(item, edit, {
        currentDate: selectCurrentDate(state),
        savedItem: item,
      });
      const changedFields = getChangedFields(item, editedFields);
      return {
        items: [editItem(item, changedFields, createEditContext(state))],
        action: 'updated',
      };
    },
  );
}

/**
 * Corrects the day on which an item was used or discarded. It offers no Undo,
 * because the waste report would read the `restored` history entry as reverting the use.
 */
export function correctStatusDate(itemId: string, date: string): AppThunk {
  return dispatch => {
    // An Undo cannot revert a status whose date has been edited since.
    dispatch(withdrawUndo());
    return dispatch(
      commitChanges(state => {
        const item = selectItemById(state, itemId);
        return item && !isActive(item)
          ? { items: [setStatusDate(item, date, createEditContext(state))] }
          : {};
      }),
    );
  };
}

export function deleteItems(itemIds: string[]): AppThunk {
  return commitItemChanges(itemIds, stubTrue, items => ({
    deletedRecords: items.map(({ id }) => ({ type: 'item', id })),
    action: 'deleted',
  }));
}

/** Returns used or discarded items to the inventory, subject to the free item limit. */
export function restoreItems(itemIds: string[]): AppThunk {
  return commitItemChanges(itemIds, negate(isActive), (items, state) => ({
    items: items.map(item => reactivateItem(item, createEditContext(state))),
    action: 'restored',
  }));
}
