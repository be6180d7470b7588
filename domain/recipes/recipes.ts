import sortBy from 'lodash/sortBy';
import uniq from 'lodash/uniq';
import uniqBy from 'lodash/uniqBy';
import { MAX_RECIPE_ITEM_COUNT } from '../../shared/api/ai';
import { getCategory } from '../../shared/food/categories';
import { getSealedDays } from '../../shared/food/storageProfile';
import type { Item } from '../../shared/records/item';
import { classifyDaysLeft, getDaysLeft } from '../expiry/expiry';
import { getRiskLevel } from '../expiry/shelfLife';
import { getFoodMatchKey } from '../inventory/foodMatchKey';

/** The number of fresh foods to request recipes for when no item is expiring. */
const FALLBACK_ITEM_COUNT = 5;

// Low-risk food stays usable after its date for the longer of these two periods.
const MIN_GRACE_DAYS = 3;
const GRACE_FRACTION_OF_SHELF_LIFE = 0.1;

export function filterExpiringItems(
  items: Item[],
  currentDate: string,
): Item[] {
  return items.filter(
    item =>
      classifyDaysLeft(getDaysLeft(item.expiresAt, currentDate)) === 'expiring',
  );
}

/** Returns whether a recipe may use `item`: it is food that is in date, or low risk and only just past its date. */
export function isUsableInRecipes(item: Item, currentDate: string): boolean {
  if (item.status !== 'active' || item.categoryId === 'non_food') {
    return false;
  }
  const daysLeft = getDaysLeft(item.expiresAt, currentDate);
  if (daysLeft >= 0) {
    return true;
  }
  const graceDays = Math.max(
    MIN_GRACE_DAYS,
    getSealedDays(
      getCategory(item.categoryId).defaultShelfDays,
      item.location,
    ) * GRACE_FRACTION_OF_SHELF_LIFE,
  );
  return (
    -daysLeft <= graceDays &&
    item.expiryKind !== 'useBy' &&
    getRiskLevel(item) === 'low'
  );
}

/** Returns the usable items in order of preference: the one with `requiredItemId`, then the order of `useNextItems`. */
export function listUsableItems(
  useNextItems: Item[],
  currentDate: string,
  requiredItemId?: string,
): Item[] {
  return sortBy(
    useNextItems.filter(item => isUsableInRecipes(item, currentDate)),
    item => item.id !== requiredItemId,
  );
}

function listDistinctNames(items: Item[], maxCount: number): string[] {
  return uniqBy(uniq(items.map(item => item.name)), getFoodMatchKey).slice(
    0,
    maxCount,
  );
}

/** Returns the names to send to the AI service: the required item's, or else those of unexpired items. */
export function listRecipeItemNames(
  usableItems: Item[],
  currentDate: string,
  requiredItemId?: string,
): string[] {
  if (requiredItemId) {
    return usableItems
      .filter(item => item.id === requiredItemId)
      .map(item => item.name);
  }
  const expiringItems = filterExpiringItems(usableItems, currentDate);
  return expiringItems.length > 0
    ? listDistinctNames(expiringItems, MAX_RECIPE_ITEM_COUNT)
    : listDistinctNames(
        usableItems.filter(
          item => getDaysLeft(item.expiresAt, currentDate) >= 0,
        ),
        FALLBACK_ITEM_COUNT,
      );
}
