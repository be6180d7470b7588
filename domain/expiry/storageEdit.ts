import min from 'lodash/min';
import { getStorageProfile } from '../../shared/food/classifyFoodName';
import type { ItemFields, StorageLocation } from '../../shared/records/item';
import { getEarlierDate } from '../../utils/dates';
import type { PurchaseIndex } from '../items/purchaseIndex';
import { estimateExpiryDate, type EstimateInputs } from './estimateExpiryDate';
import {
  EVENT_DATE_NAMES,
  getExpiryAfterEvent,
  isFreezerTransfer,
  type ExpiryFields,
} from './savedItemExpiry';

/** The fields that the user changed. A field that is present and undefined is cleared. */
export interface ItemEdit extends Partial<ItemFields> {
  /** The answer to `findTransferQuestion`: true when the saved location was wrong and the food did not move. */
  isCorrection?: boolean;
}

export interface ItemEditContext {
  currentDate: string;
  /** The stored version of the item. Absent for a new item or a draft. */
  savedItem?: ItemFields;
  /** Ignored for a saved item, which would otherwise learn from itself. */
  purchaseIndex?: PurchaseIndex;
}

/** What happened to the food, unless the edit is a correction. */
export type TransferQuestion = 'frozen' | 'thawed' | 'refrozen';

/** The fields that a storage event can change. */
export const STORAGE_FIELD_NAMES = [
  ...EVENT_DATE_NAMES,
  'location',
  'locationId',
  'purchasedAt',
  'expiresAt',
  'expirySource',
  'originalExpiresAt',
] as const;

/** Returns the question to ask before `edit` moves a saved item into or out of the freezer. */
export function findTransferQuestion(
  fields: ItemFields,
  { location = fields.location }: ItemEdit,
  savedItem: ItemFields | undefined,
): TransferQuestion | undefined {
  if (
    !savedItem ||
    !isFreezerTransfer(fields, { location }) ||
    !isFreezerTransfer(savedItem, { location })
  ) {
    return undefined;
  }
  if (location === 'freezer') {
    return fields.thawedAt ? 'refrozen' : 'frozen';
  }
  return fields.thawedAt ? undefined : 'thawed';
}

/** Returns where food belongs after its storage events, when it was in `location` before them. */
export function getLocationAfterEvents({
  name,
  categoryId,
  location,
  openedAt,
  frozenAt,
  thawedAt,
}: Omit<EstimateInputs, 'purchasedAt'>): StorageLocation {
  if (thawedAt) {
    return 'fridge';
  }
  if (frozenAt || location === 'freezer') {
    return 'freezer';
  }
  return openedAt && getStorageProfile(name, categoryId).isChilledAfterOpening
    ? 'fridge'
    : location;
}

/** Returns the event dates that follow from a move into or out of the freezer. */
function getTransferDates(
  fields: ItemFields,
  edit: ItemEdit,
  { currentDate, savedItem }: ItemEditContext,
): Partial<ItemFields> {
  switch (
    edit.isCorrection
      ? undefined
      : findTransferQuestion(fields, edit, savedItem)
  ) {
    case 'frozen':
      return { frozenAt: currentDate };
    case 'thawed':
      return { thawedAt: currentDate };
    case 'refrozen':
      // thawedAt remains, so the date does not move.
      return {};
    case undefined:
      return edit.location === 'freezer'
        ? { thawedAt: undefined }
        : { frozenAt: fields.thawedAt && fields.frozenAt };
  }
}

/** Returns the fields that follow from setting or clearing an event date. */
function getEventEffects(
  fields: ItemFields,
  editedFields: ItemFields,
): Partial<ItemFields> {
  if (fields.frozenAt && !editedFields.frozenAt) {
    const { defaultLocation } = getStorageProfile(
      fields.name,
      fields.categoryId,
    );
    return {
      thawedAt: undefined,
      location:
        fields.location === 'freezer' ? defaultLocation : fields.location,
    };
  }
  if (fields.thawedAt && !editedFields.thawedAt) {
    return { location: 'freezer' };
  }
  const hasNewEvent = EVENT_DATE_NAMES.some(
    dateName => editedFields[dateName] && !fields[dateName],
  );
  return hasNewEvent ? { location: getLocationAfterEvents(editedFields) } : {};
}

