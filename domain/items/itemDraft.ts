import min from 'lodash/min';
import {
  classifyFoodName,
  getUsualLocation,
} from '../../shared/food/classifyFoodName';
import { itemFieldsSchema, type ItemFields } from '../../shared/records/item';
import type { ItemDraft } from '../device/drafts';
import { estimateExpiryDate } from '../expiry/estimateExpiryDate';
import { getLocationAfterEvents } from '../expiry/storageEdit';
import {
  learnAmount,
  learnCategoryId,
  learnLocation,
  learnLocationId,
  learnPrice,
  type LearningInputs,
} from './learnedFields';
import {
  listProductPurchases,
  listPurchases,
  type PurchaseIndex,
} from './purchaseIndex';

function pickDefinedFields(fields: Partial<ItemFields>): Partial<ItemFields> {
  return Object.fromEntries(
    Object.entries(fields).filter(
      ([fieldName, value]) =>
        value !== undefined && fieldName in itemFieldsSchema.shape,
    ),
  );
}

/** The first purchase names a product, so that a later item under another name does not rename it. */
function addProductName(
  fields: Partial<ItemFields>,
  purchaseIndex?: PurchaseIndex,
): LearningInputs['fields'] {
  const firstPurchase =
    purchaseIndex && !fields.name
      ? listProductPurchases(purchaseIndex, fields.barcode).at(-1)
      : undefined;
  return firstPurchase
    ? { brand: firstPurchase.brand, ...fields, name: firstPurchase.name }
    : { name: '', ...fields };
}

/** Completes `knownFields`, which it never changes, from the household's purchases and then the food catalog. */
export function suggestItemFields(
  knownFields: Partial<ItemFields>,
  currentDate: string,
  purchaseIndex?: PurchaseIndex,
): ItemFields {
  const fields = addProductName(pickDefinedFields(knownFields), purchaseIndex);
  const purchases = purchaseIndex ? listPurchases(purchaseIndex, fields) : [];
  const classification = classifyFoodName(fields.name, fields);
  const categoryId =
    fields.categoryId ??
    learnCategoryId({ fields, purchases }) ??
    classification.categoryId;
  const learningInputs = {
    fields,
    purchases: purchases.filter(purchase => purchase.categoryId === categoryId),
  };
  const location =
    fields.location ??
    getLocationAfterEvents({
      ...fields,
      categoryId,
      location:
        learnLocation(learningInputs) ??
        getUsualLocation(fields.name, categoryId),
    });
  const amount = learnAmount(learningInputs) ?? { quantity: 1, unit: 'pcs' };
  const completedFields = {
    ...amount,
    categoryId,
    location,
    locationId: learnLocationId(learningInputs, location),
    price: learnPrice(learningInputs, fields.unit ?? amount.unit),
    // No other date of an item can precede its purchase.
    purchasedAt:
      min([
        currentDate,
        fields.expiresAt,
        fields.openedAt,
        fields.frozenAt,
        fields.thawedAt,
      ]) ?? currentDate,
    note: '',
    ...fields,
  };
  return fields.expiresAt === undefined
    ? {
        ...completedFields,
        expiresAt: estimateExpiryDate(completedFields, purchaseIndex),
        expirySource: 'suggested',
      }
    : {
        expirySource: 'manual',
        ...completedFields,
        expiresAt: fields.expiresAt,
      };
}

/** Completes the fields of food that the household cooked. Its name does not affect its category. */
export function suggestLeftoverFields(
  knownFields: Partial<ItemFields>,
  currentDate: string,
): ItemFields {
  return suggestItemFields(
    { location: 'fridge', ...knownFields, categoryId: 'leftovers' },
    currentDate,
  );
}

export function isDraftUnnamed(draft: ItemDraft): boolean {
  return draft.name === '';
}
