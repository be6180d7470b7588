import { convertQuantity } from '../../shared/amounts/quantity';
import { getProductCacheKey } from '../../shared/barcode';
import {
  classifyFoodName,
  getStorageProfile,
} from '../../shared/food/classifyFoodName';
import {
  getSealedDays,
  type StorageProfile,
} from '../../shared/food/storageProfile';
import type {
  Amount,
  Item,
  ItemFields,
  Price,
  StorageLocation,
  Unit,
} from '../../shared/records/item';
import { getAmount, getLastActiveQuantity } from './items';
import { isInPurchaseLocation } from './purchaseIndex';
import { isCountableUnit } from './quantityStep';

/** A new item, as far as it is known, and the earlier purchases of its food, latest first. */
export interface LearningInputs {
  fields: Partial<ItemFields> & Pick<ItemFields, 'name'>;
  purchases: Item[];
}

// A barcode identifies one product. A name does not: last month's "Tuna" was a tin, and today's may be a steak.
function isSameProduct(
  { barcode }: Partial<ItemFields>,
  purchase: Item,
): boolean {
  return Boolean(
    barcode &&
    purchase.barcode &&
    getProductCacheKey(barcode) === getProductCacheKey(purchase.barcode),
  );
}

function getUsualDays({
  defaultShelfDays,
  defaultLocation,
}: StorageProfile): number {
  return getSealedDays(defaultShelfDays, defaultLocation);
}

function lengthensHighRiskEstimate(
  profile: StorageProfile,
  learnedDays: number,
): boolean {
  return profile.riskLevel === 'high' && learnedDays > getUsualDays(profile);
}

export function learnCategoryId({
  fields,
  purchases,
}: LearningInputs): string | undefined {
  // `other` is the absence of a category, and leftovers are not bought.
  const purchase = purchases.find(
    ({ categoryId }) => !['other', 'leftovers'].includes(categoryId),
  );
  if (!purchase || isSameProduct(fields, purchase)) {
    return purchase?.categoryId;
  }
  const { categoryId, storage } = classifyFoodName(fields.name, fields);
  const isFormImplied = categoryId !== classifyFoodName(fields.name).categoryId;
  const learnedDays = getUsualDays(
    getStorageProfile(fields.name, purchase.categoryId),
  );
  return isFormImplied || lengthensHighRiskEstimate(storage, learnedDays)
    ? undefined
    : purchase.categoryId;
}

export function learnLocation({
  fields,
  purchases,
}: LearningInputs): StorageLocation | undefined {
  return purchases.find(purchase => {
    const profile = getStorageProfile(fields.name, purchase.categoryId);
    const learnedDays = getSealedDays(
      profile.defaultShelfDays,
      purchase.location,
    );
    return (
      isInPurchaseLocation(purchase) &&
      learnedDays > 0 &&
      (isSameProduct(fields, purchase) ||
        !lengthensHighRiskEstimate(profile, learnedDays))
    );
  })?.location;
}

/** Returns the named location of kind `location` that held the latest purchase. */
export function learnLocationId(
  { purchases }: LearningInputs,
  location: StorageLocation,
): string | undefined {
  return purchases.find(purchase => purchase.location === location)?.locationId;
}

/** Returns the amount that was last bought. A known quantity without a unit is a count, so it takes no measure. */
export function learnAmount({
  fields,
  purchases,
}: LearningInputs): Amount | undefined {
  const [purchase] = purchases;
  if (!purchase || fields.unit || fields.displayUnit) {
    return undefined;
  }
  const addedAmount = purchase.history.find(
    ({ action }) => action === 'added',
  )?.amount;
  // A later change of unit corrects the amount that was added.
  const isAddedAmountValid =
    addedAmount?.unit === purchase.unit &&
    addedAmount.displayUnit === purchase.displayUnit;
  const quantity = isAddedAmountValid
    ? addedAmount.quantity
    : getLastActiveQuantity(purchase);
  return fields.quantity === undefined || isCountableUnit(purchase.unit)
    ? { ...getAmount(purchase), quantity }
    : undefined;
}

/** Returns the latest price whose quantity is comparable with `unit`. */
export function learnPrice(
  { purchases }: LearningInputs,
  unit: Unit,
): Price | undefined {
  return purchases.find(
    ({ price }) => price && convertQuantity(price, unit) !== null,
  )?.price;
}