/** Moves dates back until purchase, freezing, thawing and `currentDate` are in order. */
function orderEventDates(fields: ItemFields, currentDate: string): ItemFields {
  const thawedAt =
    fields.thawedAt && getEarlierDate(fields.thawedAt, currentDate);
  const frozenAt =
    fields.frozenAt && getEarlierDate(fields.frozenAt, thawedAt ?? currentDate);
  const openedAt =
    fields.openedAt && getEarlierDate(fields.openedAt, currentDate);
  const purchasedAt =
    min([openedAt, frozenAt, thawedAt, fields.purchasedAt]) ?? currentDate;
  return { ...fields, purchasedAt, openedAt, frozenAt, thawedAt };
}

function getExpiryAfterEdit(
  editedFields: ItemFields,
  { savedItem, purchaseIndex }: ItemEditContext,
): Partial<ExpiryFields> {
  if (editedFields.expirySource !== 'suggested') {
    return {};
  }
  const expiresAt = estimateExpiryDate(
    editedFields,
    savedItem ? undefined : purchaseIndex,
  );
  // A stored estimate, which may be learned or from an earlier release, is preserved by edits that do not affect it.
  const isSavedEstimateValid =
    savedItem?.expirySource === 'suggested' &&
    savedItem.location === editedFields.location &&
    estimateExpiryDate(savedItem) === expiresAt;
  return { expiresAt: isSavedEstimateValid ? savedItem.expiresAt : expiresAt };
}

/** Applies a date that the user selected, or Suggest a date. Confirming the present date changes nothing. */
function applyDateEdit(
  fields: ItemFields,
  { expiresAt, expirySource }: ItemEdit,
  { savedItem, purchaseIndex }: ItemEditContext,
): ItemFields {
  if (expirySource === 'suggested') {
    // The days that remained at freezing still limit the estimate.
    const inputs = {
      ...fields,
      originalExpiresAt: fields.frozenAt ? fields.originalExpiresAt : undefined,
    };
    return {
      ...inputs,
      expirySource,
      expiresAt: estimateExpiryDate(
        inputs,
        savedItem ? undefined : purchaseIndex,
      ),
    };
  }
  return expiresAt === undefined ||
    (expiresAt === fields.expiresAt && expirySource === undefined)
    ? fields
    : { ...fields, expiresAt, expirySource: expirySource ?? 'manual' };
}

/** Applies `edit`, and keeps the location, the event dates and the expiry date consistent with each other. */
export function applyStorageEdit(
  fields: ItemFields,
  edit: ItemEdit,
  context: ItemEditContext,
): ItemFields {
  const { isCorrection, expiresAt, expirySource, ...changes } = edit;
  const { location = fields.location } = changes;
  const { savedItem, currentDate } = context;
  const isTransfer = isFreezerTransfer(fields, { location });
  if (isTransfer && savedItem && !isFreezerTransfer(savedItem, { location })) {
    // Moving back before saving cancels the first move.
    const savedStorage = Object.fromEntries(
      STORAGE_FIELD_NAMES.map(fieldName => [fieldName, savedItem[fieldName]]),
    );
    return applyStorageEdit({ ...fields, ...savedStorage }, edit, context);
  }

  const effects = isTransfer
    ? getTransferDates(fields, edit, context)
    : getEventEffects(fields, { ...fields, ...changes });
  const movedFields: ItemFields = { ...fields, ...effects, ...changes };
  if (movedFields.location !== fields.location) {
    movedFields.locationId = changes.locationId;
  }
  const isEventEdit = EVENT_DATE_NAMES.some(
    dateName => movedFields[dateName] !== fields[dateName],
  );
  const editedFields = isEventEdit
    ? orderEventDates(movedFields, currentDate)
    : movedFields;
  const expiry = isEventEdit
    ? getExpiryAfterEvent(fields, editedFields)
    : getExpiryAfterEdit(editedFields, context);
  return applyDateEdit({ ...editedFields, ...expiry }, edit, context);
}
