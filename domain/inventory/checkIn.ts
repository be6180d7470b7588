import type { Item } from '../../shared/records/item';
import { getExpiryState, proposeStillGood } from '../expiry/expiryState';
import {
  editItem,
  markItemDiscarded,
  markItemUsed,
  type EditContext,
} from '../items/items';
import { groupItems, type ItemGroup } from './inventoryGroups';

export type CheckInChoice = 'used' | 'discarded' | 'stillGood';

const CHECK_IN_GROUP_KEYS = [
  'useBy',
  'highRisk',
  'dated',
  'estimated',
] as const;

export type CheckInGroupKey = (typeof CHECK_IN_GROUP_KEYS)[number];

/** Returns whether `item` exists, is active and has expired. */
export function isCheckInDue(
  item: Item | undefined,
  currentDate: string,
): boolean {
  return (
    item?.status === 'active' &&
    item.expiresAt !== null &&
    item.expiresAt < currentDate
  );
}

export function listCheckInChoices(
  item: Item,
  currentDate: string,
): CheckInChoice[] {
  if (!isCheckInDue(item, currentDate)) {
    return [];
  }
  return getExpiryState(item, currentDate).canBeStillGood
    ? ['used', 'discarded', 'stillGood']
    : ['used', 'discarded'];
}

export function applyCheckInChoice(
  item: Item,
  choice: CheckInChoice,
  currentDate: string,
  context: EditContext,
): Item {
  switch (choice) {
    case 'used':
      return markItemUsed(item, context);
    case 'discarded':
      return markItemDiscarded(item, context);
    case 'stillGood':
      return editItem(item, proposeStillGood(item, currentDate), context);
  }
}

/** Unsafe food is in `useBy`, or in `highRisk` when its date is an estimate or a best-before date. */
export function groupCheckInItems(
  expiredItems: Item[],
  currentDate: string,
): ItemGroup<CheckInGroupKey>[] {
  return groupItems(expiredItems, CHECK_IN_GROUP_KEYS, item => {
    const { isUnsafe, isEstimate, expiryKind } = getExpiryState(
      item,
      currentDate,
    );
    if (isUnsafe) {
      return expiryKind === 'useBy' && !isEstimate ? 'useBy' : 'highRisk';
    }
    return isEstimate ? 'estimated' : 'dated';
  });
}
