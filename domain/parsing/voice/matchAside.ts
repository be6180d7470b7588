import { matchAmount } from './matchAmount';
import { matchKeyword } from './matchKeyword';
import { matchTerm } from './matchTerm';
import { PhraseSet } from './phraseSet';
import type { Words } from './types';

const ASIDE_OPENERS = new PhraseSet(
  'for, from, at, on, went to, been to, back from',
);
const ASIDE_MODIFIERS = new PhraseSet(`the, my, our, this, last, next, tonights,
  tomorrows, yesterdays, sunday, school, packed, farmers, corner, grocery,
  trader, whole`);

/**
 * Returns the end index of a purpose or origin, whose noun is not an item:
 * "for the curry", "from Costco".
 */
export function matchAside(words: Words, index: number): number | undefined {
  const openerEndIndex = ASIDE_OPENERS.matchPhrase(words, index);
  if (openerEndIndex === undefined) {
    return undefined;
  }
  const nounIndex = ASIDE_MODIFIERS.skipPhrases(words, openerEndIndex);
  const hasNoun =
    nounIndex < words.length &&
    !matchKeyword(words, nounIndex) &&
    !matchAmount(words, nounIndex);
  return hasNoun ? matchTerm(words, nounIndex).endIndex : nounIndex;
}
