import {
  convertToStoredAmount,
  isStorableAmount,
} from '../../../shared/amounts/units';
import { parseFoodName } from '../../../shared/food/parseFoodName';
import type { ItemFields, StorageLocation } from '../../../shared/records/item';
import type { NamedLocation } from '../../../shared/records/location';
import { getDateOrder } from '../../../shared/region';
import { applyCorrections } from '../voice/applyCorrections';
import { matchDatePhrase } from '../voice/matchDatePhrase';
import { findLongestMatch } from '../voice/matches';
import { hasMarker, isItem, type ItemPhrase } from '../voice/phrases';
import { readPhrases } from '../voice/readPhrases';
import { tokenizeTranscript } from '../voice/tokenize';
import type { Phrase, PhraseMatcher, SpokenAmount } from '../voice/types';
import {
  getClauseAction,
  groupClauses,
  type UsageClause,
} from './groupClauses';
import {
  createUsageLocationMatcher,
  matchUsagePhrase,
} from './matchUsagePhrase';
import type {
  ParsedUsage,
  UsageAction,
  UsageExtent,
  UsageStatement,
} from './types';

const WHOLE_ITEM: UsageExtent = { kind: 'fraction', fraction: 1 };
const DESTINATION_KINDS: Partial<Record<UsageAction, StorageLocation>> = {
  freeze: 'freezer',
  thaw: 'fridge',
};
const LEFTOVER_NAME_PATTERN = /^left ?overs?\b/i;

function readClauses(
  text: string,
  currentDate: string,
  locale: string,
  namedLocations?: NamedLocation[],
): UsageClause[] {
  const dateOptions = { currentDate, dateOrder: getDateOrder(locale) };
  const matchLocation = createUsageLocationMatcher(namedLocations);
  const matchPhrase: PhraseMatcher = (words, index) => {
    const usageMatch = matchUsagePhrase(words, index);
    const dateMatch = matchDatePhrase(words, index, dateOptions);
    // "Use by Friday" and "out of the freezer" are not verbs, but "opened yesterday" and "froze it" start with one.
    const isExpiry =
      dateMatch?.value.kind === 'date' && 'expiresAt' in dateMatch.value.dates;
    const locationMatch = matchLocation(words, index);
    const isSource =
      locationMatch?.value.kind === 'location' &&
      locationMatch.value.preposition === 'from';
    return usageMatch?.value.kind === 'verb' && !isExpiry && !isSource
      ? usageMatch
      : findLongestMatch([locationMatch, usageMatch, dateMatch]);
  };
  return groupClauses(
    applyCorrections(readPhrases(tokenizeTranscript(text), [matchPhrase])),
  );
}

/** Returns the dish in "made curry", and in "cooked a curry with", but not in "cooked the chicken with". */
function findDish(
  { verb, objects }: UsageClause,
  nextClause?: UsageClause,
): ItemPhrase | undefined {
  const item = objects.find(isItem);
  const isCookedDish =
    item &&
    verb?.verbClass === 'cook' &&
    nextClause?.verb?.verbClass === 'ingredient' &&
    !hasMarker(item, 'definite') &&
    parseFoodName(item.name).food.kind === 'dish';
  return verb?.verbClass === 'make' || isCookedDish ? item : undefined;
}

function getSpokenAmount(object: Phrase | undefined): SpokenAmount | undefined {
  return object && 'amount' in object ? object.amount : undefined;
}

function getExtent(
  object: Phrase,
  clause: UsageClause,
  locale: string,
): UsageExtent {
  const amount = getSpokenAmount(object);
  if (amount) {
    return amount.isProportion
      ? { kind: 'fraction', fraction: amount.value }
      : {
          kind: 'amount',
          amount: convertToStoredAmount(amount, locale),
          hasUnit: amount.hasUnit,
        };
  }
  if (hasMarker(object, 'universal', 'dual')) {
    return { kind: 'everyItem' };
  }
  if (hasMarker(object, 'partitive')) {
    return { kind: 'some' };
  }
  const action = getClauseAction(clause);
  const isWholeItem =
    action === 'use'
      ? clause.verb?.verbClass === 'finish' ||
        hasMarker(object, 'definite') ||
        object.kind === 'remainder'
      : action !== 'open';
  return isWholeItem ? WHOLE_ITEM : { kind: 'unspecified' };
}

/** Resolves "it" or "half" against the previous statement: "opened a tin of beans and used half" is half a tin. */
function getRelativeExtent(
  extent: UsageExtent | undefined,
  previous: UsageStatement,
): UsageExtent {
  const isPrepared = previous.action === 'open' || previous.action === 'thaw';
  if (
    extent?.kind === 'fraction' &&
    isPrepared &&
    previous.extent.kind === 'amount'
  ) {
    const { amount } = previous.extent;
    return {
      ...previous.extent,
      amount: { ...amount, quantity: amount.quantity * extent.fraction },
    };
  }
  return extent ?? previous.extent;
}

