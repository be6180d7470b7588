import { findScope, getLastClause } from './findScope';
import {
  CLAUSE_MARKERS,
  hasBackReference,
  hasMarker,
  isItem,
  markUnrecognized,
  prependToItem,
  startsClause,
  type ItemPhrase,
} from './phrases';
import type { Phrase, PhraseOfKind, SpokenDates } from './types';

type DatePhrase = PhraseOfKind<'date'>;

export function isUndatedEvent(
  phrase: Phrase | undefined,
): phrase is DatePhrase {
  return phrase?.kind === 'date' && phrase.dates.undatedEventName !== undefined;
}

/** Merges a state into the name directly after it: "opened pesto", but not "the milk is open eggs". */
export function bindStateAdjectives(phrases: Phrase[]): Phrase[] {
  const boundPhrases: Phrase[] = [];
  for (const phrase of phrases) {
    const previousPhrase = boundPhrases.at(-1);
    if (
      isItem(phrase) &&
      isUndatedEvent(previousPhrase) &&
      !hasBackReference(previousPhrase)
    ) {
      boundPhrases.splice(
        -1,
        1,
        prependToItem(phrase, previousPhrase, { dates: previousPhrase.dates }),
      );
    } else {
      boundPhrases.push(phrase);
    }
  }
  return boundPhrases;
}

/** Reads a date without a cue as an expiry when the date before it is one: "ham expires on Monday and milk on Friday". */
export function resolveElidedCues(phrases: Phrase[]): Phrase[] {
  let previousDates: SpokenDates = {};
  return phrases.map(phrase => {
    if (phrase.kind !== 'date') {
      // A new verb supplies its own meaning: "and I bought milk on Friday".
      const hasVerb =
        hasMarker(phrase, ...CLAUSE_MARKERS) ||
        (isItem(phrase) && phrase.dates);
      previousDates = hasVerb ? {} : previousDates;
      return phrase;
    }
    const dates =
      phrase.futureDate && previousDates.expiresAt
        ? { ...previousDates, expiresAt: phrase.futureDate }
        : phrase.dates;
    previousDates = dates;
    return { ...phrase, dates };
  });
}

/** Returns false when `item` already has such a date, or lacks the event that "on Monday" would date. */
function canTakeDates(
  { dates: itemDates = {} }: ItemPhrase,
  dates: SpokenDates,
): boolean {
  const needsEvent =
    dates.eventDate !== undefined && dates.purchasedAt === undefined;
  return (
    Object.keys(dates).every(dateName => !(dateName in itemDates)) &&
    (!needsEvent || itemDates.undatedEventName !== undefined)
  );
}

function assignDates(items: ItemPhrase[], { dates }: DatePhrase): void {
  for (const item of items) {
    item.dates = { ...dates, ...item.dates };
  }
}

function bindTrailingDate(
  precedingItems: ItemPhrase[],
  datePhrase: DatePhrase,
): void {
  const clauseItems = getLastClause(precedingItems);
  if (datePhrase.dates.purchasedAt && hasMarker(clauseItems[0], 'purchase')) {
    assignDates(clauseItems, datePhrase);
    return;
  }
  const { targetItems, candidateItems } = findScope(precedingItems, datePhrase);
  assignDates(targetItems, datePhrase);
  for (const item of candidateItems) {
    item.candidateExpiresAt ??= datePhrase.dates.expiresAt ?? undefined;
  }
}

/**
 * Merges each date into the items before it, or else into the item after it.
 * A purchase date that leads covers its clause: "yesterday I bought ham and milk".
 */
export function bindDates(phrases: Phrase[]): Phrase[] {
  const boundPhrases: Phrase[] = [];
  // The items since the last date. They are copies, which the helpers above modify.
  let undatedItems: ItemPhrase[] = [];
  let lastItem: ItemPhrase | undefined;
  let leadingDate: DatePhrase | undefined;
  phrases.forEach((phrase, index) => {
    if (isItem(phrase)) {
      const isInScope =
        phrases[index - 1] === leadingDate ||
        (leadingDate?.dates.purchasedAt && !startsClause(phrase));
      leadingDate = isInScope ? leadingDate : undefined;
      lastItem = {
        ...phrase,
        dates: { ...leadingDate?.dates, ...phrase.dates },
      };
      undatedItems.push(lastItem);
      boundPhrases.push(lastItem);
      return;
    }
    if (phrase.kind !== 'date') {
      boundPhrases.push(phrase);
      return;
    }
    const nextPhrase = phrases[index + 1];
    const canLead =
      isItem(nextPhrase) && canTakeDates(nextPhrase, phrase.dates);
    const mustLead =
      canLead &&
      hasMarker(phrase, 'boundary', 'coordination') &&
      !hasBackReference(phrase);
    if (!mustLead && lastItem && canTakeDates(lastItem, phrase.dates)) {
      bindTrailingDate(
        undatedItems.length > 0 ? undatedItems : [lastItem],
        phrase,
      );
    } else if (canLead) {
      leadingDate = phrase;
    } else {
      boundPhrases.push(markUnrecognized(phrase));
    }
    undatedItems = [];
  });
  return boundPhrases;
}
