import isEqual from 'lodash/isEqual';
import omit from 'lodash/omit';
import type { ItemFields } from '../../shared/records/item';
import {
  applyStorageEdit,
  type ItemEdit,
  type ItemEditContext,
} from '../expiry/storageEdit';
import { suggestItemFields } from './itemDraft';

type FieldName = keyof ItemFields;

interface FormEditContext extends ItemEditContext {
  /** The keys of the earlier edits in this form. A value that the user selected stays, even if it was also the suggestion. */
  editedFieldNames?: string[];
}

/** Each group follows the name until the user selects one of its fields. */
const SUGGESTED_FIELD_GROUPS: FieldName[][] = [
  ['categoryId'],
  ['location', 'locationId'],
  ['quantity', 'unit', 'displayUnit'],
  ['price'],
];

/** Returns the fields of `groups` that still have their suggested values. */
function listSuggestedFieldNames(
  fields: ItemFields,
  groups: FieldName[][],
  suggestFields: (knownFields: Partial<ItemFields>) => ItemFields,
): FieldName[] {
  let suggestedNames: FieldName[] = [];
  for (const group of groups) {
    const candidateNames = [...suggestedNames, ...group];
    const suggestion = suggestFields(omit(fields, candidateNames));
    if (
      candidateNames.every(fieldName =>
        isEqual(suggestion[fieldName], fields[fieldName]),
      )
    ) {
      suggestedNames = candidateNames;
    }
  }
  return suggestedNames;
}

/** Returns the suggested fields whose values change with `edit`. */
function getSuggestedChanges(
  fields: ItemFields,
  edit: ItemEdit,
  {
    currentDate,
    savedItem,
    purchaseIndex,
    editedFieldNames = [],
  }: FormEditContext,
): Partial<ItemFields> {
  const suggestFields = (knownFields: Partial<ItemFields>): ItemFields =>
    suggestItemFields(
      knownFields,
      currentDate,
      savedItem ? undefined : purchaseIndex,
    );
  const selectedNames = [...editedFieldNames, ...Object.keys(edit)];
  // A saved item is already stored and counted, so only its category follows.
  const groups = (
    savedItem ? SUGGESTED_FIELD_GROUPS.slice(0, 1) : SUGGESTED_FIELD_GROUPS
  ).filter(
    group => !group.some(fieldName => selectedNames.includes(fieldName)),
  );
  const suggestedNames =
    savedItem && fields.categoryId === 'other'
      ? groups.flat()
      : listSuggestedFieldNames(fields, groups, suggestFields);
  const suggestion = suggestFields(
    omit<Partial<ItemFields>>({ ...fields, ...edit }, suggestedNames),
  );
  return Object.fromEntries(
    suggestedNames
      .filter(fieldName => suggestion[fieldName] !== fields[fieldName])
      .map(fieldName => [fieldName, suggestion[fieldName]]),
  );
}

/**
 * Returns `fields` after one edit by the user, with everything that follows from it.
 * `{ expirySource: 'suggested' }` is Suggest a date, and `{ expiresAt: null }` is No date.
 */
export function applyItemEdit(
  fields: ItemFields,
  edit: ItemEdit,
  context: FormEditContext,
): ItemFields {
  // Moving a saved item does not change what it is: fresh tuna in the pantry is not canned.
  const canChangeFood =
    !context.savedItem || 'name' in edit || 'displayUnit' in edit;
  const suggestedChanges = canChangeFood
    ? getSuggestedChanges(fields, edit, context)
    : {};
  return applyStorageEdit(fields, { ...suggestedChanges, ...edit }, context);
}
