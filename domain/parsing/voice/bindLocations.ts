import type { StorageLocation } from '../../../shared/records/item';
import { extendItem, isItem, isSeparator } from './phrases';
import type { Phrase, PhraseOfKind } from './types';

/** Returns whether the location at `index` introduces the items after it. */
function isLeadingLocation(
  phrases: Phrase[],
  index: number,
  hasLeadingLocation: boolean,
): boolean {
  if (!phrases.slice(index + 1).some(isItem)) {
    return false;
  }
  if (!phrases.slice(0, index).some(isItem)) {
    return true;
  }
  const [previousPhrase, phrase, nextPhrase] = phrases.slice(
    index - 1,
    index + 2,
  );
  if (phrase.kind === 'location' && phrase.itemCount > 1) {
    return false;
  }
  if (previousPhrase.kind === 'comma') {
    return hasLeadingLocation || isItem(nextPhrase);
  }
  // A speaker who led with one location continues that way: "fridge milk freezer peas".
  return (
    isSeparator(previousPhrase) ||
    previousPhrase.kind === 'location' ||
    (hasLeadingLocation && isItem(nextPhrase))
  );
}

/** Sets the location of the last item and, for "both" or "all", of earlier items that have none. */
function bindTrailingLocation(
  phrases: Phrase[],
  locationPhrase: PhraseOfKind<'location'>,
): Phrase[] {
  const { location, itemCount } = locationPhrase;
  const lastItemIndex = phrases.findLastIndex(isItem);
  if (lastItemIndex === -1) {
    return [...phrases, locationPhrase];
  }
  const targetItems = phrases.filter(isItem).slice(-itemCount);
  return phrases.map((phrase, index) => {
    if (!isItem(phrase) || !targetItems.includes(phrase)) {
      return phrase;
    }
    return index === lastItemIndex
      ? extendItem(phrase, locationPhrase, { location })
      : { ...phrase, location: phrase.location ?? location };
  });
}

/** Binds each location to the item before it, or to the rest of the sentence when it leads. */
export function bindLocations(phrases: Phrase[]): Phrase[] {
  let boundPhrases: Phrase[] = [];
  let leadingLocation: StorageLocation | undefined;
  for (const [index, phrase] of phrases.entries()) {
    if (phrase.kind === 'sentenceEnd' && isItem(boundPhrases.at(-1))) {
      leadingLocation = undefined;
    }
    if (phrase.kind !== 'location') {
      boundPhrases.push(
        isItem(phrase) ? { ...phrase, location: leadingLocation } : phrase,
      );
    } else if (
      isLeadingLocation(phrases, index, leadingLocation !== undefined)
    ) {
      leadingLocation = phrase.location;
    } else {
      boundPhrases = bindTrailingLocation(boundPhrases, phrase);
    }
  }
  return boundPhrases;
}
