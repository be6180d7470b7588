import { z } from 'zod';
import {
  convertToAmountInput,
  createAmountSchema,
  type AmountInput,
} from '../../domain/items/amountInput';
import {
  createPriceSchema,
  formatPriceText,
} from '../../domain/items/priceInput';
import { itemFieldsSchema, type ItemFields } from '../../shared/records/item';

const optionalTextSchema = z
  .string()
  .trim()
  .transform(text => text || undefined);

const TEXT_SCHEMAS = {
  name: itemFieldsSchema.shape.name,
  note: itemFieldsSchema.shape.note.unwrap(),
  brand: optionalTextSchema.pipe(itemFieldsSchema.shape.brand),
  barcode: optionalTextSchema
    // Packs print a barcode in groups of digits.
    .transform(text => text?.replace(/\s/g, ''))
    .pipe(itemFieldsSchema.shape.barcode),
};

export type TextFieldName = keyof typeof TEXT_SCHEMAS;

/** The contents of the inputs, each under the name of the item field that it edits. */
export interface ItemFormValues extends Record<TextFieldName, string> {
  quantity: AmountInput;
  price: string;
}

export function createItemFormSchema(
  baseFields: ItemFields,
  locale: string,
  currency: string,
): z.ZodType<unknown, ItemFormValues> {
  return z.object({
    ...TEXT_SCHEMAS,
    quantity: createAmountSchema(locale, baseFields),
    price: createPriceSchema(currency),
  });
}

/** Returns the value to store. Invalid `text` is returned unchanged, and fails the form's validation. */
export function parseFieldText(
  fieldName: TextFieldName,
  text: string,
): string | undefined {
  const result = TEXT_SCHEMAS[fieldName].safeParse(text);
  return result.success ? result.data : text;
}

export function convertFieldsToFormValues(
  fields: ItemFields,
  locale: string,
): ItemFormValues {
  const { name, note, brand = '', barcode = '', price } = fields;
  return {
    name,
    note,
    brand,
    barcode,
    quantity: convertToAmountInput(fields, locale),
    price: price ? formatPriceText(price) : '',
  };
}
