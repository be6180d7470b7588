import isEqual from 'lodash/isEqual';
import isMatch from 'lodash/isMatch';
import { classifyFoodName } from '../../../shared/food/classifyFoodName';
import { parseFoodName } from '../../../shared/food/parseFoodName';
import { splitWords } from '../../../shared/food/words';
import type { Item } from '../../../shared/records/item';
import { isStorageActionAvailable } from '../../expiry/storageActions';
import { isFoodMatch } from '../../inventory/foodMatch';
import { getFoodMatchKey } from '../../inventory/foodMatchKey';
import { sortByExpiry } from '../../inventory/itemOrder';
import type { UsageStatement } from './types';

/** Returns whether `name` can be short for the name of `item`: "the milk" for Oat milk, but not "the butter" for Peanut butter. */
function isShortName(name: string, item: Item): boolean {
  const { food, categoryId } = classifyFoodName(name);
  if (food.id === 'leftover') {
    return item.categoryId === 'leftovers';
  }
  const itemWords = splitWords(item.name).map(getFoodMatchKey);
  const words = splitWords(name).map(getFoodMatchKey);
  return (
    isEqual(itemWords.slice(-words.length), words) &&
    [categoryId, 'canned', 'leftovers'].includes(item.categoryId)
  );
}

/** Returns the items that `statement` names. Short names count only when no item is that food, or for a tin. */
export function findNamedItems(
  { name, extent }: UsageStatement,
  items: Item[],
): Item[] {
  const displayUnit =
    extent.kind === 'amount' ? extent.amount.displayUnit : undefined;
  if (displayUnit === 'tin' || displayUnit === 'can') {
    return items.filter(
      item =>
        (['canned', 'drinks'].includes(item.categoryId) ||
          ['tin', 'can'].includes(item.displayUnit ?? '')) &&
        (isFoodMatch(name, item.name) || isShortName(name, item)),
    );
  }
  const sameFoodItems = items.filter(item => isFoodMatch(name, item.name));
  return sameFoodItems.length > 0
    ? sameFoodItems
    : items.filter(item => isShortName(name, item));
}

/**
 * Returns the `namedItems` that the action can apply to, earliest expiry first. Items in the stated location
 * exclude the others, and so does unfrozen food when no location is stated.
 */
export function findSuitableItems(
  { action, name, sourceLocation }: UsageStatement,
  namedItems: Item[],
  actionDate: string,
): Item[] {
  const suitableItems = namedItems.filter(
    item =>
      action === 'use' ||
      action === 'discard' ||
      isStorageActionAvailable(item, action, actionDate),
  );
  const isFrozenFood = parseFoodName(name).modifiers.includes('frozen');
  const preferredItems = suitableItems.filter(item =>
    sourceLocation
      ? isMatch(item, sourceLocation)
      : (item.location === 'freezer') === isFrozenFood,
  );
  return sortByExpiry(
    preferredItems.length > 0 ? preferredItems : suitableItems,
  );
}
