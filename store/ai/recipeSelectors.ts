import { createSelector } from '@reduxjs/toolkit';
import uniqBy from 'lodash/uniqBy';
import xor from 'lodash/xor';
import { buildIngredientIndex } from '../../domain/recipes/ingredientIndex';
import { localizeRecipe } from '../../domain/recipes/localizeRecipe';
import {
  matchRecipe,
  type RecipeSuggestion,
} from '../../domain/recipes/matchRecipe';
import { getDishKey } from '../../domain/recipes/recipe';
import {
  listRecipeItemNames,
  listUsableItems,
} from '../../domain/recipes/recipes';
import { selectCurrentDate } from '../app/appSlice';
import { selectLocale } from '../device/regionSelectors';
import { selectUseNextItems } from '../items/itemSelectors';
import type { RootState } from '../types';
import { selectRecipeQuery, selectRecipes } from './recipesSlice';

function getRequiredItemId(
  _state: RootState,
  requiredItemId?: string,
): string | undefined {
  return requiredItemId;
}

const selectUsableItems = createSelector(
  [selectUseNextItems, selectCurrentDate, getRequiredItemId],
  listUsableItems,
);

export const selectRecipeItemNames = createSelector(
  [selectUsableItems, selectCurrentDate, getRequiredItemId],
  listRecipeItemNames,
);

/** True when the stored recipes were requested for the same food that a new request would name. */
export function selectIsRecipeQueryCurrent(
  state: RootState,
  requiredItemId?: string,
): boolean {
  const query = selectRecipeQuery(state);
  return (
    query.requiredItemId === requiredItemId &&
    xor(query.itemNames, selectRecipeItemNames(state, requiredItemId))
      .length === 0
  );
}

export const selectIngredientIndex = createSelector(
  [
    (state: RootState) =>
      selectUsableItems(state, selectRecipeQuery(state).requiredItemId),
  ],
  buildIngredientIndex,
);

/** Derived from the current inventory, so an ingredient stops being missing once it is added. */
const selectMatchedRecipes = createSelector(
  [selectRecipes, selectIngredientIndex, selectLocale],
  (recipes, index, locale) =>
    recipes.map(recipe => localizeRecipe(matchRecipe(recipe, index), locale)),
);

/** The latest suggestion for each dish, latest first. */
export const selectRecipeSuggestions = createSelector(
  [selectMatchedRecipes],
  suggestions => uniqBy(suggestions, getDishKey),
);

export function selectRecipeSuggestionById(
  state: RootState,
  recipeId: string,
): RecipeSuggestion | undefined {
  return selectMatchedRecipes(state).find(recipe => recipe.id === recipeId);
}
