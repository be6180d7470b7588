import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import type { Recipe } from '../../domain/recipes/recipe';
import { replaceRecords } from '../records/recordsSlice';

/** What a list of recipes was requested for. */
interface RecipeQuery {
  itemNames: string[];
  /** Every recipe uses this item. */
  requiredItemId?: string;
}

/** It is never persisted. */
interface RecipesState {
  query: RecipeQuery;
  /** Every recipe suggested for `query`, latest first. */
  recipes: Recipe[];
  hasAiReply: boolean;
}

const initialState: RecipesState = {
  query: { itemNames: [] },
  recipes: [],
  hasAiReply: false,
};

export const recipesSlice = createSlice({
  name: 'recipes',
  initialState,
  reducers: {
    setRecipeQuery(_state, action: PayloadAction<RecipeQuery>): RecipesState {
      return { ...initialState, query: action.payload };
    },
    addRecipes(state, action: PayloadAction<Recipe[]>): void {
      state.recipes.unshift(...action.payload);
    },
    recordAiReply(state): void {
      state.hasAiReply = true;
    },
  },
  extraReducers: builder => {
    // Recipes name the items of the household that they were requested for.
    builder.addCase(replaceRecords, () => initialState);
  },
  selectors: {
    selectRecipeQuery: state => state.query,
    selectRecipes: state => state.recipes,
    selectHasAiReply: state => state.hasAiReply,
  },
});

export const { setRecipeQuery, addRecipes, recordAiReply } =
  recipesSlice.actions;
export const { selectRecipeQuery, selectRecipes, selectHasAiReply } =
  recipesSlice.selectors;
