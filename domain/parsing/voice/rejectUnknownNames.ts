import { hasMarker, isItem, markUnrecognized } from './phrases';
import type { Phrase } from './types';

/**
 * Marks an unknown name beside unrecognized words as unrecognized, unless an amount or "add" introduces it.
 * Any other unknown name remains an item, since no catalog lists every food.
 */
export function rejectUnknownNames(phrases: Phrase[]): Phrase[] {
  return phrases.map((phrase, index) => {
    const previousKind = phrases[index - 1]?.kind;
    const isRejected =
      isItem(phrase) &&
      !phrase.isKnownFood &&
      previousKind !== 'amount' &&
      !hasMarker(phrase, 'addition') &&
      [previousKind, phrases[index + 1]?.kind].includes('unrecognized');
    return isRejected ? markUnrecognized(phrase) : phrase;
  });
}
