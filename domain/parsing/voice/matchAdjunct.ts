import { matchFood } from '../../../shared/food/foodIndex';
import { matchAmount } from './matchAmount';
import { matchKeyword } from './matchKeyword';
import { matchTerm } from './matchTerm';
import { PhraseSet } from './phraseSet';
import type { Words } from './types';

const ADJUNCT_OPENERS = new PhraseSet(
  'for, from, at, on, went to, been to, back from',
);
const ADJUNCT_MODIFIERS =
  new PhraseSet(`the, my, our, this, last, next, tonights,
  tomorrows, yesterdays, sunday, school, packed, trader, whole`);

const TRIP_OPENERS = new PhraseSet(
  'did, done, doing, finished, been, back, from, at, to, with, in',
);
const TRIP_DETERMINERS = new PhraseSet(
  'the, a, an, my, our, some, todays, this weeks',
);
const TRIP_MODIFIERS = new PhraseSet(
  'weekly, monthly, big, quick, food, grocery, online',
);
const TRIP_NOUNS = new PhraseSet(`shop, shops, shopping, shopping trip, store,
  supermarket, market, groceries, delivery, order, run, haul, trip, butcher,
  butchers, bakery, greengrocers, fishmongers`);

/**
 * Returns the end index of a prepositional phrase of purpose or origin, whose noun is not an item:
 * "for the curry", "from Costco".
 */
export function matchAdjunct(words: Words, index: number): number | undefined {
  const openerEndIndex = ADJUNCT_OPENERS.matchPhrase(words, index);
  if (openerEndIndex === undefined) {
    return undefined;
  }
  const nounIndex = ADJUNCT_MODIFIERS.skipPhrases(words, openerEndIndex);
  const hasNoun =
    nounIndex < words.length &&
    !matchKeyword(words, nounIndex) &&
    !matchAmount(words, nounIndex);
  return hasNoun ? matchTerm(words, nounIndex).endIndex : nounIndex;
}

/** Returns the end index of a mention of the purchase itself: "did the weekly shop", "our Ocado order". */
export function matchShoppingTrip(
  words: Words,
  startIndex: number,
): number | undefined {
  const determinerIndex = TRIP_OPENERS.skipPhrases(words, startIndex);
  const modifierIndex = TRIP_DETERMINERS.skipPhrases(words, determinerIndex);
  const nounIndex = TRIP_MODIFIERS.skipPhrases(words, modifierIndex);
  if (nounIndex === determinerIndex) {
    return undefined;
  }
  const canBeStoreName = !matchFood(words, nounIndex);
  return (
    TRIP_NOUNS.matchPhrase(words, nounIndex) ??
    (canBeStoreName
      ? TRIP_NOUNS.matchPhrase(
          words,
          TRIP_MODIFIERS.skipPhrases(words, nounIndex + 1),
        )
      : undefined)
  );
}
