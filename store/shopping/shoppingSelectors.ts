import { createSelector, weakMapMemoize } from '@reduxjs/toolkit';
import groupBy from 'lodash/groupBy';
import mapValues from 'lodash/mapValues';
import sortBy from 'lodash/sortBy';
import { normalizeEntry } from '../../domain/shopping/entryText';
import { buildRecoveredLists } from '../../domain/shopping/lists';
import type { EntryFields } from '../../domain/shopping/mergeEntries';
import { buildStockIndex } from '../../domain/shopping/stock';
import { listUsuals, omitListedUsuals } from '../../domain/shopping/usuals';
import type { Item } from '../../shared/records/item';
import type {
  ShoppingEntry,
  ShoppingList,
} from '../../shared/records/shopping';
import { selectCurrentDate } from '../app/appSlice';
import { selectLocale } from '../device/regionSelectors';
import { selectActiveItems } from '../items/itemSelectors';
import { selectPurchasedFoods } from '../items/learningSelectors';
import type { RootState } from '../types';

// A stable reference, so that an empty result does not re-render its subscriber.
const NO_ENTRIES: ShoppingEntry[] = [];

export function selectShoppingListById(
  state: RootState,
  listId: string,
): ShoppingList | undefined {
  return selectShoppingLists(state).find(list => list.id === listId);
}

export function selectStoredEntriesById(
  state: RootState,
): Record<string, ShoppingEntry> {
  return state.records.shoppingEntries;
}

// An unchanged entry is parsed once and keeps its identity.
const normalizeStoredEntry = weakMapMemoize(normalizeEntry<ShoppingEntry>);

const selectEntriesById = createSelector(
  [selectStoredEntriesById, selectLocale],
  (entriesById, locale) =>
    mapValues(entriesById, entry => normalizeStoredEntry(entry, locale)),
);

export function selectShoppingEntryById(
  state: RootState,
  entryId: string,
): ShoppingEntry | undefined {
  return selectEntriesById(state)[entryId];
}

/** Oldest first. The id breaks ties, so that every device shows one order. */
export const selectShoppingLists = createSelector(
  [(state: RootState) => state.records.shoppingLists, selectStoredEntriesById],
  (listsById, entriesById) =>
    sortBy(
      [
        ...Object.values(listsById),
        ...buildRecoveredLists(listsById, Object.values(entriesById)),
      ],
      ['createdAt', 'id'],
    ),
);

const selectEntriesByListId = createSelector([selectEntriesById], entriesById =>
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

export const selectUncheckedEntryNames = createSelector(
  [selectEntriesById],
  entriesById =>
    Object.values(entriesById)
      .filter(entry => !entry.checked)
      .map(entry => entry.text),
);

const selectStockIndex = createSelector(
  [selectActiveItems, selectCurrentDate],
  buildStockIndex,
);

/** Returns the items at home that satisfy `entry`. */
export function selectStockItems(state: RootState, entry: EntryFields): Item[] {
  return selectStockIndex(state).listItems(entry);
}

const selectUsuals = createSelector(
  [selectPurchasedFoods, selectStockIndex, selectCurrentDate],
  listUsuals,
);

/** The usuals that are on no list. A checked entry counts as listed, because it has just been bought. */
export const selectUnlistedUsuals = createSelector(
  [selectUsuals, selectEntriesById],
  (usuals, entriesById) => omitListedUsuals(usuals, Object.values(entriesById)),
);
