import { z } from 'zod';
import { quantityTextSchema } from '../../domain/items/quantity';
import { itemFieldsSchema, type ItemFields } from '../../shared/records/item';

const optionalTextSchema = z
  .string()
  .trim()
  .transform(text => text || undefined);

export const itemFormSchema = itemFieldsSchema
  .extend({
    quantity: quantityTextSchema,
    brand: optionalTextSchema.pipe(itemFieldsSchema.shape.brand),
    barcode: optionalTextSchema
      // Packs print a barcode in groups of digits.
      .transform(text => text?.replace(/\s/g, ''))
      .pipe(itemFieldsSchema.shape.barcode),
  })
  .refine(
    fields =>
      fields.expiresAt === null || fields.expiresAt >= fields.purchasedAt,
    {
      path: ['expiresAt'],
    },
  );

export type ItemFormValues = z.input<typeof itemFormSchema>;

export function convertFieldsToFormValues(fields: ItemFields): ItemFormValues {
  return {
    ...fields,
    brand: fields.brand ?? '',
    barcode: fields.barcode ?? '',
    quantity: String(fields.quantity),
    unit: fields.unit,
    location: fields.location,
    categoryId: fields.categoryId,
    purchasedAt: fields.purchasedAt,
    expiresAt: fields.expiresAt,
    expirySource: fields.expirySource,
    note: fields.note,
  };
}
