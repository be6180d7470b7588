import type { DisplayAmount } from '../../shared/amounts/units';
import type { Region } from '../../shared/region';
import type { MatchedIngredient, RecipeSuggestion } from './matchRecipe';
import { scaleAmount } from './scaleAmount';

export interface ScaledIngredient extends MatchedIngredient {
  displayAmount?: DisplayAmount;
}

export interface ScaledRecipe extends RecipeSuggestion {
  ingredients: ScaledIngredient[];
}

const CELSIUS_PATTERN = /(\d+) ?°C/g;
const MAX_FOOD_TEMPERATURE_CELSIUS = 100;

/** Oven dials are marked every 25°F; the temperature of food needs finer steps. */
function convertToFahrenheit(celsius: number): number {
  const step = celsius > MAX_FOOD_TEMPERATURE_CELSIUS ? 25 : 5;
  return Math.round((celsius * 1.8 + 32) / step) * step;
}

function localizeTemperatures(
  step: string,
  { unitSystem, countryCode }: Region,
): string {
  // A US oven is marked in °F even when its owner weighs in grams.
  const usesFahrenheit = unitSystem === 'imperial' || countryCode === 'US';
  return usesFahrenheit && !step.includes('°F')
    ? step.replace(
        CELSIUS_PATTERN,
        (text, celsius: string) =>
          `${convertToFahrenheit(Number(celsius))}°F (${text})`,
      )
    : step;
}

/** Returns `recipe` for `servingCount` people in the region's units. A recipe without a serving count keeps its size. */
export function scaleRecipe(
  recipe: RecipeSuggestion,
  region: Region,
  servingCount: number | undefined = recipe.servingCount,
): ScaledRecipe {
  const factor =
    servingCount && recipe.servingCount
      ? servingCount / recipe.servingCount
      : 1;
  return {
    ...recipe,
    servingCount,
    ingredients: recipe.ingredients.map(ingredient => ({
      ...ingredient,
      displayAmount: scaleAmount(ingredient, factor, region),
    })),
    steps: recipe.steps.map(step => localizeTemperatures(step, region)),
  };
}
