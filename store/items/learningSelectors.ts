import { createSelector } from '@reduxjs/toolkit';
import {
  buildPurchaseIndex,
  listPurchasedFoods,
} from '../../domain/items/purchaseIndex';
import { selectItemsById } from './itemSelectors';

export const selectPurchaseIndex = createSelector(
  [selectItemsById],
  itemsById => buildPurchaseIndex(Object.values(itemsById)),
);

export const selectPurchasedFoods = createSelector(
  [selectPurchaseIndex],
  listPurchasedFoods,
);
