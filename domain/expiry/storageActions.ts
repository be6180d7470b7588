import min from 'lodash/min';
import { getCategory } from '../../shared/food/categories';
import type { Item, ItemFields } from '../../shared/records/item';
import { addDays } from '../../utils/dates';
import {
  appendHistoryEntry,
  convertToChangedValues,
  getChangedFields,
  type EditContext,
} from '../items/items';
import { getDaysLeft } from './expiry';
import { suggestSavedItemExpiryDate } from './savedItemExpiry';

export type StorageAction = 'freeze' | 'thaw' | 'open';

type StorageProposal = Pick<ItemFields, 'location' | 'expiresAt'>;

export const STORAGE_HISTORY_ACTIONS = {
  freeze: 'frozen',
  thaw: 'thawed',
  open: 'opened',
} as const;

export function isStorageActionAvailable(
  item: Item,
  action: StorageAction,
  currentDate: string,
): boolean {
  const isFrozen = item.location === 'freezer';
  switch (action) {
    case 'freeze':
      return (
        !isFrozen &&
        getCategory(item.categoryId).isFreezable &&
        getDaysLeft(item.expiresAt, currentDate) >= 0
      );
    case 'thaw':
      return isFrozen;
    case 'open':
      return !isFrozen && item.openedAt === undefined;
  }
}

// Opening never extends the expiry date.
function proposeOpening(item: Item, currentDate: string): StorageProposal {
  const { openedShelfDays, openedLocation = item.location } = getCategory(
    item.categoryId,
  );
  const openedExpiresAt =
    openedShelfDays === undefined
      ? item.expiresAt
      : addDays(currentDate, openedShelfDays);
  return {
    location: openedLocation,
    expiresAt: min([item.expiresAt, openedExpiresAt]) ?? null,
  };
}

/** Returns the location and expiry date that the user is asked to confirm. */
export function proposeStorageAction(
  item: Item,
  action: StorageAction,
  currentDate: string,
): StorageProposal {
  if (action === 'open') {
    return proposeOpening(item, currentDate);
  }
  const location = action === 'freeze' ? 'freezer' : 'fridge';
  return {
    location,
    expiresAt: suggestSavedItemExpiryDate(
      item,
      { ...item, location },
      currentDate,
    ),
  };
}

function getExpirySource(
  item: Item,
  proposedDate: string | null,
  confirmedDate: string,
): Item['expirySource'] {
  if (confirmedDate === item.expiresAt) {
    return item.expirySource;
  }
  return confirmedDate === proposedDate ? 'suggested' : 'manual';
}

/** Applies `action` with the expiry date that the user confirmed. */
export function applyStorageAction(
  item: Item,
  { action, expiresAt }: { action: StorageAction; expiresAt: string },
  currentDate: string,
  context: EditContext,
): Item {
  const proposal = proposeStorageAction(item, action, currentDate);
  const updatedItem: Item = {
    ...item,
    location: proposal.location,
    expiresAt,
    expirySource: getExpirySource(item, proposal.expiresAt, expiresAt),
    openedAt: action === 'open' ? currentDate : item.openedAt,
  };
  return appendHistoryEntry(updatedItem, {
    ...context,
    action: STORAGE_HISTORY_ACTIONS[action],
    changedValues: convertToChangedValues(getChangedFields(item, updatedItem)),
  });
}
