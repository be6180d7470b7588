import upperFirst from 'lodash/upperFirst';
import { convertToStoredAmount } from '../../../shared/amounts/units';
import {
  classifyFoodName,
  getUsualLocation,
} from '../../../shared/food/classifyFoodName';
import { splitWords } from '../../../shared/food/words';
import { quantitySchema, type Amount } from '../../../shared/records/item';
import { expandName, hasCatalogName } from './names/expandName';
import { extractPackageSize } from './names/extractPackageSize';
import { isKnownWord } from './names/listExpansions';
import type { Purchase } from './selectPurchases';
import type { ReceiptItem } from './types';

/** Goods that are sold at the till, when the name has no food. */
const CHECKOUT_GOODS_PATTERN =
  /\b(bags?|card|lottery|lotto|fuel|unleaded|diesel)\b/i;

const FROZEN_SECTION_PATTERN = /^\W*(frozen|freezer)( foods?)?\W*$/i;

function getPurchasedAmount(
  { description, weight, count }: Purchase,
  locale: string,
): Amount {
  const { size } = extractPackageSize(description);
  const { value, unitName } = size ?? { value: 1, unitName: 'pcs' };
  // Scales record a package with a fixed price as exactly 1 lb or 1 kg.
  const measuredWeight = size && weight?.value === 1 ? undefined : weight;
  const amount = convertToStoredAmount(
    measuredWeight ?? { value: value * (count ?? 1), unitName },
    locale,
  );
  return quantitySchema.safeParse(amount.quantity).success
    ? amount
    : { quantity: 1, unit: 'pcs' };
}

/** An unknown name counts as food, because a wrong draft is easier to notice than a missing one. */
function isFood(name: string, { sectionKind }: Purchase): boolean {
  return (
    classifyFoodName(name).categoryId !== 'non_food' &&
    (hasCatalogName(name) ||
      !(sectionKind === 'nonFoodHeading' || CHECKOUT_GOODS_PATTERN.test(name)))
  );
}

/** An unrecognized heading extends the section above it, so only chilled food that is not high risk follows a heading. */
function isSoldFrozen(name: string, { sectionName = '' }: Purchase): boolean {
  const { categoryId, storage } = classifyFoodName(name);
  return (
    FROZEN_SECTION_PATTERN.test(sectionName) &&
    getUsualLocation(name, categoryId) === 'fridge' &&
    storage.isFreezable &&
    storage.riskLevel !== 'high'
  );
}

/** Removes a word of `shopName` from the start of a product's name, unless food names use that word. */
function removeShopName(name: string, shopName: string): string {
  const [firstWord, ...otherWords] = name.split(' ');
  const brandWord = splitWords(firstWord).join('');
  const unbrandedName = upperFirst(otherWords.join(' '));
  const isShopBrand =
    splitWords(shopName).includes(brandWord) &&
    !isKnownWord(brandWord) &&
    hasCatalogName(unbrandedName);
  return isShopBrand ? unbrandedName : name;
}

export function createReceiptItem(
  purchase: Purchase,
  paidPrice: number,
  shopName: string,
  locale: string,
): ReceiptItem {
  const printedName = removeShopName(
    expandName(purchase.description),
    shopName,
  );
  const name = isSoldFrozen(printedName, purchase)
    ? expandName(`Frozen ${printedName}`)
    : printedName;
  const { multipackCount = 1 } = extractPackageSize(purchase.description);
  return {
    name,
    isFood: isFood(name, purchase),
    ...getPurchasedAmount(purchase, locale),
    packageCount: multipackCount * (purchase.count ?? 1),
    printedPrice: purchase.price,
    paidPrice,
  };
}
