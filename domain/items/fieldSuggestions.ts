import type { Item, ItemFields } from '../../shared/records/item';
import { suggestItemFields } from './itemDraft';
import { applyItemEdit } from './itemEdit';

/** Values that the user or a product lookup selected. A change of name does not replace them. */
export type FieldOverrides = Partial<
  Pick<ItemFields, 'categoryId' | 'location'>
>;

export type SuggestionInputs = Pick<
  ItemFields,
  'name' | 'purchasedAt' | 'expiresAt' | 'expirySource'
>;

type DependentFields = Pick<
  ItemFields,
  'categoryId' | 'location' | 'expiresAt'
>;

/** Returns the category and location of `fields` where they differ from the catalog's suggestion. */
export function inferFieldOverrides({
  name,
  categoryId,
  location,
  purchasedAt,
}: ItemFields): FieldOverrides {
  const overrides: FieldOverrides = {};
  if (categoryId !== suggestItemFields({ name }, purchasedAt).categoryId) {
    overrides.categoryId = categoryId;
  }
  if (
    location !== suggestItemFields({ name, categoryId }, purchasedAt).location
  ) {
    overrides.location = location;
  }
  return overrides;
}

/** Recomputes the fields that follow from others. A manual or product expiry date is preserved. */
export function suggestDependentFields(
  { name, purchasedAt, expiresAt, expirySource }: SuggestionInputs,
  overrides: FieldOverrides,
  currentDate: string,
  savedItem?: Item,
): DependentFields {
  const suggestion = suggestItemFields(
    {
      name,
      purchasedAt,
      categoryId: overrides.categoryId ?? savedItem?.categoryId,
      location: overrides.location ?? savedItem?.location,
    },
    currentDate,
  );
  const { categoryId, location } = suggestion;
  const { expiresAt: suggestedExpiresAt } = savedItem
    ? applyItemEdit(
        savedItem,
        {
          name,
          categoryId,
          location,
          purchasedAt,
          ...(savedItem.expirySource !== 'suggested' && {
            expirySource: 'suggested',
          }),
        },
        { currentDate, savedItem },
      )
    : suggestion;
  return {
    categoryId,
    location,
    expiresAt: expirySource === 'suggested' ? suggestedExpiresAt : expiresAt,
  };
}
