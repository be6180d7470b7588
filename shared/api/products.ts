import { z } from 'zod';
import { createTextSchema } from '../fields';
import {
  displayUnitSchema,
  itemFieldsSchema,
  itemNameSchema,
  MAX_BRAND_LENGTH,
  quantitySchema,
  unitSchema,
} from '../records/item';

export const productSchema = z.object({
  barcode: itemFieldsSchema.shape.barcode.unwrap(),
  name: itemNameSchema,
  /** Empty when the brand is unknown. */
  brand: createTextSchema(MAX_BRAND_LENGTH),
  /** A category id, which outranks the name; `other` when the category is unknown. */
  categoryHint: itemFieldsSchema.shape.categoryId,
  /** The size of one package. `quantity` and `unit` are both present or both absent. */
  quantity: quantitySchema.optional(),
  unit: unitSchema.optional(),
  displayUnit: displayUnitSchema.optional(),
});

export type Product = z.infer<typeof productSchema>;
