import clamp from 'lodash/clamp';
import { roundQuantity } from '../../shared/amounts/quantity';
import { MAX_QUANTITY, type Item } from '../../shared/records/item';
import type { ShoppingEntry } from '../../shared/records/shopping';
import { deriveId } from '../../utils/ids';
import type { ItemDraft } from '../device/drafts';
import { getFoodMatchKey } from '../inventory/foodMatchKey';
import { suggestItemFields } from '../items/itemDraft';
import { parseEntryFood } from './entryText';

// The smallest positive result of roundQuantity.
const MIN_QUANTITY = 0.001;

export function isEntryDraft(draft: ItemDraft): boolean {
  return draft.source === 'shoppingList';
}

/**
 * Prefills a draft from the food catalog. `sourceItem` supplies its brand and category while the names match.
 * Its location is not reused: food that was frozen later would get an unsafe date when bought fresh.
 */
export function createEntryDraft(
  entry: ShoppingEntry,
  sourceItem: Item | undefined,
  currentDate: string,
): ItemDraft {
  const food = parseEntryFood(entry.text, currentDate);
  const totalQuantity = roundQuantity(food.quantity * (entry.quantity ?? 1));
  const quantity = clamp(totalQuantity, MIN_QUANTITY, MAX_QUANTITY);
  const sourceFields =
    sourceItem &&
    getFoodMatchKey(sourceItem.name) === getFoodMatchKey(food.name)
      ? { brand: sourceItem.brand, categoryId: sourceItem.categoryId }
      : {};
  return {
    ...suggestItemFields({ ...food, ...sourceFields, quantity }, currentDate),
    // Two devices that move one entry create the same item. A list reuses an entry's id, but not its createdAt.
    id: deriveId(entry.id, entry.createdAt ?? ''),
    source: 'shoppingList',
    sourceEntryId: entry.id,
  };
}
