import sumBy from 'lodash/sumBy';
import {
  roundQuantity,
  subtractQuantity,
} from '../../../shared/amounts/quantity';
import type { Item } from '../../../shared/records/item';
import type { LocationFields } from '../../items/locations';
import { findNamedItems, findSuitableItems } from './findUsageItems';
import type { ParsedUsage, UsageAction, UsageStatement } from './types';
import { getRequestedQuantity } from './usageQuantity';

export interface UsageChange {
  item: Item;
  action: UsageAction;
  /** In `item.unit`. The changes of one item never add up to more than its quantity. */
  quantity: number;
  /** True when the sentence gave no amount, or one that does not convert to the item's unit. */
  isQuantityAssumed: boolean;
  /** Where frozen or thawed food goes, if the sentence says so. */
  destination?: LocationFields;
  /** The day of the action, if the sentence says so. */
  actionDate?: string;
}

export interface UnmatchedStatement extends Pick<
  UsageStatement,
  'name' | 'action'
> {
  /** `unavailable`: the food is at home, but is already open, is not frozen, or cannot be frozen. */
  reason: 'notFound' | 'unavailable';
}

export interface UsageMatch extends Pick<
  ParsedUsage,
  'leftovers' | 'unparsedText'
> {
  /** In spoken order, with at most one change per item and action. */
  changes: UsageChange[];
  unmatchedStatements: UnmatchedStatement[];
}

/** Opened or thawed food is still there to be used, discarded or frozen. */
function isPreparation(action: UsageAction): boolean {
  return action === 'open' || action === 'thaw';
}

function getAvailableQuantity(
  item: Item,
  action: UsageAction,
  changes: UsageChange[],
): number {
  const blockingChanges = changes.filter(
    change =>
      change.item === item &&
      (isPreparation(action) || !isPreparation(change.action)),
  );
  return subtractQuantity(item.quantity, sumBy(blockingChanges, 'quantity'));
}

/** Adds `newChange` to `changes`. It takes its quantity first from the part that the sentence opened or thawed. */
function recordChange(changes: UsageChange[], newChange: UsageChange): void {
  const itemChanges = changes.filter(({ item }) => item === newChange.item);
  const preparation = itemChanges.find(({ action }) => isPreparation(action));
  if (preparation && !isPreparation(newChange.action)) {
    preparation.quantity = subtractQuantity(
      preparation.quantity,
      newChange.quantity,
    );
  }
  const sameChange = itemChanges.find(
    ({ action }) => action === newChange.action,
  );
  if (sameChange) {
    sameChange.quantity = roundQuantity(
      sameChange.quantity + newChange.quantity,
    );
    sameChange.isQuantityAssumed ||= newChange.isQuantityAssumed;
  } else {
    changes.push(newChange);
  }
}

/** Applies `statement` to the first of `items` that has any quantity left, and to later ones as far as its amount needs. */
function allocateStatement(
  statement: UsageStatement,
  items: Item[],
  changes: UsageChange[],
): void {
  const { action, extent, destination, actionDate } = statement;
  let unallocatedShare = 1;
  for (const item of items) {
    const request = getRequestedQuantity(statement, item);
    const neededQuantity = roundQuantity(request.quantity * unallocatedShare);
    const quantity = Math.min(
      neededQuantity,
      getAvailableQuantity(item, action, changes),
    );
    if (quantity > 0) {
      recordChange(changes, {
        item,
        action,
        quantity,
        isQuantityAssumed: request.isAssumed,
        destination,
        actionDate,
      });
      if (extent.kind === 'amount' && quantity < neededQuantity) {
        unallocatedShare -= quantity / request.quantity;
      } else if (extent.kind !== 'everyItem') {
        return;
      }
    }
  }
}

/** Matches each statement of `usage` to the earliest-expiring suitable active items. It changes no item. */
export function matchUsage(
  { statements, leftovers, unparsedText }: ParsedUsage,
  items: Item[],
  currentDate: string,
): UsageMatch {
  const activeItems = items.filter(({ status }) => status === 'active');
  const changes: UsageChange[] = [];
  const unmatchedStatements: UnmatchedStatement[] = [];
  for (const statement of statements) {
    const { name, action, actionDate = currentDate } = statement;
    const namedItems = findNamedItems(statement, activeItems);
    const suitableItems = findSuitableItems(statement, namedItems, actionDate);
    allocateStatement(statement, suitableItems, changes);
    if (suitableItems.length === 0) {
      unmatchedStatements.push({
        name,
        action,
        reason: namedItems.length > 0 ? 'unavailable' : 'notFound',
      });
    }
  }
  return {
    changes: changes.filter(({ quantity }) => quantity > 0),
    unmatchedStatements,
    leftovers,
    unparsedText,
  };
}
