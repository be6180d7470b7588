import uniq from 'lodash/uniq';
import {
  shoppingListDataSchema,
  type ShoppingEntry,
  type ShoppingList,
} from '../../shared/records/shopping';
import { generateId } from '../../utils/ids';

export const DEFAULT_LIST_NAME = 'Groceries';

export const listNameSchema = shoppingListDataSchema.shape.name;

export function buildShoppingList(name: string): ShoppingList {
  return { id: generateId(), name, createdAt: new Date().toISOString() };
}

/** Returns a list for the entries whose own list another device deleted without having seen them. */
export function buildRecoveredLists(
  listsById: Record<string, ShoppingList>,
  entries: ShoppingEntry[],
): ShoppingList[] {
  return uniq(entries.map(entry => entry.listId))
    .filter(listId => !(listId in listsById))
    .map(id => ({
      id,
      name: 'Recovered list',
      createdAt: new Date(0).toISOString(),
    }));
}
