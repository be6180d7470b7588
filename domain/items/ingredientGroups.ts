import type { Item } from '../../shared/records/item';
import { addDays, getStartOfDay } from '../../utils/dates';
import { MAX_EXPIRING_DAYS } from '../expiry/expiry';
import { getExpiryState } from '../expiry/expiryState';
import { getFoodMatchKey } from '../inventory/foodMatchKey';
import { groupItems, type ItemGroup } from '../inventory/inventoryGroups';
import { getUseNextDays, sortByUseNextScore } from '../inventory/itemOrder';
import { isUsableInRecipes } from '../recipes/recipes';

const INGREDIENT_GROUP_KEYS = [
  'urgent',
  'recent',
  'other',
  'expired',
  'unsafe',
] as const;
const RECENT_USE_DAYS = 14;

export type IngredientGroupKey = (typeof INGREDIENT_GROUP_KEYS)[number];

function collectRecentFoodKeys(
  items: Item[],
  currentDate: string,
): Set<string> {
  const startInstant = getStartOfDay(addDays(currentDate, -RECENT_USE_DAYS));
  const usedItems = items.filter(({ history }) =>
    history.some(
      ({ action, occurredAt }) =>
        action === 'used' && occurredAt >= startInstant,
    ),
  );
  return new Set(usedItems.map(item => getFoodMatchKey(item.name)));
}

/** Groups the active food among `items`, in use-next order. Inactive items show which foods were used recently. */
export function groupIngredients(
  items: Item[],
  currentDate: string,
): ItemGroup<IngredientGroupKey>[] {
  const recentFoodKeys = collectRecentFoodKeys(items, currentDate);
  const foodItems = items.filter(
    item => item.status === 'active' && item.categoryId !== 'non_food',
  );

  return groupItems(
    sortByUseNextScore(foodItems, currentDate),
    INGREDIENT_GROUP_KEYS,
    item => {
      if (!isUsableInRecipes(item, currentDate)) {
        return getExpiryState(item, currentDate).isUnsafe
          ? 'unsafe'
          : 'expired';
      }
      if (getUseNextDays(item, currentDate) <= MAX_EXPIRING_DAYS) {
        return 'urgent';
      }
      return recentFoodKeys.has(getFoodMatchKey(item.name))
        ? 'recent'
        : 'other';
    },
  );
}
