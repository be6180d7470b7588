import sum from 'lodash/sum';
import uniqBy from 'lodash/uniqBy';
import { convertQuantity, roundQuantity } from '../../shared/amounts/quantity';
import {
  convertToStoredAmount,
  type DisplayAmount,
} from '../../shared/amounts/units';
import type { Item } from '../../shared/records/item';
import type { EntryFields } from '../shopping/mergeEntries';
import { isSpoonUnit, SPOON_SIZES_ML } from './scaleAmount';
import type { ScaledIngredient } from './scaleRecipe';

/** The item units that are equivalent to a recipe unit. A clove is not one garlic, and a pack is not one egg. */
const ITEM_UNITS_BY_COUNT_UNIT: Partial<Record<string, string[]>> = {
  pcs: ['pcs'],
  fillet: ['fillet', 'pcs'],
  tin: ['tin', 'can', 'pcs'],
  can: ['tin', 'can', 'pcs'],
  clove: ['clove'],
  slice: ['slice'],
  stick: ['stick'],
};

/** The smallest fraction of an amount that does not count as a shortage. */
const MIN_SUFFICIENT_FRACTION = 0.75;

/** Returns undefined when `amount` and `item` are measured in incompatible units. */
function convertToItemQuantity(
  amount: DisplayAmount,
  item: Item,
  locale: string,
): number | undefined {
  const { value, unitName } = amount;
  const itemUnits = ITEM_UNITS_BY_COUNT_UNIT[unitName];
  if (itemUnits) {
    return itemUnits.includes(item.displayUnit ?? item.unit)
      ? value
      : undefined;
  }
  const quantity = convertQuantity(
    isSpoonUnit(unitName)
      ? { quantity: value * SPOON_SIZES_ML[unitName], unit: 'ml' }
      : convertToStoredAmount(amount, locale),
    item.unit,
  );
  return quantity === null ? undefined : roundQuantity(quantity);
}

/** Returns the items that `ingredients` use. A `quantity` is in its item's unit, and at most the item's quantity. */
export function listCookedQuantities(
  ingredients: ScaledIngredient[],
  locale: string,
): { itemId: string; quantity?: number }[] {
  const cookedQuantities = ingredients.flatMap(({ item, displayAmount }) => {
    if (!item) {
      return [];
    }
    const quantity =
      displayAmount && convertToItemQuantity(displayAmount, item, locale);
    return {
      itemId: item.id,
      quantity: quantity && Math.min(quantity, item.quantity),
    };
  });
  return uniqBy(cookedQuantities, 'itemId');
}

/** Returns whether `items` together fall well short of `amount`. It is false when any of them cannot be compared. */
export function hasShortage(
  amount: DisplayAmount,
  items: Item[],
  locale: string,
): boolean {
  const fractions = items.map(item => {
    const requiredQuantity = convertToItemQuantity(amount, item, locale);
    return requiredQuantity === undefined
      ? Infinity
      : item.quantity / requiredQuantity;
  });
  return items.length > 0 && sum(fractions) < MIN_SUFFICIENT_FRACTION;
}

/** Counts are rounded up, and spoons are omitted, because shops sell neither half an onion nor a spoonful. */
export function createShoppingEntryFields(
  { foodNames: [text], displayAmount }: ScaledIngredient,
  locale: string,
): EntryFields {
  if (!displayAmount || isSpoonUnit(displayAmount.unitName)) {
    return { text };
  }
  const { value, unitName } = displayAmount;
  const isCount = unitName in ITEM_UNITS_BY_COUNT_UNIT;
  return {
    text,
    ...convertToStoredAmount(
      { value: isCount ? Math.ceil(value) : value, unitName },
      locale,
    ),
  };
}
