import { createSelector } from '@reduxjs/toolkit';
import sortBy from 'lodash/sortBy';
import { summarizeDiscards } from '../../domain/inventory/discardedFood';
import { summarizeWaste } from '../../domain/inventory/waste';
import { selectCurrentDate } from '../app/appSlice';
import { selectInactiveItems, selectItemsById } from './itemSelectors';

export const selectWasteSummary = createSelector(
  [selectItemsById, selectCurrentDate],
  summarizeWaste,
);

/** Used and discarded items, the latest first. */
export const selectRecentInactiveItems = createSelector(
  [selectInactiveItems],
  items => sortBy(items, item => item.statusChangedAt).reverse(),
);

export const selectDiscardSummary = createSelector(
  [selectRecentInactiveItems, selectCurrentDate],
  summarizeDiscards,
);
