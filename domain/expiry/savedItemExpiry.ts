import min from 'lodash/min';
import type { ItemFields } from '../../shared/records/item';
import {
  estimateExpiryDate,
  estimateOriginalExpiryDate,
} from './estimateExpiryDate';
import { getDaysLeft } from './expiry';

export type ExpiryFields = Pick<
  ItemFields,
  'expiresAt' | 'expirySource' | 'originalExpiresAt'
>;

/** The dates of the storage events: opening, freezing and thawing. */
export const EVENT_DATE_NAMES = ['openedAt', 'frozenAt', 'thawedAt'] as const;

export function isFreezerTransfer(
  item: Pick<ItemFields, 'location'>,
  { location }: Pick<ItemFields, 'location'>,
): boolean {
  return (item.location === 'freezer') !== (location === 'freezer');
}

function getOriginalDateAfterFreezing(
  fields: ItemFields,
): ItemFields['originalExpiresAt'] {
  const { frozenAt, expiresAt, originalExpiresAt } = fields;
  // A version 1 record lacks originalExpiresAt, but its date shows whether it had expired when it was frozen.
  const isEstimateTooEarly =
    originalExpiresAt === undefined &&
    frozenAt !== undefined &&
    getDaysLeft(expiresAt, frozenAt) >= 0 &&
    getDaysLeft(estimateOriginalExpiryDate(fields), frozenAt) < 0;
  return isEstimateTooEarly ? frozenAt : originalExpiresAt;
}

/** Returns the date that later estimates start from, and that clearing the event restores. */
function getOriginalDate(
  fields: ItemFields,
  isNewEvent: boolean,
): ItemFields['originalExpiresAt'] {
  const { expiresAt, originalExpiresAt } = fields;
  const isEstimate = fields.expirySource === 'suggested';
  if (fields.frozenAt || fields.thawedAt) {
    return getOriginalDateAfterFreezing(fields);
  }
  if (!isNewEvent && (isEstimate || originalExpiresAt !== undefined)) {
    return originalExpiresAt;
  }
  const isCatalogDate =
    isEstimate &&
    (fields.location === 'freezer' ||
      expiresAt === estimateOriginalExpiryDate(fields));
  return isCatalogDate ? undefined : expiresAt;
}

/** Returns the expiry of `editedFields`, in which an event date of `fields` is set, changed or cleared. */
export function getExpiryAfterEvent(
  fields: ItemFields,
  editedFields: ItemFields,
): ExpiryFields {
  const newDateNames = EVENT_DATE_NAMES.filter(
    dateName => editedFields[dateName] && !fields[dateName],
  );
  const originalExpiresAt = getOriginalDate(fields, newDateNames.length > 0);
  const hasEvent = EVENT_DATE_NAMES.some(dateName => editedFields[dateName]);
  if (!hasEvent) {
    const catalogDate = estimateExpiryDate({
      ...editedFields,
      originalExpiresAt: undefined,
    });
    const expiresAt =
      originalExpiresAt === undefined ? catalogDate : originalExpiresAt;
    return {
      expiresAt,
      expirySource: expiresAt === catalogDate ? 'suggested' : 'manual',
      originalExpiresAt: undefined,
    };
  }

  const estimatedDate = estimateExpiryDate({
    ...editedFields,
    originalExpiresAt,
  });
  // Opening and thawing never extend a date.
  const isCapped =
    newDateNames.length > 0 && !newDateNames.includes('frozenAt');
  const expiresAt = isCapped
    ? (min([estimatedDate, fields.expiresAt]) ?? null)
    : estimatedDate;
  return {
    expiresAt,
    expirySource:
      expiresAt === fields.expiresAt ? fields.expirySource : 'suggested',
    originalExpiresAt,
  };
}
