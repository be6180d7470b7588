import { createSelector } from '@reduxjs/toolkit';
import groupBy from 'lodash/groupBy';
import sortBy from 'lodash/sortBy';
import { getFoodMatchKey } from '../../domain/inventory/foodMatchKey';
import { buildRecoveredLists } from '../../domain/shopping/lists';
import type { Item } from '../../shared/records/item';
import type {
  ShoppingEntry,
  ShoppingList,
} from '../../shared/records/shopping';
import { selectActiveItems } from '../items/itemSelectors';
import type { RootState } from '../types';

// Stable references, so that an empty result does not re-render its subscriber.
const NO_ENTRIES: ShoppingEntry[] = [];
const NO_ITEMS: Item[] = [];

export function selectShoppingListById(
  state: RootState,
  listId: string,
): ShoppingList | undefined {
  return selectShoppingLists(state).find(list => list.id === listId);
}

export function selectShoppingEntryById(
  state: RootState,
  entryId: string,
): ShoppingEntry | undefined {
  return state.records.shoppingEntries[entryId];
}

/** Oldest first. The id breaks ties, so that every device shows one order. */
export const selectShoppingLists = createSelector(
  [
    (state: RootState) => state.records.shoppingLists,
    (state: RootState) => state.records.shoppingEntries,
  ],
  (listsById, entriesById) =>
    sortBy(
      [
        ...Object.values(listsById),
        ...buildRecoveredLists(listsById, Object.values(entriesById)),
      ],
      ['createdAt', 'id'],
    ),
);

const selectEntriesByListId = createSelector(
  [(state: RootState) => state.records.shoppingEntries],
  entriesById =>
    groupBy(
      sortBy(Object.values(entriesById), ['sortIndex', 'id']),
      entry => entry.listId,
    ),
);

export function selectListEntries(
  state: RootState,
  listId: string,
): ShoppingEntry[] {
  return selectEntriesByListId(state)[listId] ?? NO_ENTRIES;
}

/** The `getFoodMatchKey` of every unchecked entry whose list exists. */
export const selectListedFoodKeys = createSelector(
  [selectShoppingLists, selectEntriesByListId],
  (lists, entriesByListId) =>
    new Set(
      lists
        .flatMap(list => entriesByListId[list.id] ?? NO_ENTRIES)
        .filter(entry => !entry.checked)
        .map(entry => getFoodMatchKey(entry.text)),
    ),
);

const selectActiveItemsByFoodKey = createSelector(
  [selectActiveItems],
  items =>
    new Map(Object.entries(groupBy(items, item => getFoodMatchKey(item.name)))),
);

export function selectActiveItemsByName(
  state: RootState,
  name: string,
): Item[] {
  return (
    selectActiveItemsByFoodKey(state).get(getFoodMatchKey(name)) ?? NO_ITEMS
  );
}
