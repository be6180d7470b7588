import type { Amount, ItemFields } from '../../../shared/records/item';
import type { StorageAction } from '../../expiry/storageActions';
import type { LocationFields } from '../../items/locations';

export type UsageAction = 'use' | 'discard' | StorageAction;

export type VerbClass =
  | UsageAction
  | 'finish' // uses all of an item
  | 'make' // names a dish
  | 'cook' // names a dish or an ingredient
  | 'ingredient' // "with", after a dish
  | 'throw' // discards, unless a location follows
  | 'move' // needs a location: "took", "moved"
  | 'place' // like `move`, but is also said of new food: "put"
  | 'none'; // changes nothing: "bought", "didn't use"

export interface UsageVerb {
  verbClass: VerbClass;
  /** Whether it follows its food: "is finished". */
  isPostfix?: boolean;
  /** Whether it can also describe new food: "opened pesto". */
  isAdjectival?: boolean;
}

/** How much of a food a statement covers. */
export type UsageExtent =
  | { kind: 'amount'; amount: Amount; hasUnit: boolean }
  /** A share of one item; 1 is all of it. */
  | { kind: 'fraction'; fraction: number }
  | { kind: 'everyItem' | 'some' | 'unspecified' };

export interface UsageStatement {
  action: UsageAction;
  name: string;
  extent: UsageExtent;
  /** Where the food was, if the sentence says so. */
  sourceLocation?: LocationFields;
  /** Where frozen or thawed food goes, if the sentence says so. */
  destination?: LocationFields;
  /** The day of the action, if the sentence says so. */
  actionDate?: string;
}

export interface ParsedUsage {
  statements: UsageStatement[];
  dishName?: string;
  /** The fields that the sentence gives for the leftovers of the dish. */
  leftovers?: Partial<ItemFields>;
  /** The foods for which the sentence gives no action. */
  unparsedText: string;
}
