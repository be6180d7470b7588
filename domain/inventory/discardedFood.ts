import groupBy from 'lodash/groupBy';
import orderBy from 'lodash/orderBy';
import partition from 'lodash/partition';
import sumBy from 'lodash/sumBy';
import { convertQuantity } from '../../shared/amounts/quantity';
import type { Item, Price } from '../../shared/records/item';
import { getRetentionStartInstant } from '../items/retention';
import { getFoodMatchKey } from './foodMatchKey';

const MAX_RANKED_FOOD_COUNT = 3;

type Cost = Pick<Price, 'minorUnits' | 'currency'>;

export interface DiscardedFood {
  /** The first of the food's items, which supplies its name and emoji. */
  item: Item;
  discardedCount: number;
  cost?: Cost;
}

export interface DiscardSummary {
  /** One total per currency, the most frequent currency first. */
  totalCosts: Cost[];
  pricedItemCount: number;
  unpricedItems: Item[];
  /** Ranked within each currency, in the order of `totalCosts`. */
  costliestFoods: DiscardedFood[];
  mostDiscardedFoods: DiscardedFood[];
}

/** Returns the value of the item's remaining quantity, or null without a price in a comparable unit. */
function getValueInMinorUnits(item: Item): number | null {
  if (!item.price) {
    return null;
  }
  const quantity = convertQuantity(item, item.price.unit);
  return quantity === null
    ? null
    : (item.price.minorUnits * quantity) / item.price.quantity;
}

function sumCost(items: Item[], currency: string): Cost {
  return {
    currency,
    minorUnits: Math.round(
      sumBy(items, item => getValueInMinorUnits(item) ?? 0),
    ),
  };
}

/** Ranks by cost in `currency`, which all of `items` must have, or by count when it is omitted. */
function rankFoods(items: Item[], currency?: string): DiscardedFood[] {
  const foods = Object.values(
    groupBy(items, item => getFoodMatchKey(item.name)),
  ).map(foodItems => ({
    item: foodItems[0],
    discardedCount: foodItems.length,
    cost: currency === undefined ? undefined : sumCost(foodItems, currency),
  }));
  return orderBy(
    foods,
    food => food.cost?.minorUnits ?? food.discardedCount,
    'desc',
  ).slice(0, MAX_RANKED_FOOD_COUNT);
}

/** Values the food among `items` that was discarded within the retention period. */
export function summarizeDiscards(
  items: Item[],
  currentDate: string,
): DiscardSummary {
  const startInstant = getRetentionStartInstant(currentDate);
  const discardedItems = items.filter(
    item =>
      item.status === 'discarded' &&
      item.categoryId !== 'non_food' &&
      item.statusChangedAt >= startInstant,
  );
  const [pricedItems, unpricedItems] = partition(
    discardedItems,
    item => getValueInMinorUnits(item) !== null,
  );
  const currencyGroups = orderBy(
    Object.entries(groupBy(pricedItems, item => item.price?.currency)),
    ([, currencyItems]) => currencyItems.length,
    'desc',
  );
  return {
    totalCosts: currencyGroups.map(([currency, currencyItems]) =>
      sumCost(currencyItems, currency),
    ),
    pricedItemCount: pricedItems.length,
    unpricedItems,
    costliestFoods: currencyGroups.flatMap(([currency, currencyItems]) =>
      rankFoods(currencyItems, currency),
    ),
    mostDiscardedFoods: rankFoods(discardedItems),
  };
}
