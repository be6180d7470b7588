import type { Item } from '../../shared/records/item';
import { addDays, getStartOfDay } from '../../utils/dates';
import { isFoodMatch } from '../inventory/foodMatch';
import { learnAmount } from '../items/learnedFields';
import type { PurchasedFood } from '../items/purchaseIndex';
import { isUsableInRecipes } from '../recipes/recipes';
import { getRequestedName } from './classifyEntry';
import { isPieceCount } from './entryAmount';
import type { EntryFields } from './mergeEntries';
import type { StockIndex } from './stock';

const MIN_REPEAT_PURCHASE_COUNT = 2;
const MAX_DAYS_SINCE_USED = 14;
const MAX_USUAL_COUNT = 40;

// The category also holds ready meals, which a barcode or a price identifies as bought.
function isHomeCooked({ categoryId, barcode, price }: Item): boolean {
  return categoryId === 'leftovers' && !barcode && !price;
}

function isRecentlyUsed(
  { status, statusChangedAt }: Item,
  cutoffInstant: string,
): boolean {
  return status === 'used' && statusChangedAt >= cutoffInstant;
}

function createUsualFields({
  name,
  latestPurchase,
}: PurchasedFood): EntryFields {
  const fields = { text: name, sourceItemId: latestPurchase.id };
  const amount = learnAmount({ fields: { name }, purchases: [latestPurchase] });
  const isDefaultAmount = amount?.quantity === 1 && isPieceCount(amount);
  return isDefaultAmount ? fields : { ...fields, ...amount };
}

/**
 * Returns the foods that the household buys repeatedly or used up recently, and no longer has.
 * Each has the amount of its latest purchase. The order of `purchasedFoods` is kept.
 */
export function listUsuals(
  purchasedFoods: PurchasedFood[],
  stockIndex: StockIndex,
  currentDate: string,
): EntryFields[] {
  const cutoffInstant = getStartOfDay(
    addDays(currentDate, -MAX_DAYS_SINCE_USED),
  );
  return purchasedFoods
    .filter(
      ({ purchaseCount, latestPurchase }) =>
        purchaseCount >= MIN_REPEAT_PURCHASE_COUNT ||
        isRecentlyUsed(latestPurchase, cutoffInstant),
    )
    .filter(
      ({ latestPurchase }) =>
        !isHomeCooked(latestPurchase) &&
        !isUsableInRecipes(latestPurchase, currentDate),
    )
    .map(createUsualFields)
    .filter(usual => stockIndex.listItems(usual).length === 0)
    .slice(0, MAX_USUAL_COUNT);
}

/** Omits each usual that an entry covers, whichever name is the more specific: "Milk" or "Whole milk". */
export function omitListedUsuals(
  usuals: EntryFields[],
  entries: EntryFields[],
): EntryFields[] {
  const listedNames = entries.map(getRequestedName);
  return usuals.filter(usual => {
    const name = getRequestedName(usual);
    return !listedNames.some(
      listedName =>
        listedName === name ||
        isFoodMatch(listedName, name) ||
        isFoodMatch(name, listedName),
    );
  });
}
