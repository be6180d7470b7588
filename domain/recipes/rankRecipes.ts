import differenceBy from 'lodash/differenceBy';
import maxBy from 'lodash/maxBy';
import sumBy from 'lodash/sumBy';
import without from 'lodash/without';
import { RECIPE_COUNT } from '../../shared/api/ai';
import type { Item } from '../../shared/records/item';
import { getDaysLeft } from '../expiry/expiry';
import { loadCookbook } from './cookbook/cookbook';
import type { IngredientIndex } from './ingredientIndex';
import { matchRecipe, type RecipeSuggestion } from './matchRecipe';
import { getDishKey, type Recipe } from './recipe';
import { filterExpiringItems } from './recipes';

const MAX_PREFERRED_MISSING_COUNT = 2;

/** The score for using an item, indexed by its days left. */
const SCORES_BY_DAYS_LEFT = [4, 3.5, 3, 2.5, 1, 1, 1, 1];
const EXPIRED_ITEM_SCORE = 1;
const LONG_LIFE_ITEM_SCORE = 0.25;

const OPTIONAL_INGREDIENT_WEIGHT = 0.3;
const REPEATED_ITEM_WEIGHT = 0.4;
const MISSING_INGREDIENT_PENALTY = 1.5;
const REPEATED_DISH_TYPE_PENALTY = 2;

interface CookbookQuery {
  index: IngredientIndex;
  currentDate: string;
  /** Every result uses this item. */
  requiredItemId?: string;
  excludedRecipes?: Recipe[];
}

function scoreItem(item: Item, currentDate: string): number {
  const daysLeft = getDaysLeft(item.expiresAt, currentDate);
  return daysLeft < 0
    ? EXPIRED_ITEM_SCORE
    : (SCORES_BY_DAYS_LEFT.at(daysLeft) ?? LONG_LIFE_ITEM_SCORE);
}

function scoreSuggestion(
  { ingredients, missing, dishType }: RecipeSuggestion,
  chosenSuggestions: RecipeSuggestion[],
  currentDate: string,
): number {
  const itemScore = sumBy(ingredients, ({ item, isOptional }) => {
    if (!item) {
      return 0;
    }
    const isRepeated = chosenSuggestions.some(chosen =>
      chosen.usesItemIds.includes(item.id),
    );
    return (
      scoreItem(item, currentDate) *
      (isOptional ? OPTIONAL_INGREDIENT_WEIGHT : 1) *
      (isRepeated ? REPEATED_ITEM_WEIGHT : 1)
    );
  });
  const sameTypeCount = chosenSuggestions.filter(
    chosen => chosen.dishType === dishType,
  ).length;
  return (
    itemScore -
    missing.length * MISSING_INGREDIENT_PENALTY -
    sameTypeCount * REPEATED_DISH_TYPE_PENALTY
  );
}

function isPreferred(
  { ingredients, missing }: RecipeSuggestion,
  currentDate: string,
): boolean {
  const requiredItems = ingredients.flatMap(({ item, isOptional }) =>
    item && !isOptional ? item : [],
  );
  return (
    missing.length <= MAX_PREFERRED_MISSING_COUNT &&
    filterExpiringItems(requiredItems, currentDate).length > 0
  );
}

/**
 * Chooses up to `RECIPE_COUNT` suggestions, best first. Those that need an expiring item and lack at most
 * two ingredients come before all others. Each choice lowers the score of its items and of its dish type.
 */
export function chooseBestSuggestions(
  suggestions: RecipeSuggestion[],
  currentDate: string,
): RecipeSuggestion[] {
  const preferredSuggestions = suggestions.filter(suggestion =>
    isPreferred(suggestion, currentDate),
  );
  const chosenSuggestions: RecipeSuggestion[] = [];
  while (chosenSuggestions.length < RECIPE_COUNT) {
    const candidates =
      chosenSuggestions.length < preferredSuggestions.length
        ? preferredSuggestions
        : suggestions;
    const bestSuggestion = maxBy(
      without(candidates, ...chosenSuggestions),
      candidate => scoreSuggestion(candidate, chosenSuggestions, currentDate),
    );
    if (!bestSuggestion) {
      break;
    }
    chosenSuggestions.push(bestSuggestion);
  }
  return chosenSuggestions;
}

/** Returns the best cookbook recipes that use at least one indexed item. */
export function suggestCookbookRecipes({
  index,
  currentDate,
  requiredItemId,
  excludedRecipes = [],
}: CookbookQuery): RecipeSuggestion[] {
  const suggestions = differenceBy(loadCookbook(), excludedRecipes, getDishKey)
    .map(recipe => matchRecipe(recipe, index))
    .filter(({ usesItemIds }) =>
      requiredItemId
        ? usesItemIds.includes(requiredItemId)
        : usesItemIds.length > 0,
    );
  return chooseBestSuggestions(suggestions, currentDate);
}
