import { createSelector } from '@reduxjs/toolkit';
import values from 'lodash/values';
import { isCheckInDue } from '../../domain/inventory/checkIn';
import {
  sortByExpiry,
  sortByUseNextScore,
} from '../../domain/inventory/itemOrder';
import type { Item } from '../../shared/records/item';
import { selectCurrentDate } from '../app/appSlice';
import type { RootState } from '../types';

export function selectItemsById(state: RootState): Record<string, Item> {
  return state.records.items;
}

export function selectItemById(
  state: RootState,
  itemId: string,
): Item | undefined {
  return state.records.items[itemId];
}

/** Not memoized. It omits each item that has been used, discarded or deleted. */
export function selectActiveItemsByIds(
  state: RootState,
  itemIds: string[],
): Item[] {
  return itemIds
    .flatMap(id => selectItemById(state, id) ?? [])
    .filter(item => item.status === 'active');
}

// lodash reads thousands of values in two thirds of the time of `Object.values`.
export const selectAllItems = createSelector([selectItemsById], itemsById =>
  values(itemsById),
);

export const selectActiveItems = createSelector([selectAllItems], items =>
  items.filter(item => item.status === 'active'),
);

/** Used and discarded items that have not been purged. */
export const selectInactiveItems = createSelector([selectAllItems], items =>
  items.filter(item => item.status !== 'active'),
);

export const selectActiveItemsByExpiry = createSelector(
  [selectActiveItems],
  sortByExpiry,
);

/** Active items past their date, the oldest date first. */
export const selectExpiredItems = createSelector(
  [selectActiveItems, selectCurrentDate],
  (items, currentDate) =>
    sortByExpiry(items.filter(item => isCheckInDue(item, currentDate))),
);

export const selectUseNextItems = createSelector(
  [selectActiveItems, selectCurrentDate],
  sortByUseNextScore,
);
