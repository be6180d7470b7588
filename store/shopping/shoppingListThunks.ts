import { buildShoppingList } from '../../domain/shopping/lists';
import type { ShoppingEntry } from '../../shared/records/shopping';
import type { RecordKey } from '../../shared/records/syncRecord';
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

export function clearCheckedEntries(listId: string): AppThunk {
  return commitChanges(state => {
    const checkedEntries = selectListEntries(state, listId).filter(
      entry => entry.checked,
    );
    return {
      deletedRecords: checkedEntries.map(getEntryKey),
      undoNotice: {
        type: 'changed',
        action: 'cleared',
        names: checkedEntries.map(entry => entry.text),
      },
    };
  });
}
