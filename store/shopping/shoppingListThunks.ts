import { buildShoppingList } from '../../domain/shopping/lists';
import type { ShoppingEntry } from '../../shared/records/shopping';
import type { RecordKey } from '../../shared/records/syncRecord';
import type { ChangeSet } from '../records/changeSet';
import { commitChanges } from '../records/commitChanges';
import type { AppThunk } from '../types';
import { selectListEntries, selectShoppingListById } from './shoppingSelectors';

function getEntryKey({ id }: ShoppingEntry): RecordKey {
  return { type: 'shoppingEntry', id };
}

/** Resolves with the id of the new list. */
export function createShoppingList(name: string): AppThunk<Promise<string>> {
  return async dispatch => {
    const list = buildShoppingList(name);
    await dispatch(commitChanges(() => ({ shoppingLists: [list] })));
    return list.id;
  };
}

export function renameShoppingList(listId: string, name: string): AppThunk {
  return commitChanges(state => {
    const list = selectShoppingListById(state, listId);
    return list && list.name !== name
      ? {
          shoppingLists: [{ ...list, name }],
          undoNotice: {
            type: 'changed',
            action: 'renamed',
            names: [list.name],
          },
        }
      : {};
  });
}

export function deleteShoppingList(listId: string): AppThunk {
  return commitChanges(state => {
    const list = selectShoppingListById(state, listId);
    if (!list) {
      return {};
    }
    return {
      deletedRecords: [
        { type: 'shoppingList', id: listId },
        ...selectListEntries(state, listId).map(getEntryKey),
      ],
      undoNotice: { type: 'changed', action: 'deleted', names: [list.name] },
    };
  });
}

/** Returns the changes that delete `entries`, with Undo. */
export function buildClearChanges(entries: ShoppingEntry[]): ChangeSet {
  const names = entries.map(entry => entry.text);
  return entries.length > 0
    ? {
        deletedRecords: entries.map(getEntryKey),
        undoNotice: { type: 'changed', action: 'cleared', names },
      }
    : {};
}

export function clearCheckedEntries(listId: string): AppThunk {
  return commitChanges(state =>
    buildClearChanges(
      selectListEntries(state, listId).filter(entry => entry.checked),
    ),
  );
}
