import { createSelector } from '@reduxjs/toolkit';
import sortBy from 'lodash/sortBy';
import {
  findMostDiscardedFoods,
  summarizeWaste,
} from '../../domain/inventory/waste';
import { selectCurrentDate } from '../app/appSlice';
import { selectInactiveItems } from './itemSelectors';

export const selectWasteSummary = createSelector(
  [selectInactiveItems, selectCurrentDate],
  summarizeWaste,
);

/** Used and discarded items, the latest first. */
export const selectRecentInactiveItems = createSelector(
  [selectInactiveItems],
  items => sortBy(items, item => item.statusChangedAt).reverse(),
);

export const selectMostDiscardedFoods = createSelector(
  [selectRecentInactiveItems],
  findMostDiscardedFoods,
);
