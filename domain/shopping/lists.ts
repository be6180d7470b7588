import {
  shoppingListDataSchema,
  type ShoppingList,
} from '../../shared/records/shopping';
import { generateId } from '../../utils/ids';

export const DEFAULT_LIST_NAME = 'Groceries';

export const listNameSchema = shoppingListDataSchema.shape.name;

export function buildShoppingList(name: string): ShoppingList {
  return { id: generateId(), name, createdAt: new Date().toISOString() };
}
