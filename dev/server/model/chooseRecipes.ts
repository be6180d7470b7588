import { MAX_EXPIRING_DAYS } from '../../../domain/expiry/expiry';
import { suggestItemFields } from '../../../domain/items/itemDraft';
import { createItem } from '../../../domain/items/items';
import { loadCookbook } from '../../../domain/recipes/cookbook/cookbook';
import { buildIngredientIndex } from '../../../domain/recipes/ingredientIndex';
import {
  matchRecipe,
  type MatchedIngredient,
  type RecipeSuggestion,
} from '../../../domain/recipes/matchRecipe';
import { chooseBestSuggestions } from '../../../domain/recipes/rankRecipes';
import type { AiRecipe } from '../../../shared/api/ai';
import type { Item } from '../../../shared/records/item';
import { addDays, getCurrentDate } from '../../../utils/dates';

/** A request has no dates, so the position of a name stands for its urgency. */
function createExpiringItems(itemNames: string[], currentDate: string): Item[] {
  const context = { memberId: 'model', occurredAt: new Date().toISOString() };
  return itemNames.map((name, index) => {
    const expiresAt = addDays(currentDate, Math.min(index, MAX_EXPIRING_DAYS));
    return createItem(
      String(index),
      suggestItemFields({ name, expiresAt }, currentDate),
      context,
    );
  });
}

function getReplyName({ item, foodNames }: MatchedIngredient): string {
  return item?.name ?? foodNames[0];
}

function createAiRecipe({
  title,
  timeMinutes,
  servingCount,
  ingredients,
  steps,
}: RecipeSuggestion): AiRecipe {
  return {
    title,
    timeMinutes,
    servingCount,
    usesItemNames: ingredients.filter(({ item }) => item).map(getReplyName),
    missing: ingredients.filter(({ item }) => !item).map(getReplyName),
    amounts: ingredients.flatMap(ingredient =>
      ingredient.amount
        ? { name: getReplyName(ingredient), ...ingredient.amount }
        : [],
    ),
    steps,
  };
}

/** Returns the best cookbook recipes for `itemNames`, in the format of a model's reply. */
export function chooseRecipes(itemNames: string[]): AiRecipe[] {
  const currentDate = getCurrentDate();
  const index = buildIngredientIndex(
    createExpiringItems(itemNames, currentDate),
  );
  const suggestions = loadCookbook().map(recipe => matchRecipe(recipe, index));
  return chooseBestSuggestions(suggestions, currentDate).map(createAiRecipe);
}
