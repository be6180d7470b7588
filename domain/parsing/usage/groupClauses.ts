import takeRightWhile from 'lodash/takeRightWhile';
import type { LocationFields } from '../../items/locations';
import { hasMarker, isItem } from '../voice/phrases';
import type { Phrase } from '../voice/types';
import type { UsageAction, UsageVerb, VerbClass } from './types';

/** One verb and what it applies to. */
export interface UsageClause {
  /** Absent in "all the chicken and one onion". */
  verb?: UsageVerb;
  /** Items, and amounts or "the rest" without a name. Empty when the object is a pronoun. */
  objects: Phrase[];
  source?: LocationFields;
  destination?: LocationFields;
  actionDate?: string;
}

/** Verbs that leave the action to a location or to a later verb. */
const NEUTRAL_CLASSES: (VerbClass | undefined)[] = [
  undefined,
  'move',
  'place',
  'throw',
];

function isObject(phrase: Phrase, nextPhrase: Phrase | undefined): boolean {
  if (!isItem(phrase)) {
    return phrase.kind === 'amount' || phrase.kind === 'remainder';
  }
  // An unknown name directly before a verb is its subject: "Sam ate the ham".
  const precedesVerb =
    nextPhrase?.kind === 'verb' && !nextPhrase.verb.isPostfix;
  return (
    phrase.isKnownFood ||
    phrase.amount !== undefined ||
    hasMarker(phrase, 'definite') ||
    !precedesVerb
  );
}

/** Returns the verb with which `phrase` starts a clause. "Bought", "there is" and "put" are markers of a phrase. */
function findClauseVerb(
  phrase: Phrase,
  { verb, objects }: UsageClause,
): UsageVerb | undefined {
  if (phrase.kind === 'verb') {
    const followsDish =
      verb?.verbClass === 'make' || verb?.verbClass === 'cook';
    return phrase.verb.verbClass !== 'ingredient' || followsDish
      ? phrase.verb
      : undefined;
  }
  // The location in "with the mince, leftovers in the freezer" is not that of the mince.
  if (
    isItem(phrase) &&
    phrase.name === 'Leftovers' &&
    objects.length > 0 &&
    !hasMarker(phrase, 'definite')
  ) {
    return { verbClass: 'none' };
  }
  if (hasMarker(phrase, 'placement', 'addition')) {
    return { verbClass: 'place' };
  }
  return hasMarker(phrase, 'purchase', 'possession')
    ? { verbClass: 'none' }
    : undefined;
}

/** Removes and returns the objects of `clause` that a verb after them describes. */
function extractSubjects({ verb, objects }: UsageClause): Phrase[] {
  if (!NEUTRAL_CLASSES.includes(verb?.verbClass)) {
    return objects.splice(-1);
  }
  const subjects = verb
    ? objects
    : takeRightWhile(objects, object => hasMarker(object, 'definite'));
  return objects.splice(-Math.max(1, subjects.length));
}

/** Moves the objects of a clause without an action to a following verb without objects: "milk finished". */
function mergeIncompleteClauses(clauses: UsageClause[]): UsageClause[] {
  const mergedClauses: UsageClause[] = [];
  for (const clause of clauses) {
    const previousClause = mergedClauses.at(-1);
    if (
      previousClause &&
      !previousClause.verb &&
      clause.verb &&
      clause.objects.length === 0
    ) {
      // "Soup I froze last week" describes new food.
      const isAdjectival = ['open', 'freeze', 'thaw', 'cook'].includes(
        clause.verb.verbClass,
      );
      mergedClauses.splice(-1, 1, {
        ...clause,
        verb: { ...clause.verb, isAdjectival },
        objects: previousClause.objects,
      });
    } else if (clause.verb || clause.objects.length > 0) {
      mergedClauses.push(clause);
    }
  }
  return mergedClauses;
}

/** Divides `phrases` at each verb. A date before the first verb applies to every clause. */
export function groupClauses(phrases: Phrase[]): UsageClause[] {
  const [firstPhrase] = phrases;
  const actionDate =
    firstPhrase?.kind === 'date' ? firstPhrase.dates.eventDate : undefined;
  const clauses: UsageClause[] = [{ objects: [] }];
  for (const [index, phrase] of phrases.entries()) {
    const previousClause = clauses[clauses.length - 1];
    const verb = findClauseVerb(phrase, previousClause);
    if (verb) {
      const objects = verb.isPostfix ? extractSubjects(previousClause) : [];
      // "In the bin" replaces "put" in "put the bread in the bin".
      if (verb.isPostfix && previousClause.objects.length === 0) {
        clauses.pop();
      }
      clauses.push({ verb, objects, actionDate });
    }
    const clause = clauses[clauses.length - 1];
    if (isObject(phrase, phrases[index + 1])) {
      clause.objects.push(phrase);
    } else if (phrase.kind === 'location') {
      clause[phrase.preposition === 'from' ? 'source' : 'destination'] =
        phrase.location;
    } else if (phrase.kind === 'date') {
      clause.actionDate = phrase.dates.eventDate;
    }
  }
  return mergeIncompleteClauses(clauses);
}

/** Returns what `clause` does to its objects, or undefined when it changes nothing. */
export function getClauseAction({
  verb,
  source,
  destination,
}: UsageClause): UsageAction | undefined {
  const verbClass = verb?.verbClass;
  if (
    source?.location === 'freezer' &&
    (verbClass === 'move' || verbClass === 'none')
  ) {
    return 'thaw';
  }
  if (destination && NEUTRAL_CLASSES.includes(verbClass)) {
    return destination.location === 'freezer' ? 'freeze' : undefined;
  }
  switch (verbClass) {
    case 'make':
    case 'move':
    case 'none':
      return undefined;
    case 'throw':
      return 'discard';
    case 'discard':
    case 'open':
    case 'freeze':
    case 'thaw':
      return verbClass;
    default:
      return 'use';
  }
}
