import { createSelector } from '@reduxjs/toolkit';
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

const selectAllItems = createSelector([selectItemsById], itemsById =>
  Object.values(itemsById),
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

export const selectUseNextItems = createSelector(
  [selectActiveItems, selectCurrentDate],
  sortByUseNextScore,
);
