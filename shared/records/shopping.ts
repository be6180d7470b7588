import { z } from 'zod';
import {
  createOpenSchema,
  createTextSchema,
  instantSchema,
  memberIdSchema,
  uuidSchema,
} from '../fields';
import {
  displayUnitSchema,
  itemNameSchema,
  quantitySchema,
  unitSchema,
} from './item';

const MAX_LIST_NAME_LENGTH = 40;

export const shoppingListDataSchema = createOpenSchema({
  name: createTextSchema(MAX_LIST_NAME_LENGTH).min(1, 'Enter a name.'),
  createdAt: instantSchema,
});

export const shoppingEntryDataSchema = createOpenSchema({
  listId: uuidSchema,
  text: itemNameSchema,
  quantity: quantitySchema.optional(),
  /** Defaults to `pcs`. */
  unit: unitSchema.optional(),
  displayUnit: displayUnitSchema.optional(),
  checked: z.boolean(),
  sourceItemId: uuidSchema.optional(),
  createdBy: memberIdSchema.optional(),
  createdAt: instantSchema.optional(),
  /** Ascending display order within the list. */
  sortIndex: z.int().default(0),
});

export type ShoppingList = z.infer<typeof shoppingListDataSchema> & {
  id: string;
};
export type ShoppingEntry = z.infer<typeof shoppingEntryDataSchema> & {
  id: string;
};
