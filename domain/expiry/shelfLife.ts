import sortBy from 'lodash/sortBy';
import { getStorageProfile } from '../../shared/food/classifyFoodName';
import {
  getSealedDays,
  type RiskLevel,
  type ShelfDays,
  type StorageProfile,
} from '../../shared/food/storageProfile';
import type {
  Item,
  ItemFields,
  StorageLocation,
} from '../../shared/records/item';
import { countDaysBetween, getLocalDate } from '../../utils/dates';
import {
  isInPurchaseLocation,
  listPurchases,
  type PurchaseIndex,
} from '../items/purchaseIndex';
import { getDaysLeft } from './expiry';

type ProductFields = Pick<ItemFields, 'name' | 'categoryId' | 'barcode'>;

// The median of a few purchases ignores an outlier, such as food that was bought on its last day.
const MAX_SAMPLE_COUNT = 3;

/** Returns the risk of eating an item after its date. A can is low risk only until it is opened. */
export function getRiskLevel({
  name,
  categoryId,
  openedAt,
  thawedAt,
}: Pick<
  ItemFields,
  'name' | 'categoryId' | 'openedAt' | 'thawedAt'
>): RiskLevel {
  const { riskLevel, openedRiskLevel = riskLevel } = getStorageProfile(
    name,
    categoryId,
  );
  return openedAt || thawedAt ? openedRiskLevel : riskLevel;
}

/** Returns the days from the purchase of `item` to the date that the user gave for it sealed. */
function findEnteredDays(item: Item, catalogDays: number): number | undefined {
  const enteredDate =
    item.expirySource === 'suggested' ? undefined : item.expiresAt;
  const sealedDate = item.openedAt ? item.originalExpiresAt : enteredDate;
  // A date that was set after the estimate had passed, as by Still good, describes one item and not its food.
  const isExtended = item.history.some(
    ({ action, changedValues = {}, occurredAt }) =>
      action === 'edited' &&
      'expiresAt' in changedValues &&
      countDaysBetween(item.purchasedAt, getLocalDate(occurredAt)) >
        catalogDays,
  );
  return sealedDate === undefined ||
    sealedDate === item.purchasedAt ||
    isExtended
    ? undefined
    : getDaysLeft(sealedDate, item.purchasedAt);
}

function learnSealedDays(
  purchases: Item[],
  { defaultShelfDays, riskLevel }: StorageProfile,
  locations: StorageLocation[],
): number {
  const catalogDays = getSealedDays(defaultShelfDays, locations[0]);
  const samples = purchases
    .filter(item => locations.includes(item.location))
    .flatMap(item => findEnteredDays(item, catalogDays) ?? [])
    .slice(0, MAX_SAMPLE_COUNT);
  if (samples.length === 0) {
    return catalogDays;
  }
  const medianDays = sortBy(samples)[Math.floor((samples.length - 1) / 2)];
  return riskLevel === 'high' ? Math.min(medianDays, catalogDays) : medianDays;
}

/**
 * Returns the days that a food keeps in each state: the household's learned value, then the food's,
 * then the category's. A learned value never lengthens a high-risk figure.
 */
export function getShelfLife(
  fields: ProductFields,
  purchaseIndex?: PurchaseIndex,
): ShelfDays {
  const profile = getStorageProfile(fields.name, fields.categoryId);
  if (!purchaseIndex) {
    return profile.defaultShelfDays;
  }
  const purchases = listPurchases(purchaseIndex, fields).filter(
    item => item.categoryId === fields.categoryId && isInPurchaseLocation(item),
  );
  return {
    ...profile.defaultShelfDays,
    fridge: learnSealedDays(purchases, profile, ['fridge']),
    freezer: learnSealedDays(purchases, profile, ['freezer']),
    pantry: learnSealedDays(purchases, profile, ['pantry', 'other']),
  };
}
