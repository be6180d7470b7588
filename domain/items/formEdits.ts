import isEqual from 'lodash/isEqual';
import omit from 'lodash/omit';
import { convertQuantity } from '../../shared/amounts/quantity';
import type { ItemFields, Price } from '../../shared/records/item';
import type { ItemEdit, ItemEditContext } from '../expiry/storageEdit';
import { suggestItemFields } from './itemDraft';
import { applyItemEdit } from './itemEdit';

export function listEditedFieldNames(edits: ItemEdit[]): string[] {
  return edits.flatMap(edit => Object.keys(edit));
}

/** `edit` replaces a last edit of the same fields, so that a partly typed value has no lasting effect. */
export function appendEdit(edits: ItemEdit[], edit: ItemEdit): ItemEdit[] {
  const hasSameFields = isEqual(
    Object.keys(edits.at(-1) ?? {}),
    Object.keys(edit),
  );
  return [...(hasSameFields ? edits.slice(0, -1) : edits), edit];
}

/** Returns false for a price that keeps its own quantity: that of an earlier purchase, or of a saved item when it was bought. */
function isPriceForCurrentAmount(
  price: Price,
  fields: ItemFields,
  editedFieldNames: string[],
  { currentDate, savedItem, purchaseIndex }: ItemEditContext,
): boolean {
  const isPriceEdited = editedFieldNames.includes('price');
  if (!editedFieldNames.includes('quantity')) {
    return isPriceEdited && !savedItem;
  }
  if (isPriceEdited || convertQuantity(price, fields.unit) === null) {
    return true;
  }
  const { price: learnedPrice } = suggestItemFields(
    omit(fields, 'price'),
    currentDate,
    purchaseIndex,
  );
  return !savedItem && !isEqual(price, learnedPrice);
}

/** Applies the `edits` of one form in order. `baseFields` may be a later version than the one that the user edited. */
export function applyFormEdits(
  baseFields: ItemFields,
  edits: ItemEdit[],
  context: ItemEditContext,
): ItemFields {
  const fields = edits.reduce<ItemFields>(
    (editedFields, edit, editIndex) =>
      applyItemEdit(editedFields, edit, {
        ...context,
        editedFieldNames: listEditedFieldNames(edits.slice(0, editIndex)),
      }),
    baseFields,
  );
  const { price, quantity, unit } = fields;
  return price &&
    isPriceForCurrentAmount(price, fields, listEditedFieldNames(edits), context)
    ? { ...fields, price: { ...price, quantity, unit } }
    : fields;
}

/** Fills an empty brand from a product lookup, and an empty name together with its category. */
export function fillProductFields(
  fields: ItemFields,
  { name, brand, categoryId }: Partial<ItemFields>,
  context: ItemEditContext,
): ItemFields {
  const edit: ItemEdit = { brand: fields.brand ?? brand };
  if (fields.name === '' && name) {
    edit.name = name;
    if (categoryId) {
      edit.categoryId = categoryId;
    }
  }
  return applyItemEdit(fields, edit, context);
}
