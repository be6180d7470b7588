import { getCategory } from '../../shared/food/categories';
import type { Item, ItemFields } from '../../shared/records/item';
import {
  addDays,
  getEarlierDate,
  getLaterDate,
  getLocalDate,
} from '../../utils/dates';
import { getDaysLeft, getShelfDays } from './expiry';

/** The fields that a suggested expiry date depends on. */
type StorageFields = Pick<
  ItemFields,
  'categoryId' | 'location' | 'purchasedAt'
>;

export function isFreezerTransfer(
  item: StorageFields,
  { location }: Pick<ItemFields, 'location'>,
): boolean {
  return (item.location === 'freezer') !== (location === 'freezer');
}

function findLastFreezerTransferDate(item: Item): string | undefined {
  const entry = item.history.findLast(
    ({ action }) => action === 'frozen' || action === 'thawed',
  );
  return entry && getLocalDate(entry.occurredAt);
}

function calculateExpiryDate(
  { categoryId, location, purchasedAt }: StorageFields,
  freezerTransferDate: string | undefined,
  openedAt: string | undefined,
): string {
  const { thawedShelfDays, openedShelfDays } = getCategory(categoryId);
  const startDate = getLaterDate(
    purchasedAt,
    freezerTransferDate ?? purchasedAt,
  );
  let expiresAt = addDays(startDate, getShelfDays(categoryId, location));
  if (location === 'freezer') {
    return expiresAt;
  }
  if (freezerTransferDate !== undefined && thawedShelfDays !== undefined) {
    expiresAt = getEarlierDate(expiresAt, addDays(startDate, thawedShelfDays));
  }
  if (openedAt !== undefined && openedShelfDays !== undefined) {
    expiresAt = getEarlierDate(
      expiresAt,
      addDays(getLaterDate(startDate, openedAt), openedShelfDays),
    );
  }
  return expiresAt;
}

/**
 * Suggests the expiry date of `savedItem` once it has `editedFields`.
 * A move into or out of the freezer counts from `currentDate`, unless the item has already expired.
 */
export function suggestSavedItemExpiryDate(
  savedItem: Item,
  editedFields: StorageFields,
  currentDate: string,
): string | null {
  const isSameFood =
    editedFields.categoryId === savedItem.categoryId &&
    editedFields.purchasedAt === savedItem.purchasedAt;
  const isExpired = getDaysLeft(savedItem.expiresAt, currentDate) < 0;
  if (
    isSameFood &&
    (isExpired || editedFields.location === savedItem.location)
  ) {
    return savedItem.expiresAt;
  }
  if (!isFreezerTransfer(savedItem, editedFields)) {
    return calculateExpiryDate(
      editedFields,
      findLastFreezerTransferDate(savedItem),
      savedItem.openedAt,
    );
  }
  return isExpired
    ? savedItem.expiresAt
    : calculateExpiryDate(editedFields, currentDate, savedItem.openedAt);
}
