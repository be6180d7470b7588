import isEmpty from 'lodash/isEmpty';
import { getEntryAmount } from '../../domain/shopping/entryAmount';
import { normalizeEntry } from '../../domain/shopping/entryText';
import {
  buildShoppingList,
  DEFAULT_LIST_NAME,
} from '../../domain/shopping/lists';
import {
  mergeEntries,
  type EntryFields,
} from '../../domain/shopping/mergeEntries';
import type {
  ShoppingEntry,
  ShoppingList,
} from '../../shared/records/shopping';
import { selectFormatters, selectLocale } from '../device/regionSelectors';
import type { ChangeSet } from '../records/changeSet';
import { commitChanges } from '../records/commitChanges';
import { createEditContext } from '../records/editOrigin';
import type { Notice } from '../snackbar/notice';
import { showNotice } from '../snackbar/snackbarSlice';
import type { AppThunk, RootState } from '../types';
import {
  selectListEntries,
  selectShoppingEntryById,
  selectShoppingListById,
  selectStoredEntriesById,
} from './shoppingSelectors';

function listNames(entries: EntryFields[]): string[] {
  return entries.map(entry => entry.text);
}

function createAdditionNotice(
  state: RootState,
  list: ShoppingList,
  entries: ShoppingEntry[],
): Notice {
  const [entry] = entries;
  const amount = getEntryAmount(entry);
  const isIncrease =
    entries.length === 1 && entry.id in selectStoredEntriesById(state);
  return isIncrease && amount
    ? {
        type: 'entryIncreased',
        name: entry.text,
        amountText: selectFormatters(state).formatAmount(amount),
      }
    : { type: 'addedToList', names: listNames(entries), listName: list.name };
}

function buildAdditionChanges(
  state: RootState,
  list: ShoppingList,
  additions: EntryFields[],
): ChangeSet {
  const entries = mergeEntries(
    list.id,
    selectListEntries(state, list.id),
    additions.map(fields => normalizeEntry(fields, selectLocale(state))),
    createEditContext(state),
  );
  return entries.length > 0
    ? {
        shoppingEntries: entries,
        undoNotice: createAdditionNotice(state, list, entries),
      }
    : {};
}

/** Adds `additions` with one Undo, or reports that the list already holds them all. */
export function addShoppingEntries(
  listId: string,
  additions: EntryFields[],
): AppThunk {
  function buildChanges(state: RootState): ChangeSet {
    const list = selectShoppingListById(state, listId);
    if (!list) {
      throw new Error(`shopping list ${listId} does not exist`);
    }
    return buildAdditionChanges(state, list, additions);
  }

  return dispatch =>
    dispatch(
      commitChanges(buildChanges, ({ recordChanges }) => {
        if (recordChanges.length === 0) {
          dispatch(
            showNotice({ type: 'alreadyListed', names: listNames(additions) }),
          );
        }
      }),
    );
}

/** Creates a list with the default name and `additions` in one transaction. */
export function addEntriesToNewList(additions: EntryFields[]): AppThunk {
  return commitChanges(state => {
    const list = buildShoppingList(DEFAULT_LIST_NAME);
    return {
      shoppingLists: [list],
      ...buildAdditionChanges(state, list, additions),
    };
  });
}

/** Checking offers Undo, because the row can move off screen. Does nothing when the entry has been deleted. */
export function toggleShoppingEntry({
  id,
  text,
  checked,
}: ShoppingEntry): AppThunk {
  return commitChanges(state => {
    // Writing the normalized entry would count as an edit of its text and amount.
    const storedEntry = selectStoredEntriesById(state)[id];
    if (!storedEntry) {
      return {};
    }
    return {
      shoppingEntries: [{ ...storedEntry, checked: !checked }],
      undoNotice: checked
        ? undefined
        : { type: 'changed', action: 'checked', names: [text] },
    };
  });
}

/**
 * `changedFields` holds only what the user changed, so an edit that synced meanwhile is preserved.
 * Does nothing when the entry has been deleted.
 */
export function updateShoppingEntry(
  { id }: ShoppingEntry,
  changedFields: Partial<EntryFields>,
): AppThunk {
  return commitChanges(state => {
    const currentEntry = selectShoppingEntryById(state, id);
    if (!currentEntry || isEmpty(changedFields)) {
      return {};
    }
    const entry = { ...currentEntry, ...changedFields };
    return {
      shoppingEntries: [entry],
      undoNotice: { type: 'changed', action: 'updated', names: [entry.text] },
    };
  });
}

export function deleteShoppingEntry({ id, text }: ShoppingEntry): AppThunk {
  return commitChanges(() => ({
    deletedRecords: [{ type: 'shoppingEntry', id }],
    undoNotice: { type: 'changed', action: 'deleted', names: [text] },
  }));
}
