import partition from 'lodash/partition';
import { roundQuantity } from '../../../shared/amounts/quantity';
import { classifyFoodName } from '../../../shared/food/classifyFoodName';
import {
  MAX_PRICE_MINOR_UNITS,
  MAX_QUANTITY,
  type ItemFields,
} from '../../../shared/records/item';
import { isCountableUnit } from '../../items/quantityStep';
import { convertToMinorUnits } from '../../region/money';
import type { ParsedReceipt, ReceiptItem } from './types';

/** The `knownFields` of one draft, for `suggestItemFields`. */
export type ReceiptFields = Partial<ItemFields> &
  Pick<ItemFields, 'name' | 'quantity' | 'unit'>;

/** Adds up the lines of one product, as far as `MAX_QUANTITY` allows. */
function mergeRepeatedItems(items: ReceiptItem[]): ReceiptItem[] {
  const mergedItems: ReceiptItem[] = [];
  const itemsByKey = new Map<string, ReceiptItem>();
  for (const item of items) {
    const key = [item.name, item.unit, item.displayUnit].join('\n');
    const earlierItem = itemsByKey.get(key);
    if (earlierItem && earlierItem.quantity + item.quantity <= MAX_QUANTITY) {
      earlierItem.quantity = roundQuantity(
        earlierItem.quantity + item.quantity,
      );
      earlierItem.packageCount += item.packageCount;
      earlierItem.paidPrice += item.paidPrice;
    } else {
      const mergedItem = { ...item };
      itemsByKey.set(key, mergedItem);
      mergedItems.push(mergedItem);
    }
  }
  return mergedItems;
}

/** Counts several cans or jars instead of adding their sizes, so that opening one leaves the others sealed. */
function countCannedPackages(item: ReceiptItem): ReceiptItem {
  const { name, unit, packageCount } = item;
  return packageCount > 1 &&
    !isCountableUnit(unit) &&
    classifyFoodName(name).categoryId === 'canned'
    ? {
        ...item,
        quantity: Math.min(packageCount, MAX_QUANTITY),
        unit: 'pcs',
        displayUnit: undefined,
      }
    : item;
}

/** Returns the fields of one draft for each product. `regionCurrency` applies when the receipt prints no currency. */
export function listReceiptFields(
  receipt: ParsedReceipt,
  regionCurrency: string,
): { foodFields: ReceiptFields[]; nonFoodFields: ReceiptFields[] } {
  const { purchasedAt, currency = regionCurrency } = receipt;

  function convertItem({
    name,
    quantity,
    unit,
    displayUnit,
    paidPrice,
  }: ReceiptItem): ReceiptFields {
    const minorUnits = convertToMinorUnits(paidPrice, currency);
    const price =
      minorUnits <= MAX_PRICE_MINOR_UNITS
        ? { minorUnits, currency, quantity, unit }
        : undefined;
    return { name, quantity, unit, displayUnit, purchasedAt, price };
  }

  const [foodFields, nonFoodFields] = partition(receipt.items, 'isFood').map(
    items =>
      mergeRepeatedItems(items).map(countCannedPackages).map(convertItem),
  );
  return { foodFields, nonFoodFields };
}
