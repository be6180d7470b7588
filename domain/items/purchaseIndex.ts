import maxBy from 'lodash/maxBy';
import orderBy from 'lodash/orderBy';
import { getProductCacheKey } from '../../shared/barcode';
import { getStorageProfile } from '../../shared/food/classifyFoodName';
import type { Item, ItemFields } from '../../shared/records/item';
import { getFoodMatchKey } from '../inventory/foodMatchKey';
import { createSearchPredicate, sortBySearchRank } from '../inventory/search';

/** The source of learned item fields. Each edit rebuilds it, so a group is sorted only when it is read. */
export interface PurchaseIndex {
  purchasesByFoodKey: Map<string, Item[]>;
  purchasesByProductKey: Map<string, Item[]>;
}

/** A food that the household has bought, under the name of its latest purchase. */
export interface PurchasedFood {
  name: string;
  purchaseCount: number;
  latestPurchase: Item;
}

interface PurchaseKeys {
  foodKey: string;
  productKey?: string;
}

/** Returns whether `item` was renamed after it was saved, so that its name may not be its product's. */
export function isItemRenamed({ history }: Pick<Item, 'history'>): boolean {
  return history.some(({ changedValues = {} }) => 'name' in changedValues);
}

/** Returns false when freezing, thawing or opening may have moved `item` since its purchase. */
export function isInPurchaseLocation(item: Item): boolean {
  const mayHaveMovedOnOpening =
    item.openedAt !== undefined &&
    item.location === 'fridge' &&
    getStorageProfile(item.name, item.categoryId).defaultLocation !== 'fridge';
  return !item.frozenAt && !item.thawedAt && !mayHaveMovedOnOpening;
}

// Items are immutable, and an edit replaces only one of them.
const keysByItem = new WeakMap<Item, PurchaseKeys>();

function getPurchaseKeys(item: Item): PurchaseKeys {
  let keys = keysByItem.get(item);
  if (!keys) {
    keys = {
      foodKey: getFoodMatchKey(item.name),
      productKey:
        item.barcode && !isItemRenamed(item)
          ? getProductCacheKey(item.barcode)
          : undefined,
    };
    keysByItem.set(item, keys);
  }
  return keys;
}

function addPurchase(
  purchasesByKey: Map<string, Item[]>,
  key: string,
  item: Item,
): void {
  const purchases = purchasesByKey.get(key);
  if (purchases) {
    purchases.push(item);
  } else {
    purchasesByKey.set(key, [item]);
  }
}

/** Indexes `items` of any status. A part that was split from an item is not a purchase. */
export function buildPurchaseIndex(items: Item[]): PurchaseIndex {
  const purchaseIndex: PurchaseIndex = {
    purchasesByFoodKey: new Map(),
    purchasesByProductKey: new Map(),
  };
  for (const item of items.filter(({ splitFromId }) => !splitFromId)) {
    const { foodKey, productKey } = getPurchaseKeys(item);
    addPurchase(purchaseIndex.purchasesByFoodKey, foodKey, item);
    if (productKey) {
      addPurchase(purchaseIndex.purchasesByProductKey, productKey, item);
    }
  }
  return purchaseIndex;
}

function getPurchaseOrder({ purchasedAt, history }: Item): string {
  return `${purchasedAt} ${history.at(0)?.occurredAt ?? ''}`;
}

function sortLatestFirst(purchases: Item[] = []): Item[] {
  return orderBy(purchases, getPurchaseOrder, 'desc');
}

/** Returns the purchases with `barcode` under any name, latest first. */
export function listProductPurchases(
  { purchasesByProductKey }: PurchaseIndex,
  barcode: string | undefined,
): Item[] {
  return barcode
    ? sortLatestFirst(purchasesByProductKey.get(getProductCacheKey(barcode)))
    : [];
}

/** Returns the purchases of the food in `name`, latest first: only those with `barcode`, if there are any. */
export function listPurchases(
  purchaseIndex: PurchaseIndex,
  { name, barcode }: Pick<ItemFields, 'name' | 'barcode'>,
): Item[] {
  const foodKey = getFoodMatchKey(name);
  const productPurchases = listProductPurchases(purchaseIndex, barcode).filter(
    item => getPurchaseKeys(item).foodKey === foodKey,
  );
  return productPurchases.length > 0
    ? productPurchases
    : sortLatestFirst(purchaseIndex.purchasesByFoodKey.get(foodKey));
}

/** Returns each food once: the most often bought first, then the latest. */
export function listPurchasedFoods({
  purchasesByFoodKey,
}: PurchaseIndex): PurchasedFood[] {
  const foods = [...purchasesByFoodKey.values()].map(purchases => {
    const latestPurchase = maxBy(purchases, getPurchaseOrder) ?? purchases[0];
    return {
      name: latestPurchase.name,
      purchaseCount: purchases.length,
      latestPurchase,
    };
  });
  return orderBy(
    foods,
    [food => food.purchaseCount, food => food.latestPurchase.purchasedAt],
    ['desc', 'desc'],
  );
}

/** Returns the foods that complete a partly typed name, closest first. An empty `query` returns them all. */
export function suggestPurchasedFoods(
  purchasedFoods: PurchasedFood[],
  query: string,
): PurchasedFood[] {
  return sortBySearchRank(
    purchasedFoods.filter(createSearchPredicate(query)),
    query,
  );
}
