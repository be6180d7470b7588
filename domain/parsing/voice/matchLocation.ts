import type { StorageLocation } from '../../../shared/records/item';
import { PhraseSet } from './phraseSet';
import type { Match, Words } from './types';

interface SpokenLocation {
  location: StorageLocation;
  /** How many preceding items the location applies to. */
  itemCount: number;
}

const LOCATION_NAMES: [StorageLocation, PhraseSet][] = [
  [
    'freezer',
    new PhraseSet('freezer, deep freeze, deep freezer, fridge freezer'),
  ],
  [
    'fridge',
    new PhraseSet(
      'fridge, frig, refrigerator, icebox, crisper, chiller, veg drawer, vegetable drawer, salad drawer',
    ),
  ],
  [
    'pantry',
    new PhraseSet(
      'pantry, cupboard, cupboards, larder, cabinet, shelf, spice rack, bread bin, bread box',
    ),
  ],
  [
    'other',
    new PhraseSet(
      'counter, countertop, worktop, fruit bowl, cellar, basement, garage, windowsill',
    ),
  ],
];

const PREPOSITIONS = new PhraseSet(
  'in, into, in to, inside, to, for, on, onto',
);
const DETERMINERS = new PhraseSet('the, my, our');
const QUALIFIERS = new PhraseSet(`big, small, mini, chest, kitchen, garage,
  basement, store, top, bottom, other, back of the, door of the, top of the,
  bottom of the, top shelf of the, bottom shelf of the, bottom drawer of the`);
const COMPARTMENTS = new PhraseSet('door, drawer, shelf');
const FREEZE_COMMANDS = new PhraseSet(
  'to freeze, for freezing, freeze it, freeze them, freeze that, freeze those',
);
const QUANTIFIER_LINKS = new PhraseSet(`of, it, that, this, them, these, those,
  is, are, go, goes, going, went`);
const QUANTIFIER_ITEM_COUNTS = new Map([
  ['both', 2],
  ['all', Infinity],
  ['everything', Infinity],
]);

function matchLocationName(
  words: Words,
  index: number,
): Match<StorageLocation> | undefined {
  for (const [location, names] of LOCATION_NAMES) {
    const endIndex = names.matchPhrase(words, index);
    if (endIndex !== undefined) {
      return {
        value: location,
        endIndex: COMPARTMENTS.skipPhrases(words, endIndex),
      };
    }
  }
  return undefined;
}

/** Matches "fridge", "in the chest freezer", "to freeze" or "all of that goes in the pantry". */
export function matchLocation(
  words: Words,
  startIndex: number,
): Match<SpokenLocation> | undefined {
  const itemCount = QUANTIFIER_ITEM_COUNTS.get(words[startIndex]) ?? 1;
  let index =
    itemCount > 1
      ? QUANTIFIER_LINKS.skipPhrases(words, startIndex + 1)
      : startIndex;

  const commandEndIndex = FREEZE_COMMANDS.matchPhrase(words, index);
  if (commandEndIndex !== undefined) {
    return {
      value: { location: 'freezer', itemCount },
      endIndex: commandEndIndex,
    };
  }

  index = PREPOSITIONS.matchPhrase(words, index) ?? index;
  index = DETERMINERS.matchPhrase(words, index) ?? index;
  const qualifierEndIndex = QUALIFIERS.matchPhrase(words, index);
  const qualifiedName =
    qualifierEndIndex === undefined
      ? undefined
      : matchLocationName(words, qualifierEndIndex);
  const name = qualifiedName ?? matchLocationName(words, index);
  return (
    name && {
      value: { location: name.value, itemCount },
      endIndex: name.endIndex,
    }
  );
}
