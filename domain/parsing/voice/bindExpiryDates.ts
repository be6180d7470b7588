import { extendItem, isItem } from './phrases';
import type { Phrase } from './types';

/** Merges each date into the item before it, or else into the item directly after it. */
export function bindExpiryDates(phrases: Phrase[]): Phrase[] {
  const boundPhrases: Phrase[] = [];
  for (const phrase of phrases) {
    const previousPhrase = boundPhrases.at(-1);
    const itemIndex =
      phrase.kind === 'expiry' ? boundPhrases.findLastIndex(isItem) : -1;
    const item = boundPhrases[itemIndex];
    if (phrase.kind === 'expiry' && isItem(item) && !item.expiresAt) {
      boundPhrases[itemIndex] = extendItem(item, phrase, {
        expiresAt: phrase.expiresAt,
      });
    } else if (isItem(phrase) && previousPhrase?.kind === 'expiry') {
      boundPhrases.splice(
        -1,
        1,
        extendItem(phrase, previousPhrase, {
          expiresAt: previousPhrase.expiresAt,
        }),
      );
    } else {
      boundPhrases.push(phrase);
    }
  }
  return boundPhrases;
}
