import { getStorageProfile } from '../../shared/food/classifyFoodName';
import {
  getSealedDays,
  type ShelfDays,
} from '../../shared/food/storageProfile';
import type { ItemFields } from '../../shared/records/item';
import type { PurchaseIndex } from '../items/purchaseIndex';
import { addShelfDays, getDaysLeft } from './expiry';
import { getRiskLevel, getShelfLife } from './shelfLife';

/** The fields that an estimate depends on. */
export type EstimateInputs = Pick<
  ItemFields,
  | 'name'
  | 'categoryId'
  | 'barcode'
  | 'location'
  | 'purchasedAt'
  | 'openedAt'
  | 'frozenAt'
  | 'thawedAt'
  | 'originalExpiresAt'
>;

// In this module, a name that ends in "Day" counts days since `purchasedAt`; Infinity is no date.
function convertToDay(
  { purchasedAt }: EstimateInputs,
  date: string | null | undefined,
): number | undefined {
  return date === undefined ? undefined : getDaysLeft(date, purchasedAt);
}

function convertToDate(
  { purchasedAt }: EstimateInputs,
  day: number,
): string | null {
  return addShelfDays(purchasedAt, Math.max(0, day));
}

/** Returns how long opened or thawed food can stay in a location that is not chilled. */
function getUnchilledDays(inputs: EstimateInputs, days: ShelfDays): number {
  if (inputs.location === 'fridge' || inputs.location === 'freezer') {
    return Infinity;
  }
  const { isChilledAfterOpening } = getStorageProfile(
    inputs.name,
    inputs.categoryId,
  );
  return isChilledAfterOpening && getRiskLevel(inputs) === 'high'
    ? 0
    : days.pantry;
}

/** Returns the last day of the food if it is never frozen, and is in its usual location until it is opened. */
function getUnfrozenLastDay(inputs: EstimateInputs, days: ShelfDays): number {
  const { defaultLocation } = getStorageProfile(inputs.name, inputs.categoryId);
  const sealedLastDay =
    convertToDay(inputs, inputs.originalExpiresAt) ??
    (defaultLocation === 'pantry' ? days.pantry : days.fridge);
  const openedDay = convertToDay(inputs, inputs.openedAt) ?? Infinity;
  return Math.min(sealedLastDay, openedDay + days.opened);
}

/** Returns the last day of food that is or was frozen. Without `frozenAt`, it was frozen from purchase. */
function getFrozenLastDay(inputs: EstimateInputs, days: ShelfDays): number {
  const originalLastDay = convertToDay(inputs, inputs.originalExpiresAt);
  const unfrozenLastDay = originalLastDay ?? getUnfrozenLastDay(inputs, days);
  const frozenDay = convertToDay(inputs, inputs.frozenAt) ?? 0;
  const thawedDay = convertToDay(inputs, inputs.thawedAt);
  // Freezing suspends the remaining days and never adds to them.
  const remainingDays = unfrozenLastDay - frozenDay;
  if (remainingDays < 0) {
    return unfrozenLastDay;
  }
  if (thawedDay === undefined) {
    return inputs.frozenAt
      ? frozenDay + days.freezer
      : (originalLastDay ?? days.freezer);
  }
  const openedDay = convertToDay(inputs, inputs.openedAt) ?? Infinity;
  return Math.min(
    thawedDay +
      Math.min(days.thawed, remainingDays, getUnchilledDays(inputs, days)),
    Math.max(openedDay, thawedDay) + days.opened,
  );
}

function getLastDay(inputs: EstimateInputs, days: ShelfDays): number {
  if (inputs.location === 'freezer' || inputs.thawedAt) {
    return getFrozenLastDay(inputs, days);
  }
  const openedDay = convertToDay(inputs, inputs.openedAt);
  return openedDay === undefined
    ? getSealedDays(days, inputs.location)
    : Math.min(
        getUnfrozenLastDay(inputs, days),
        openedDay + getUnchilledDays(inputs, days),
      );
}

/** The one rule for sealed, opened, frozen and thawed food. Returns null for an item that does not spoil. */
export function estimateExpiryDate(
  inputs: EstimateInputs,
  purchaseIndex?: PurchaseIndex,
): string | null {
  return convertToDate(
    inputs,
    getLastDay(inputs, getShelfLife(inputs, purchaseIndex)),
  );
}

/** Returns the date that `estimateExpiryDate` assumes in place of an absent `originalExpiresAt`. */
export function estimateOriginalExpiryDate(
  inputs: EstimateInputs,
): string | null {
  const catalogInputs = { ...inputs, originalExpiresAt: undefined };
  return convertToDate(
    inputs,
    getUnfrozenLastDay(catalogInputs, getShelfLife(inputs)),
  );
}
