import differenceBy from 'lodash/differenceBy';
import sortBy from 'lodash/sortBy';
import uniqBy from 'lodash/uniqBy';
import { listUsedItems, matchRecipe } from '../../domain/recipes/matchRecipe';
import { suggestCookbookRecipes } from '../../domain/recipes/rankRecipes';
import {
  convertAiRecipe,
  getDishKey,
  type Recipe,
} from '../../domain/recipes/recipe';
import { RECIPE_COUNT, type AiRecipe } from '../../shared/api/ai';
import { selectCurrentDate } from '../app/appSlice';
import type { AppThunk, RootState } from '../types';
import { selectCanUseAi } from './aiSelectors';
import {
  selectIngredientIndex,
  selectRecipeItemNames,
  selectRecipeSuggestions,
} from './recipeSelectors';
import {
  addRecipes,
  recordAiReply,
  selectHasAiReply,
  selectRecipeQuery,
  selectRecipes,
  setRecipeQuery,
} from './recipesSlice';

/** Adds `aiRecipes`, then unseen cookbook recipes up to a total of `RECIPE_COUNT`. Returns the number added. */
export function addRecipeIdeas(aiRecipes: Recipe[] = []): AppThunk<number> {
  return (dispatch, getState) => {
    const state = getState();
    const cookbookRecipes = suggestCookbookRecipes({
      index: selectIngredientIndex(state),
      currentDate: selectCurrentDate(state),
      requiredItemId: selectRecipeQuery(state).requiredItemId,
      excludedRecipes: [...aiRecipes, ...selectRecipes(state)],
    });
    const recipes = [...aiRecipes, ...cookbookRecipes].slice(0, RECIPE_COUNT);
    dispatch(addRecipes(recipes));
    return recipes.length;
  };
}

/** Replaces the stored recipes with the cookbook's best for the current inventory. */
export function startRecipeIdeas(requiredItemId?: string): AppThunk<void> {
  return (dispatch, getState) => {
    const itemNames = selectRecipeItemNames(getState(), requiredItemId);
    dispatch(setRecipeQuery({ itemNames, requiredItemId }));
    dispatch(addRecipeIdeas());
  };
}

/** A request holds only names, so a repeated one varies its reply by listing the least used names first. */
function selectRequestItemNames(state: RootState): string[] {
  const usedNames = selectRecipeSuggestions(state)
    .filter(recipe => recipe.source === 'ai')
    .flatMap(listUsedItems)
    .map(item => item.name);
  return sortBy(
    selectRecipeQuery(state).itemNames,
    name => usedNames.filter(usedName => usedName === name).length,
  );
}

/** Drops recipes that lack the required item and, after the first reply, dishes that were already suggested. */
function selectAcceptedRecipes(
  state: RootState,
  aiRecipes: AiRecipe[],
): Recipe[] {
  const { requiredItemId } = selectRecipeQuery(state);
  const index = selectIngredientIndex(state);
  const recipes = uniqBy(aiRecipes.map(convertAiRecipe), getDishKey).filter(
    recipe =>
      !requiredItemId ||
      matchRecipe(recipe, index).usesItemIds.includes(requiredItemId),
  );
  return selectHasAiReply(state)
    ? differenceBy(recipes, selectRecipes(state), getDishKey)
    : recipes;
}

/** Adds ideas from the AI service and resolves to their number. A failed request rejects and changes nothing. */
export function fetchRecipeIdeas(
  signal?: AbortSignal,
): AppThunk<Promise<number>> {
  return async (dispatch, getState, { apiClient }) => {
    if (!selectCanUseAi(getState())) {
      throw new Error(
        'AI requests require a connection, Pro, consent and an account',
      );
    }
    const reply = await apiClient.suggestRecipes(
      { itemNames: selectRequestItemNames(getState()) },
      signal,
    );
    const aiRecipes = selectAcceptedRecipes(getState(), reply.recipes);
    dispatch(recordAiReply());
    return dispatch(addRecipeIdeas(aiRecipes));
  };
}
