import pick from 'lodash/pick';
import { getStorageProfile } from '../../shared/food/classifyFoodName';
import type { Item, ItemFields } from '../../shared/records/item';
import {
  appendHistoryEntry,
  convertToChangedValues,
  getChangedFields,
  type EditContext,
} from '../items/items';
import type { LocationFields } from '../items/locations';
import { getDaysLeft, MAX_EXPIRING_DAYS } from './expiry';
import { getRiskLevel } from './shelfLife';
import {
  applyStorageEdit,
  STORAGE_FIELD_NAMES,
  type ItemEdit,
} from './storageEdit';

export type StorageAction = 'freeze' | 'thaw' | 'open';

type StorageProposal = Pick<ItemFields, (typeof STORAGE_FIELD_NAMES)[number]>;

interface StorageConfirmation {
  action: StorageAction;
  /** The day on which it happened. Defaults to the current date. */
  actionDate?: string;
  /** The location that the user selected. Defaults to the proposed location. */
  destination?: LocationFields;
  /** The date that the user confirmed. Defaults to the proposed date. */
  expiresAt?: string | null;
}

export const STORAGE_HISTORY_ACTIONS = {
  freeze: 'frozen',
  thaw: 'thawed',
  open: 'opened',
} as const;

const ACTION_DATE_NAMES = {
  freeze: 'frozenAt',
  thaw: 'thawedAt',
  open: 'openedAt',
} as const;

function canFreeze(item: ItemFields, actionDate: string): boolean {
  // A sealed can bursts in the freezer, but its contents freeze well.
  const isOpenCan = item.categoryId === 'canned' && item.openedAt !== undefined;
  return (
    (isOpenCan || getStorageProfile(item.name, item.categoryId).isFreezable) &&
    item.thawedAt === undefined &&
    getDaysLeft(item.expiresAt, actionDate) >= 0
  );
}

export function isStorageActionAvailable(
  item: ItemFields,
  action: StorageAction,
  actionDate: string,
): boolean {
  const isFrozen = item.location === 'freezer';
  switch (action) {
    case 'freeze':
      return !isFrozen && canFreeze(item, actionDate);
    case 'thaw':
      return isFrozen;
    case 'open':
      return (
        !isFrozen &&
        item.openedAt === undefined &&
        item.categoryId !== 'non_food'
      );
  }
}

/** True for food that expires soon and can be frozen. */
export function shouldSuggestFreezing(
  item: ItemFields,
  currentDate: string,
): boolean {
  return (
    getDaysLeft(item.expiresAt, currentDate) <= MAX_EXPIRING_DAYS &&
    isStorageActionAvailable(item, 'freeze', currentDate)
  );
}

/** Returns the storage fields of `item` after `action`. The user confirms their location and expiry date. */
export function proposeStorageAction(
  item: ItemFields,
  action: StorageAction,
  currentDate: string,
  actionDate = currentDate,
  destination?: LocationFields,
): StorageProposal {
  const dateName = ACTION_DATE_NAMES[action];
  // A repeated action keeps its first date, so it cannot restart the shelf life.
  const edit: ItemEdit = {
    [dateName]: item[dateName] ?? actionDate,
    ...(action === 'thaw' && { location: 'fridge' }),
    ...destination,
  };
  return pick(
    applyStorageEdit(item, edit, { currentDate, savedItem: item }),
    STORAGE_FIELD_NAMES,
  );
}

export function applyStorageAction(
  item: Item,
  { action, actionDate, destination, expiresAt }: StorageConfirmation,
  currentDate: string,
  context: EditContext,
): Item {
  const updatedItem = {
    ...item,
    ...proposeStorageAction(item, action, currentDate, actionDate, destination),
  };
  if (expiresAt !== undefined && expiresAt !== updatedItem.expiresAt) {
    updatedItem.expiresAt = expiresAt;
    updatedItem.expirySource =
      expiresAt === item.expiresAt ? item.expirySource : 'manual';
  }
  return appendHistoryEntry(updatedItem, {
    ...context,
    action: STORAGE_HISTORY_ACTIONS[action],
    changedValues: convertToChangedValues(getChangedFields(item, updatedItem)),
  });
}

export function isExpiryExtended(
  previousFields: ItemFields,
  fields: ItemFields,
  currentDate: string,
): boolean {
  return (
    getDaysLeft(fields.expiresAt, currentDate) >
    getDaysLeft(previousFields.expiresAt, currentDate)
  );
}

/** True for high-risk food in a freezer, unless it is sold frozen. */
export function needsThawing(fields: ItemFields): boolean {
  return (
    fields.location === 'freezer' &&
    fields.categoryId !== 'frozen' &&
    getRiskLevel(fields) === 'high'
  );
}
