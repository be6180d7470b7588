import { createSelector } from '@reduxjs/toolkit';
import {
  buildPurchaseIndex,
  listPurchasedFoods,
} from '../../domain/items/purchaseIndex';
import { selectAllItems } from './itemSelectors';

export const selectPurchaseIndex = createSelector(
  [selectAllItems],
  buildPurchaseIndex,
);

export const selectPurchasedFoods = createSelector(
  [selectPurchaseIndex],
  listPurchasedFoods,
);
