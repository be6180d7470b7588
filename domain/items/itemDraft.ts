import { getCategory } from '../../shared/food/categories';
import { classifyFoodName } from '../../shared/food/classifyFoodName';
import type { ItemFields } from '../../shared/records/item';
import { getEarlierDate } from '../../utils/dates';
import type { ItemDraft } from '../device/drafts';
import { suggestExpiryDate } from '../expiry/expiry';

/** Completes `knownFields` from the food catalog and the shelf-life table. */
export function suggestItemFields(
  knownFields: Partial<ItemFields>,
  currentDate: string,
): ItemFields {
  const {
    name = '',
    brand,
    barcode,
    quantity = 1,
    unit = 'pcs',
    note = '',
    expiresAt,
  } = knownFields;
  const food = classifyFoodName(name);
  const categoryId = knownFields.categoryId ?? food.categoryId;
  const usualLocation =
    categoryId === food.categoryId
      ? food.location
      : getCategory(categoryId).defaultLocation;
  const location = knownFields.location ?? usualLocation;
  // A known expiry date in the past moves purchasedAt back, since expiresAt must not precede it.
  const purchasedAt =
    knownFields.purchasedAt ??
    getEarlierDate(currentDate, expiresAt ?? currentDate);
  return {
    name,
    brand,
    barcode,
    quantity,
    unit,
    note,
    categoryId,
    location,
    purchasedAt,
    expiresAt:
      expiresAt ?? suggestExpiryDate(categoryId, location, purchasedAt),
    expirySource:
      expiresAt === undefined
        ? 'suggested'
        : (knownFields.expirySource ?? 'manual'),
  };
}

export function isDraftUnnamed(draft: ItemDraft): boolean {
  return draft.name === '';
}
