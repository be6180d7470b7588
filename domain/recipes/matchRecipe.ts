import uniq from 'lodash/uniq';
import type { Item } from '../../shared/records/item';
import { isFoodMatch } from '../inventory/foodMatch';
import type { IngredientIndex } from './ingredientIndex';
import type { Ingredient, Recipe } from './recipe';

export interface MatchedIngredient extends Ingredient {
  /** Absent when no usable item satisfies the ingredient. */
  item?: Item;
}

export interface RecipeSuggestion extends Recipe {
  ingredients: MatchedIngredient[];
  usesItemIds: string[];
  /** The names of the missing ingredients. */
  missing: string[];
}

export function isIngredientMissing({
  item,
  isOptional,
}: MatchedIngredient): boolean {
  return !item && !isOptional;
}

/** Returns whether buying one of `entryNames` would satisfy the ingredient. */
export function isIngredientListed(
  { foodNames }: Ingredient,
  entryNames: string[],
): boolean {
  return foodNames.some(foodName =>
    entryNames.some(entryName => isFoodMatch(foodName, entryName)),
  );
}

export function matchRecipe(
  recipe: Recipe,
  index: IngredientIndex,
): RecipeSuggestion {
  const ingredients = recipe.ingredients.map(ingredient => {
    // The AI service repeats the names that it was sent, so an exact name identifies that item.
    const namedItem =
      recipe.source === 'ai'
        ? index.findItemByName(ingredient.name)
        : undefined;
    return { ...ingredient, item: namedItem ?? index.findItem(ingredient) };
  });
  return {
    ...recipe,
    ingredients,
    usesItemIds: uniq(ingredients.flatMap(({ item }) => item?.id ?? [])),
    missing: ingredients.filter(isIngredientMissing).map(({ name }) => name),
  };
}

export function listUsedItems({ ingredients }: RecipeSuggestion): Item[] {
  return uniq(ingredients.flatMap(({ item }) => item ?? []));
}
