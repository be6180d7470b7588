import uniq from 'lodash/uniq';
import uniqBy from 'lodash/uniqBy';
import upperFirst from 'lodash/upperFirst';
import { MAX_RECIPE_ITEM_COUNT, type Recipe } from '../../shared/api/ai';
import { classifyFoodName } from '../../shared/food/classifyFoodName';
import type { Item } from '../../shared/records/item';
import { classifyDaysLeft, getDaysLeft } from '../expiry/expiry';
import { getFoodMatchKey } from '../inventory/foodMatchKey';

/** The number of fresh foods to request recipes for when no item is expiring. */
const FALLBACK_ITEM_COUNT = 5;

export interface RecipeSuggestion {
  title: string;
  usesItemIds: string[];
  missing: string[];
  steps: string[];
}

export function filterExpiringItems(
  items: Item[],
  currentDate: string,
): Item[] {
  return items.filter(
    item =>
      classifyDaysLeft(getDaysLeft(item.expiresAt, currentDate)) === 'expiring',
  );
}

function filterUnexpiredItems(items: Item[], currentDate: string): Item[] {
  return items.filter(item => getDaysLeft(item.expiresAt, currentDate) >= 0);
}

function listDistinctNames(items: Item[], maxCount: number): string[] {
  return uniqBy(uniq(items.map(item => item.name)), getFoodMatchKey).slice(
    0,
    maxCount,
  );
}

/** Returns the names to request recipes for, in the order of `useNextItems`. Expired items are excluded. */
export function listRecipeItemNames(
  useNextItems: Item[],
  currentDate: string,
): string[] {
  const expiringItems = filterExpiringItems(useNextItems, currentDate);
  return expiringItems.length > 0
    ? listDistinctNames(expiringItems, MAX_RECIPE_ITEM_COUNT)
    : listDistinctNames(
        filterUnexpiredItems(useNextItems, currentDate),
        FALLBACK_ITEM_COUNT,
      );
}

interface KeyedItem {
  item: Item;
  matchKey: string;
}

/**
 * Prefers an item with the same name, then a variety in the same category:
 * "Spinach" matches "Baby spinach", but "Butter" does not match "Peanut butter".
 */
function findIngredientItem(
  ingredientName: string,
  keyedItems: KeyedItem[],
): Item | undefined {
  const ingredientKey = getFoodMatchKey(ingredientName);
  const { categoryId } = classifyFoodName(ingredientName);
  const match =
    keyedItems.find(({ matchKey }) => matchKey === ingredientKey) ??
    keyedItems.find(
      ({ item, matchKey }) =>
        item.categoryId === categoryId &&
        matchKey.endsWith(` ${ingredientKey}`),
    );
  return match?.item;
}

function matchRecipe(
  { title, usesItemNames, missing, steps }: Recipe,
  keyedItems: KeyedItem[],
): RecipeSuggestion {
  const itemIds = new Set<string>();
  const missingNames: string[] = [];
  // The model knows only the requested names, so the inventory decides which list an ingredient is in.
  for (const name of uniqBy([...usesItemNames, ...missing], getFoodMatchKey)) {
    const item = findIngredientItem(name, keyedItems);
    if (item) {
      itemIds.add(item.id);
    } else {
      missingNames.push(upperFirst(name));
    }
  }
  return { title, usesItemIds: [...itemIds], missing: missingNames, steps };
}

/** Maps each ingredient to the first unexpired match in `useNextItems`; an ingredient without one is missing. */
export function matchRecipesToInventory(
  recipes: Recipe[],
  useNextItems: Item[],
  currentDate: string,
): RecipeSuggestion[] {
  const keyedItems = filterUnexpiredItems(useNextItems, currentDate).map(
    item => ({
      item,
      matchKey: getFoodMatchKey(item.name),
    }),
  );
  return recipes.map(recipe => matchRecipe(recipe, keyedItems));
}
