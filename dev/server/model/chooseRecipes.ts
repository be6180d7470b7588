import orderBy from 'lodash/orderBy';
import { getFoodMatchKey } from '../../../domain/inventory/foodMatchKey';
import { RECIPE_COUNT, type Recipe } from '../../../shared/api/ai';
import { classifyFoodName } from '../../../shared/food/classifyFoodName';
import recipeFixtures from './recipeFixtures.json';

type RecipeFixture = (typeof recipeFixtures)[number];

/** "Chicken thighs" contains the ingredient "Chicken"; "Chicken stock", in another category, does not. */
function containsIngredient(itemName: string, ingredient: string): boolean {
  return (
    getFoodMatchKey(itemName).includes(getFoodMatchKey(ingredient)) &&
    classifyFoodName(itemName).categoryId ===
      classifyFoodName(ingredient).categoryId
  );
}

function createRecipe(
  { title, ingredients, steps }: RecipeFixture,
  itemNames: string[],
): Recipe {
  return {
    title,
    usesItemNames: itemNames.filter(itemName =>
      ingredients.some(ingredient => containsIngredient(itemName, ingredient)),
    ),
    missing: ingredients.filter(
      ingredient =>
        !itemNames.some(itemName => containsIngredient(itemName, ingredient)),
    ),
    steps,
  };
}

/** Returns the fixtures that use the most of `itemNames`, then those with the fewest missing ingredients. */
export function chooseRecipes(itemNames: string[]): Recipe[] {
  return orderBy(
    recipeFixtures.map(fixture => createRecipe(fixture, itemNames)),
    ['usesItemNames.length', 'missing.length'],
    ['desc', 'asc'],
  ).slice(0, RECIPE_COUNT);
}