/** Returns the statement about `object`. Without a name, or as a pronoun (undefined), it refers to `previous`. */
function createStatement(
  object: Phrase | undefined,
  clause: UsageClause,
  previous: UsageStatement | undefined,
  locale: string,
): UsageStatement | undefined {
  const action = getClauseAction(clause);
  if (!action) {
    return undefined;
  }
  const { source, actionDate } = clause;
  const destination =
    clause.destination?.location === DESTINATION_KINDS[action]
      ? clause.destination
      : undefined;
  if (isItem(object)) {
    const isMove = action === 'freeze' || action === 'thaw';
    const sourceLocation = isMove ? source : (source ?? clause.destination);
    return {
      action,
      name: object.name,
      extent: getExtent(object, clause, locale),
      sourceLocation,
      destination,
      actionDate,
    };
  }
  // "The ham went off so I threw it out" is one statement.
  if (!previous || (!object && previous.action === action)) {
    return undefined;
  }
  const extent = getRelativeExtent(
    object && getExtent(object, clause, locale),
    previous,
  );
  return { action, name: previous.name, extent, destination, actionDate };
}

/** Returns whether `object` is what remains of the meal in `usage`, and not food from the inventory. */
function isNewLeftovers(
  object: Phrase | undefined,
  clause: UsageClause,
  usage: ParsedUsage,
): boolean {
  const action = getClauseAction(clause);
  const isStored = action === undefined || action === 'freeze';
  if (isItem(object)) {
    const followsMeal =
      usage.dishName !== undefined || usage.statements.length > 0;
    const isBareNoun =
      /^leftovers$/i.test(object.name) && !hasMarker(object, 'definite');
    return (
      followsMeal &&
      LEFTOVER_NAME_PATTERN.test(object.name) &&
      (isStored || isBareNoun)
    );
  }
  // "The rest" after "half the chicken" is chicken.
  const previousExtent = usage.statements.at(-1)?.extent;
  const followsShare =
    previousExtent?.kind === 'fraction' && previousExtent.fraction < 1;
  const isPortion = getSpokenAmount(object)?.unitName === 'portion';
  const hasDestination =
    action === 'freeze' || clause.destination !== undefined;
  return (
    usage.dishName !== undefined &&
    isStored &&
    (isPortion || (hasDestination && !followsShare))
  );
}

function getLeftoverFields(
  object: Phrase | undefined,
  clause: UsageClause,
  locale: string,
): Partial<ItemFields> {
  const amount = getSpokenAmount(object);
  const hasAmount =
    amount && !amount.isProportion && isStorableAmount(amount, locale);
  return {
    ...(getClauseAction(clause) === 'freeze' && { location: 'freezer' }),
    ...clause.destination,
    ...(hasAmount && convertToStoredAmount(amount, locale)),
  };
}

/**
 * Parses a sentence about using food: "used two onions, threw out the lettuce, froze half the mince".
 * Food without a verb is used. It does not need punctuation and never throws.
 */
export function parseUsage(
  text: string,
  currentDate: string,
  locale: string,
  namedLocations?: NamedLocation[],
): ParsedUsage {
  const clauses = readClauses(text, currentDate, locale, namedLocations);
  const usage: ParsedUsage = { statements: [], unparsedText: '' };
  const unparsedNames: string[] = [];
  clauses.forEach((clause, clauseIndex) => {
    const dish = findDish(clause, clauses[clauseIndex + 1]);
    usage.dishName ??= dish?.name;
    const objects = clause.objects.length > 0 ? clause.objects : [undefined];
    for (const object of objects) {
      if (isNewLeftovers(object, clause, usage)) {
        usage.leftovers = {
          ...usage.leftovers,
          ...getLeftoverFields(object, clause, locale),
        };
        continue;
      }
      const statement = createStatement(
        object,
        clause,
        usage.statements.at(-1),
        locale,
      );
      if (statement) {
        usage.statements.push(statement);
      } else if (isItem(object) && object !== dish) {
        unparsedNames.push(object.name);
      }
    }
  });
  return { ...usage, unparsedText: unparsedNames.join(', ') };
}

/**
 * Returns whether `text` is about using food rather than adding it. Its first clause after any dish decides.
 * "An open jar of pesto" and "I put the chicken in the freezer" add food.
 */
export function isUsageSentence(
  text: string,
  currentDate: string,
  locale: string,
): boolean {
  const clause = readClauses(text, currentDate, locale).find(
    ({ verb, objects }) => verb?.verbClass !== 'make' && objects.some(isItem),
  );
  if (!clause?.verb || !getClauseAction(clause)) {
    return false;
  }
  const { verbClass, isAdjectival } = clause.verb;
  return (
    verbClass !== 'place' &&
    (!isAdjectival || hasMarker(clause.objects[0], 'definite'))
  );
}
