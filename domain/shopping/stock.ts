import groupBy from 'lodash/groupBy';
import memoize from 'lodash/memoize';
import once from 'lodash/once';
import { UNKNOWN_FOOD } from '../../shared/food/foods';
import { parseFoodName } from '../../shared/food/parseFoodName';
import type { Amount, Item } from '../../shared/records/item';
import { isFoodMatch } from '../inventory/foodMatch';
import { getFoodMatchKey } from '../inventory/foodMatchKey';
import { buildIngredientIndex } from '../recipes/ingredientIndex';
import { isUsableInRecipes } from '../recipes/recipes';
import { formatDisplayValue } from '../region/displayValues';
import type { Formatters } from '../region/formatters';
import { getRequestedName } from './classifyEntry';
import { addAmounts, isPieceCount } from './entryAmount';
import type { EntryFields } from './mergeEntries';

export interface StockIndex {
  /** Returns the items at home that satisfy `entry`. Equal requests return the same array. */
  listItems: (entry: EntryFields) => Item[];
}

function getLastKeyWord(name: string): string {
  const foodKey = getFoodMatchKey(name);
  return foodKey.slice(foodKey.lastIndexOf(' ') + 1);
}

/** Indexes the active items that are safe to use, so that `isFoodMatch` runs on a few candidates for each entry. */
export function buildStockIndex(
  activeItems: Item[],
  currentDate: string,
): StockIndex {
  const items = activeItems.filter(
    item =>
      item.categoryId === 'non_food' || isUsableInRecipes(item, currentDate),
  );
  const ingredientIndex = buildIngredientIndex(items);
  // A name outside the catalog matches only names that end with it.
  const getItemsByLastWord = once(
    () =>
      new Map(
        Object.entries(groupBy(items, item => getLastKeyWord(item.name))),
      ),
  );

  const listMatchingItems = memoize((name: string): Item[] => {
    if (parseFoodName(name).food !== UNKNOWN_FOOD) {
      return ingredientIndex.listItems({
        name,
        foodNames: [name],
        isOptional: false,
      });
    }
    const candidates = getItemsByLastWord().get(getLastKeyWord(name)) ?? [];
    return candidates.filter(item => isFoodMatch(name, item.name));
  });
  return { listItems: entry => listMatchingItems(getRequestedName(entry)) };
}

/** Returns "4 at home" or "1 pint at home" for a non-empty array of items. */
export function describeStock(
  [firstItem, ...otherItems]: Item[],
  { formatAmount }: Formatters,
): string {
  const totalAmount = otherItems.reduce<Amount | undefined>(
    (amount, item) => amount && addAmounts(amount, item),
    firstItem,
  );
  if (!totalAmount) {
    return 'Some at home';
  }
  const amountText = isPieceCount(totalAmount)
    ? formatDisplayValue({ value: totalAmount.quantity, unitName: 'pcs' })
    : formatAmount(totalAmount);
  return `${amountText} at home`;
}
