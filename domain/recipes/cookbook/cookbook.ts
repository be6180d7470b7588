import once from 'lodash/once';
import type { RecipeAmount } from '../../../shared/api/ai';
import { splitList } from '../../../shared/food/words';
import type { Ingredient, Recipe } from '../recipe';
import { CHICKEN_RECIPES } from './chicken';
import { EGG_RECIPES } from './eggs';
import { cookbookEntrySchema, type CookbookEntry } from './entrySchema';
import { FISH_RECIPES } from './fish';
import { FLEXIBLE_RECIPES } from './flexible';
import { FLEXIBLE_INGREDIENTS } from './flexibleIngredients';
import { LIGHT_MEAL_RECIPES } from './lightMeals';
import { MEAT_RECIPES } from './meat';
import { PASTA_RECIPES } from './pasta';
import { RICE_RECIPES } from './rice';
import { SOUP_RECIPES } from './soups';
import { SWEET_RECIPES } from './sweets';
import { VEGETABLE_RECIPES } from './vegetables';

function createIngredients(
  amountsByName: Record<string, RecipeAmount>,
  { isOptional }: Pick<Ingredient, 'isOptional'>,
): Ingredient[] {
  return Object.entries(amountsByName).map(([name, amount]) => ({
    name,
    foodNames: splitList(FLEXIBLE_INGREDIENTS[name] ?? name),
    amount,
    isOptional,
  }));
}

function parseEntry(entry: CookbookEntry, dishType: string): Recipe {
  const { ingredients, optionalIngredients, ...fields } =
    cookbookEntrySchema.parse(entry);
  return {
    ...fields,
    id: `cookbook:${fields.title}`,
    source: 'cookbook',
    dishType,
    ingredients: [
      ...createIngredients(ingredients, { isOptional: false }),
      ...createIngredients(optionalIngredients, { isOptional: true }),
    ],
  };
}

/**
 * Returns the built-in, model-written recipes. The first call validates them.
 * The data modules are referenced only in this function, so Metro's inline requires also defer loading them.
 */
export const loadCookbook = once((): Recipe[] =>
  Object.entries({
    chicken: CHICKEN_RECIPES,
    meat: MEAT_RECIPES,
    fish: FISH_RECIPES,
    pasta: PASTA_RECIPES,
    rice: RICE_RECIPES,
    vegetables: VEGETABLE_RECIPES,
    eggs: EGG_RECIPES,
    soup: SOUP_RECIPES,
    lightMeal: LIGHT_MEAL_RECIPES,
    sweet: SWEET_RECIPES,
    flexible: FLEXIBLE_RECIPES,
  }).flatMap(([dishType, entries]) =>
    entries.map(entry => parseEntry(entry, dishType)),
  ),
);
