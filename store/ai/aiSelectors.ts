import { createSelector } from '@reduxjs/toolkit';
import xor from 'lodash/xor';
import {
  listRecipeItemNames,
  matchRecipesToInventory,
} from '../../domain/recipes/recipes';
import type { Recipe } from '../../shared/api/ai';
import { selectCurrentDate, selectIsOnline } from '../app/appSlice';
import { selectAccount, selectIsPro } from '../device/deviceSelectors';
import { selectUseNextItems } from '../items/itemSelectors';
import type { RootState } from '../types';

export function selectHasAiConsent(state: RootState): boolean {
  return state.device.preferences.hasAiConsent === true;
}

export function selectIsAiConsentUnanswered(state: RootState): boolean {
  return state.device.preferences.hasAiConsent === null;
}

/** True when a request to the AI service is both permitted and possible. */
export function selectCanUseAi(state: RootState): boolean {
  return (
    selectIsOnline(state) &&
    selectIsPro(state) &&
    selectHasAiConsent(state) &&
    selectAccount(state) !== null
  );
}

function selectRecipes(state: RootState): Recipe[] {
  return state.recipes.recipes;
}

export const selectRecipeItemNames = createSelector(
  [selectUseNextItems, selectCurrentDate],
  listRecipeItemNames,
);

/** True when the stored recipes were requested for the same names that a new request would send. */
export function selectHasCurrentRecipes(state: RootState): boolean {
  return (
    selectRecipes(state).length > 0 &&
    xor(state.recipes.requestedItemNames, selectRecipeItemNames(state))
      .length === 0
  );
}

/** Derived from the current inventory, so an ingredient stops being missing once it is added. */
export const selectRecipeSuggestions = createSelector(
  [selectRecipes, selectUseNextItems, selectCurrentDate],
  matchRecipesToInventory,
);
