import {
  buildShoppingList,
  DEFAULT_LIST_NAME,
} from '../../domain/shopping/lists';
import {
  mergeEntries,
  type EntryFields,
} from '../../domain/shopping/mergeEntries';
import type { ShoppingEntry } from '../../shared/records/shopping';
import { commitChanges } from '../records/commitChanges';
import { createEditContext } from '../records/editOrigin';
import type { Notice } from '../snackbar/notice';
import { showNotice } from '../snackbar/snackbarSlice';
import type { AppThunk } from '../types';
import {
  selectListEntries,
  selectShoppingEntryById,
  selectShoppingListById,
} from './shoppingSelectors';

function listNames(entries: EntryFields[]): string[] {
  return entries.map(entry => entry.text);
}

/** Dispatches `addThunk`, or shows a snackbar when the list already holds all of `additions`. */
function addUnlessListed(
  listId: string,
  additions: EntryFields[],
  addThunk: AppThunk,
): AppThunk {
  return async (dispatch, getState) => {
    const listEntries = selectListEntries(getState(), listId);
    if (
      mergeEntries(
        listId,
        listEntries,
        additions,
        createEditContext(getState()),
      ).length > 0
    ) {
      await dispatch(addThunk);
    } else {
      dispatch(
        showNotice({ type: 'alreadyListed', names: listNames(additions) }),
      );
    }
  };
}

/** Adds an entry typed into the open list. Only a merge shows a snackbar, since a new row is visible. */
export function addTypedEntry(listId: string, fields: EntryFields): AppThunk {
  const addThunk = commitChanges(state => {
    const entries = mergeEntries(
      listId,
      selectListEntries(state, listId),
      [fields],
      createEditContext(state),
    );
    const mergedEntry = entries.find(entry =>
      selectShoppingEntryById(state, entry.id),
    );
    return {
      shoppingEntries: entries,
      undoNotice: mergedEntry && { type: 'entryIncreased', entry: mergedEntry },
    };
  });
  return addUnlessListed(listId, [fields], addThunk);
}

/** Adds entries from another screen, with an Undo snackbar that names the list. */
export function addShoppingEntries(
  listId: string,
  additions: EntryFields[],
): AppThunk {
  const addThunk = commitChanges(state => {
    const list = selectShoppingListById(state, listId);
    if (!list) {
      throw new Error(`shopping list ${listId} does not exist`);
    }
    const entries = mergeEntries(
      listId,
      selectListEntries(state, listId),
      additions,
      createEditContext(state),
    );
    return {
      shoppingEntries: entries,
      undoNotice: {
        type: 'addedToList',
        names: listNames(entries),
        listName: list.name,
      },
    };
  });
  return addUnlessListed(listId, additions, addThunk);
}

/** Creates a list with the default name and `additions` in one transaction. */
export function addEntriesToNewList(additions: EntryFields[]): AppThunk {
  return commitChanges(state => {
    const list = buildShoppingList(DEFAULT_LIST_NAME);
    const entries = mergeEntries(
      list.id,
      [],
      additions,
      createEditContext(state),
    );
    return {
      shoppingLists: [list],
      shoppingEntries: entries,
      undoNotice: {
        type: 'addedToList',
        names: listNames(entries),
        listName: list.name,
      },
    };
  });
}

/** Does nothing when the entry has been deleted, for example on another device. */
function commitEntryFields(
  entryId: string,
  fields: Partial<ShoppingEntry>,
  undoNotice?: Notice,
): AppThunk {
  return commitChanges(state => {
    const entry = selectShoppingEntryById(state, entryId);
    return entry
      ? { shoppingEntries: [{ ...entry, ...fields }], undoNotice }
      : {};
  });
}

/** Checking offers Undo, because the row can move off screen. */
export function toggleShoppingEntry({
  id,
  text,
  checked,
}: ShoppingEntry): AppThunk {
  return commitEntryFields(
    id,
    { checked: !checked },
    checked ? undefined : { type: 'changed', action: 'checked', names: [text] },
  );
}

/** `changedFields` holds only what the user changed, so an edit that synced meanwhile is preserved. */
export function updateShoppingEntry(
  entry: ShoppingEntry,
  changedFields: Partial<EntryFields>,
): AppThunk {
  return commitEntryFields(entry.id, changedFields, {
    type: 'changed',
    action: 'updated',
    names: [changedFields.text ?? entry.text],
  });
}

export function deleteShoppingEntry({ id, text }: ShoppingEntry): AppThunk {
  return commitChanges(() => ({
    deletedRecords: [{ type: 'shoppingEntry', id }],
    undoNotice: { type: 'changed', action: 'deleted', names: [text] },
  }));
}
