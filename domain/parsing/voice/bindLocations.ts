import findIndex from 'lodash/findIndex';
import {
  classifyFoodName,
  getUsualLocation,
} from '../../../shared/food/classifyFoodName';
import type { StorageLocation } from '../../../shared/records/item';
import type { LocationFields } from '../../items/locations';
import { findScope, getLastClause } from './findScope';
import {
  hasBackReference,
  hasMarker,
  isItem,
  isSeparator,
  startsClause,
  type ItemPhrase,
} from './phrases';
import type { Phrase, PhraseOfKind } from './types';

type LocationPhrase = PhraseOfKind<'location'>;

/** A location that was spoken before its items. */
interface LeadingScope {
  location: LocationFields;
  /** Whether it is alone on its line, and so covers the lines below it. */
  isHeading: boolean;
  itemCount: number;
  /** True once a new clause may have left the location. */
  isUncertain: boolean;
}

function isPlausibleLocation(name: string, location: StorageLocation): boolean {
  const { storage, categoryId } = classifyFoodName(name);
  if (
    location === 'fridge' ||
    location === getUsualLocation(name, categoryId)
  ) {
    return true;
  }
  return location === 'freezer'
    ? storage.isFreezable
    : storage.riskLevel === 'low';
}

/** Flags `item`, which keeps its usual location, when `candidate` is a plausible alternative. */
function flagAlternativeLocation(
  item: ItemPhrase,
  candidate: LocationFields,
): void {
  const { name } = item;
  const isUsual =
    !candidate.locationId &&
    candidate.location ===
      getUsualLocation(name, classifyFoodName(name).categoryId);
  if (
    !item.location &&
    !isUsual &&
    isPlausibleLocation(name, candidate.location)
  ) {
    item.uncertainFields = ['location'];
  }
}

function hasStorageVerb(phrase: Phrase | undefined): boolean {
  return isItem(phrase) && hasMarker(phrase, 'placement', 'possession');
}

/** Returns whether the clause after `locationIndex` has a verb but no location: "I put chicken and peas". */
function precedesUnlocatedClause(
  phrases: Phrase[],
  locationIndex: number,
): boolean {
  if (!hasStorageVerb(phrases[locationIndex + 1])) {
    return false;
  }
  const endIndex = findIndex(
    phrases,
    phrase => phrase.kind === 'location' || startsClause(phrase),
    locationIndex + 2,
  );
  return (
    phrases[endIndex]?.kind !== 'location' ||
    isSeparator(phrases[endIndex - 1]) ||
    hasStorageVerb(phrases[endIndex + 1])
  );
}

/** Returns whether the verb of the last clause of `items` takes `locationPhrase`: "put … in", "add … to". */
function completesPlacement(
  items: ItemPhrase[],
  { preposition }: LocationPhrase,
): boolean {
  const [firstItem] = getLastClause(items);
  return (
    !firstItem.location &&
    (hasMarker(firstItem, 'placement') ||
      (hasMarker(firstItem, 'addition') && preposition === 'to'))
  );
}

/** Returns whether the location at `index`, which has items on both sides, introduces those after it. */
function isLeadingLocation(
  phrases: Phrase[],
  index: number,
  hasLeadingScope: boolean,
): boolean {
  const previousPhrase = phrases[index - 1];
  const precedesItem = isItem(phrases[index + 1]);
  if (hasBackReference(phrases[index])) {
    return false;
  }
  if (previousPhrase.kind === 'comma') {
    return (
      precedesItem || (hasLeadingScope && phrases[index + 1].kind === 'comma')
    );
  }
  return (
    isSeparator(previousPhrase) ||
    hasMarker(phrases[index], 'sequence') ||
    precedesUnlocatedClause(phrases, index) ||
    // A speaker who led with one location continues that way: "fridge milk freezer peas".
    (hasLeadingScope && precedesItem)
  );
}

function bindTrailingLocation(
  items: ItemPhrase[],
  locationPhrase: LocationPhrase,
): void {
  const { location } = locationPhrase;
  const { targetItems, candidateItems } = completesPlacement(
    items,
    locationPhrase,
  )
    ? { targetItems: getLastClause(items), candidateItems: [] }
    : findScope(items, locationPhrase);
  for (const item of targetItems) {
    item.location = location;
    item.uncertainFields = undefined;
  }
  candidateItems.forEach(item => flagAlternativeLocation(item, location));
}

/** Returns the scope that applies to `phrase`, or undefined when `phrase` ends it. */
function advanceScope(
  scope: LeadingScope,
  phrase: Phrase,
): LeadingScope | undefined {
  if (scope.itemCount === 0) {
    return isItem(phrase) ? { ...scope, itemCount: 1 } : scope;
  }
  if (
    phrase.kind === 'sentenceEnd' ||
    (phrase.kind === 'lineBreak' && !scope.isHeading) ||
    hasMarker(phrase, 'purchase')
  ) {
    return undefined;
  }
  const mayLeaveScope =
    hasMarker(phrase, 'sequence', 'possession') &&
    !hasMarker(phrase, 'placement');
  return isItem(phrase)
    ? {
        ...scope,
        itemCount: scope.itemCount + 1,
        isUncertain: scope.isUncertain || mayLeaveScope,
      }
    : scope;
}

function applyScope(
  item: ItemPhrase,
  { location, isHeading, itemCount, isUncertain }: LeadingScope,
): void {
  if (isUncertain) {
    flagAlternativeLocation(item, location);
    return;
  }
  item.location = location;
  if (
    !isHeading &&
    itemCount > 1 &&
    !isPlausibleLocation(item.name, location.location)
  ) {
    item.uncertainFields = ['location'];
  }
}

/** Binds each location to the items before it, or to those after it when it leads. */
export function bindLocations(phrases: Phrase[]): Phrase[] {
  const lastItemIndex = phrases.findLastIndex(isItem);
  const boundPhrases: Phrase[] = [];
  // The items since the last location. They are copies, which the helpers above modify.
  let items: ItemPhrase[] = [];
  let scope: LeadingScope | undefined;
  phrases.forEach((phrase, index) => {
    scope &&= advanceScope(scope, phrase);
    if (isItem(phrase)) {
      const item = { ...phrase };
      if (scope) {
        applyScope(item, scope);
      }
      items.push(item);
      boundPhrases.push(item);
      return;
    }
    if (
      phrase.kind !== 'location' ||
      (items.length === 0 && index > lastItemIndex)
    ) {
      boundPhrases.push(phrase);
      return;
    }
    const isLeading =
      items.length === 0 ||
      (index < lastItemIndex &&
        !completesPlacement(items, phrase) &&
        isLeadingLocation(phrases, index, scope !== undefined));
    if (!isLeading) {
      bindTrailingLocation(items, phrase);
    } else {
      // "Eggs in the freezer I have peas" has two readings; "I put" needs the location.
      if (
        isItem(phrases[index - 1]) &&
        hasMarker(phrases[index + 1], 'possession')
      ) {
        flagAlternativeLocation(items[items.length - 1], phrase.location);
      }
      const isHeading = ['lineBreak', 'sentenceEnd'].includes(
        phrases[index + 1].kind,
      );
      scope = {
        location: phrase.location,
        isHeading,
        itemCount: 0,
        isUncertain: false,
      };
    }
    items = [];
  });
  return boundPhrases;
}
