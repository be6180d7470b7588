import takeRightWhile from 'lodash/takeRightWhile';
import { isMeasureUnit } from '../amounts/unitSpellings';
import {
  hasMarker,
  isPluralName,
  startsClause,
  type ItemPhrase,
} from './phrases';
import type { Phrase } from './types';

/** The items that a location or a date after them describes. */
interface DetailScope {
  targetItems: ItemPhrase[];
  /** Items that it may also describe: milk in "milk and bread in the freezer". */
  candidateItems: ItemPhrase[];
}

/** A longer clause is an enumeration, in which a detail belongs to the last item. */
const MAX_AMBIGUOUS_ITEM_COUNT = 3;

/** Returns the items since the last verb, sentence or line began. */
export function getLastClause(items: ItemPhrase[]): ItemPhrase[] {
  return items.slice(Math.max(0, items.findLastIndex(startsClause)));
}

/** Returns how many of the last `items` the wording of `detail` includes for certain. */
function countTargets(items: ItemPhrase[], detail: Phrase): number {
  const clauseItems = getLastClause(items);
  const { name, amount } = items[items.length - 1];
  const pieceCount =
    amount && !isMeasureUnit(amount.unitName) ? amount.value : 1;
  if (hasMarker(detail, 'universal')) {
    return clauseItems.length > 1 ? clauseItems.length : items.length;
  }
  if (hasMarker(detail, 'dual')) {
    // "Both" can mean the last item alone: "milk and two steaks, both in the freezer".
    return pieceCount === 2 ? 1 : 2;
  }
  const hasSeveralSubjects =
    hasMarker(detail, 'pluralReference') &&
    !isPluralName(name) &&
    pieceCount <= 1;
  if (!hasSeveralSubjects) {
    return 1;
  }
  const definiteItems = takeRightWhile(clauseItems, item =>
    hasMarker(item, 'definite'),
  );
  return Math.min(clauseItems.length, Math.max(2, definiteItems.length));
}

/** Returns which of `items`, which precede `detail` and are not empty, it describes. */
export function findScope(items: ItemPhrase[], detail: Phrase): DetailScope {
  const targetCount = countTargets(items, detail);
  const clauseItems = getLastClause(items);
  const lastItem = items[items.length - 1];
  const isOwnSubject =
    hasMarker(detail, 'singularReference') ||
    (hasMarker(lastItem, 'definite') && !hasMarker(clauseItems[0], 'definite'));
  const isAmbiguous =
    hasMarker(lastItem, 'coordination') &&
    !isOwnSubject &&
    !(hasMarker(detail, 'dual') && targetCount === 2) &&
    (clauseItems.length <= MAX_AMBIGUOUS_ITEM_COUNT ||
      hasMarker(detail, 'pluralReference'));
  return {
    targetItems: items.slice(-targetCount),
    candidateItems: isAmbiguous ? clauseItems.slice(0, -targetCount) : [],
  };
}
