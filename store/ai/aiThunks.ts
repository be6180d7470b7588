import type { Recipe } from '../../shared/api/ai';
import type { AppThunk } from '../types';
import { selectCanUseAi, selectRecipeItemNames } from './aiSelectors';
import { setRecipes } from './recipesSlice';

/** Replaces the stored recipes. A failed request rejects and leaves them unchanged. */
export function fetchRecipes(
  signal?: AbortSignal,
): AppThunk<Promise<Recipe[]>> {
  return async (dispatch, getState, { apiClient }) => {
    if (!selectCanUseAi(getState())) {
      throw new Error(
        'AI requests require a connection, Pro, consent and an account',
      );
    }
    const itemNames = selectRecipeItemNames(getState());
    const { recipes } = await apiClient.suggestRecipes({ itemNames }, signal);
    dispatch(setRecipes({ requestedItemNames: itemNames, recipes }));
    return recipes;
  };
}
