import sortBy from 'lodash/sortBy';
import type {
  Item,
  ItemFields,
  StorageLocation,
} from '../../shared/records/item';
import type { NamedLocation } from '../../shared/records/location';
import { getDaysLeft } from '../expiry/expiry';
import { getRiskLevel } from '../expiry/shelfLife';
import {
  isExpiryExtended,
  isStorageActionAvailable,
} from '../expiry/storageActions';
import {
  findTransferQuestion,
  type TransferQuestion,
} from '../expiry/storageEdit';
import { applyItemEdit } from '../items/itemEdit';
import { getItemLocation, type LocationOption } from '../items/locations';

export type MoveWarning = 'refrozen' | 'expired' | 'unfreezable' | 'unchilled';

export interface ItemMove {
  item: Item;
  movedFields: ItemFields;
  /** Present for a move that freezes or thaws the item. */
  transfer?: TransferQuestion;
  warning?: MoveWarning;
}

const CHILLED_LOCATIONS: StorageLocation[] = ['fridge', 'freezer'];

function findFreezingWarning(
  item: Item,
  currentDate: string,
): MoveWarning | undefined {
  if (isStorageActionAvailable(item, 'freeze', currentDate)) {
    return undefined;
  }
  if (item.thawedAt) {
    return 'refrozen';
  }
  return getDaysLeft(item.expiresAt, currentDate) < 0
    ? 'expired'
    : 'unfreezable';
}

function findMoveWarning(
  item: Item,
  location: StorageLocation,
  currentDate: string,
): MoveWarning | undefined {
  if (location === 'freezer' && item.location !== 'freezer') {
    return findFreezingWarning(item, currentDate);
  }
  const isNoLongerChilled =
    CHILLED_LOCATIONS.includes(item.location) &&
    !CHILLED_LOCATIONS.includes(location);
  return isNoLongerChilled && getRiskLevel(item) === 'high'
    ? 'unchilled'
    : undefined;
}

function proposeMove(
  item: Item,
  { location, locationId }: LocationOption,
  currentDate: string,
): ItemMove {
  const edit = { location, locationId };
  const movedFields = applyItemEdit(item, edit, {
    currentDate,
    savedItem: item,
  });
  const transfer = findTransferQuestion(item, edit, item);
  // A move is never a correction, so it cannot extend the date of thawed food.
  const keepsDate =
    transfer === 'refrozen' ||
    (item.thawedAt !== undefined &&
      isExpiryExtended(item, movedFields, currentDate));
  return {
    item,
    movedFields: keepsDate
      ? { ...movedFields, expiresAt: item.expiresAt }
      : movedFields,
    transfer,
    warning: findMoveWarning(item, location, currentDate),
  };
}

/** Returns the result of moving each item that is not already in `destination`. */
export function proposeMoves(
  items: Item[],
  destination: LocationOption,
  currentDate: string,
  locationsById: Record<string, NamedLocation>,
): ItemMove[] {
  return items
    .filter(
      item => getItemLocation(item, locationsById).key !== destination.key,
    )
    .map(item => proposeMove(item, destination, currentDate));
}

export function hasDateChange({ item, movedFields }: ItemMove): boolean {
  return movedFields.expiresAt !== item.expiresAt;
}

/** Orders `moves` for review: warnings, then changed dates, each with high-risk food first. */
export function sortMovesForReview(moves: ItemMove[]): ItemMove[] {
  return sortBy(moves, [
    move => move.warning === undefined,
    move => !hasDateChange(move),
    move => getRiskLevel(move.item) !== 'high',
  ]);
}
