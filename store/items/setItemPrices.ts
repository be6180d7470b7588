import { editItem, getLastActiveQuantity } from '../../domain/items/items';
import { commitChanges } from '../records/commitChanges';
import { createEditContext } from '../records/editOrigin';
import type { AppThunk } from '../types';
import { selectItemById } from './itemSelectors';

/** Sets the price of each item's remaining quantity. Skips an undefined price and a deleted item. */
export function setItemPrices(
  minorUnitsByItemId: Record<string, number | undefined>,
  currency: string,
): AppThunk {
  return commitChanges(state => ({
    items: Object.entries(minorUnitsByItemId).flatMap(
      ([itemId, minorUnits]) => {
        const item = selectItemById(state, itemId);
        if (!item || minorUnits === undefined) {
          return [];
        }
        const price = {
          minorUnits,
          currency,
          quantity: getLastActiveQuantity(item),
          unit: item.unit,
        };
        return editItem(item, { price }, createEditContext(state));
      },
    ),
  }));
}
