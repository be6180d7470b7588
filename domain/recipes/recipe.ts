import uniqBy from 'lodash/uniqBy';
import upperFirst from 'lodash/upperFirst';
import type { AiRecipe, RecipeAmount } from '../../shared/api/ai';
import { classifyFoodName } from '../../shared/food/classifyFoodName';
import { foldText } from '../../shared/text';
import { getFoodMatchKey } from '../inventory/foodMatchKey';

export interface Ingredient {
  /** The recipe's own wording, such as "Leafy greens". */
  name: string;
  /** The foods that satisfy it. The first is the one to buy. */
  foodNames: string[];
  /** For the recipe's `servingCount`. */
  amount?: RecipeAmount;
  isOptional: boolean;
}

export interface Recipe {
  id: string;
  source: 'ai' | 'cookbook';
  title: string;
  emoji: string;
  /** The section of the cookbook, which the ranking uses for variety. */
  dishType?: string;
  timeMinutes?: number;
  servingCount?: number;
  ingredients: Ingredient[];
  /** Temperatures are in °C. */
  steps: string[];
}

/** Recipes with one key count as the same dish, whatever their source. */
export function getDishKey({ title }: Recipe): string {
  return foldText(title);
}

/** The model knows only the requested names, so `usesItemNames` and `missing` become one list, which the inventory divides. */
export function convertAiRecipe({
  usesItemNames,
  missing,
  amounts = [],
  ...fields
}: AiRecipe): Recipe {
  const amountsByFoodKey = new Map(
    amounts.map(({ name, ...amount }) => [getFoodMatchKey(name), amount]),
  );
  const names = uniqBy([...usesItemNames, ...missing], getFoodMatchKey).map(
    name => upperFirst(name),
  );
  return {
    ...fields,
    id: `ai:${fields.title}`,
    source: 'ai',
    emoji:
      classifyFoodName(fields.title).food.emoji ??
      classifyFoodName(names.at(0) ?? fields.title).emoji,
    ingredients: names.map(name => ({
      name,
      foodNames: [name],
      amount: amountsByFoodKey.get(getFoodMatchKey(name)),
      isOptional: false,
    })),
  };
}
