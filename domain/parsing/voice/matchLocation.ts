import takeWhile from 'lodash/takeWhile';
import { createWordSet } from '../../../shared/food/words';
import type { StorageLocation } from '../../../shared/records/item';
import type { NamedLocation } from '../../../shared/records/location';
import type { LocationFields } from '../../items/locations';
import {
  findExactLocation,
  findMentionedLocation,
} from '../../items/locationWords';
import { createMatch, findLongestMatch, matchPhraseTable } from './matches';
import { matchKeyword } from './matchKeyword';
import { createPhraseTable, PhraseSet } from './phraseSet';
import { tokenizeTranscript } from './tokenize';
import type { Match, PhraseContent, PhraseMatcher, Words } from './types';

/** A named location with the words of its name. */
interface LocationPattern {
  location: LocationFields;
  nameWords: string[];
  /** False for a name such as "Snacks", which is a location only after a preposition. */
  isUnambiguous: boolean;
}

/** Spoken names that a spreadsheet does not use. */
const COLLOQUIAL_LOCATION_TABLE = createPhraseTable<StorageLocation>([
  ['freezer', 'deep freezer, fridge freezer'],
  ['fridge', 'frig, icebox, veg drawer, vegetable drawer, salad drawer'],
  ['pantry', 'bread box'],
  ['other', 'windowsill'],
]);

/** Words that are a location in a spreadsheet cell, but describe a food in a sentence. */
const FOOD_ADJECTIVES =
  new PhraseSet(`frozen, chilled, refrigerated, dry, ambient,
  room, other, cave, shelf stable`);

const LOCATION_PREPOSITIONS = new PhraseSet(
  'in, into, in to, inside, to, for, on, onto, at',
);
const DETERMINERS = new PhraseSet('the, my, our');
const QUALIFIERS = new PhraseSet(`big, small, mini, chest, kitchen, garage,
  basement, store, top, bottom, other, spare, downstairs, outside, back of the,
  door of the, top of the, bottom of the, shelf of the, drawer of the`);
const COMPARTMENTS = new PhraseSet('door, drawer, shelf');
const ROOMS = new PhraseSet(
  'in the garage, in the basement, in the cellar, in the kitchen, in the shed',
);
const FREEZE_COMMANDS = new PhraseSet(`to freeze, for freezing, to be frozen,
  freeze it, freeze them, freeze that, freeze those, froze it, froze them`);
const COPULAS = createWordSet('is, are, was, its, theyre, thats, both, all');

const MAX_HEADING_WORD_COUNT = 5;

function matchLocationNoun(
  words: Words,
  index: number,
): Match<StorageLocation> | undefined {
  if (FOOD_ADJECTIVES.matchPhrase(words, index)) {
    return undefined;
  }
  const nounWords = takeWhile(words.slice(index, index + 2), word =>
    /^[a-z]+$/.test(word),
  );
  return findLongestMatch([
    matchPhraseTable(COLLOQUIAL_LOCATION_TABLE, words, index),
    ...nounWords.map((_word, offset) => {
      const location = findExactLocation(
        nounWords.slice(0, offset + 1).join(' '),
      );
      return location && { value: location, endIndex: index + offset + 1 };
    }),
  ]);
}

/** Matches "fridge door", "chest freezer" or "freezer in the garage". */
function matchBuiltInLocation(
  words: Words,
  index: number,
  patterns: LocationPattern[],
): Match<LocationFields> | undefined {
  const nounIndex = QUALIFIERS.skipPhrases(words, index);
  const noun =
    (nounIndex > index ? matchLocationNoun(words, nounIndex) : undefined) ??
    matchLocationNoun(words, index);
  if (!noun) {
    return undefined;
  }
  const endIndex = ROOMS.skipPhrases(
    words,
    COMPARTMENTS.skipPhrases(words, noun.endIndex),
  );
  const spokenWords = words.slice(index, endIndex);
  const reorderedPattern = patterns.find(
    ({ location, nameWords }) =>
      location.location === noun.value &&
      nameWords.every(word => spokenWords.includes(word)),
  );
  return {
    value: reorderedPattern?.location ?? { location: noun.value },
    endIndex,
  };
}

/** Returns the end index of "to freeze", or of "frozen" in "the fish is frozen". */
function matchFreezing(words: Words, index: number): number | undefined {
  const isPredicate =
    words[index] === 'frozen' &&
    COPULAS.has(words[index - 1]) &&
    (index + 1 === words.length || matchKeyword(words, index + 1));
  return isPredicate ? index + 1 : FREEZE_COMMANDS.matchPhrase(words, index);
}

function matchLocation(
  words: Words,
  startIndex: number,
  patterns: LocationPattern[],
): Match<PhraseContent> | undefined {
  const prepositionEndIndex = LOCATION_PREPOSITIONS.matchPhrase(
    words,
    startIndex,
  );
  const preposition = prepositionEndIndex ? words[startIndex] : undefined;
  const index = DETERMINERS.skipPhrases(
    words,
    prepositionEndIndex ?? startIndex,
  );
  const namedMatches = patterns
    .filter(
      ({ nameWords, isUnambiguous }) =>
        nameWords.every((word, offset) => word === words[index + offset]) &&
        (isUnambiguous ||
          preposition ||
          words[index + nameWords.length] === ':'),
    )
    .map(({ location, nameWords }) =>
      createMatch(location, index + nameWords.length),
    );
  const match = findLongestMatch<LocationFields>([
    ...namedMatches,
    matchBuiltInLocation(words, index, patterns),
    createMatch({ location: 'freezer' }, matchFreezing(words, startIndex)),
  ]);
  return (
    match && {
      ...match,
      value: { kind: 'location', location: match.value, preposition },
    }
  );
}

/** Returns a matcher for the built-in locations and `namedLocations`: "fridge", "in the garage freezer", "to freeze". */
export function createLocationMatcher(
  namedLocations: NamedLocation[] = [],
): PhraseMatcher {
  const patterns = namedLocations
    .map(({ id, name, kind }) => {
      const words = tokenizeTranscript(name).map(({ word }) => word);
      return {
        location: { location: kind, locationId: id },
        nameWords: words.slice(DETERMINERS.skipPhrases(words, 0)),
        isUnambiguous: findMentionedLocation(name) !== undefined,
      };
    })
    .filter(({ nameWords }) => nameWords.length > 0);
  return (words, index) => matchLocation(words, index, patterns);
}

/** Matches a line that titles the lines below it: "Dairy:", "# Frozen". It gives their location, or else ends a sentence. */
export function matchHeading(
  words: Words,
  index: number,
): Match<PhraseContent> | undefined {
  if (index > 0 && !words[index - 1].startsWith('\n')) {
    return undefined;
  }
  const wordCount = words
    .slice(index, index + MAX_HEADING_WORD_COUNT + 1)
    .findIndex(word => word.startsWith('\n'));
  const endIndex = index + wordCount;
  if (wordCount < 2 || (words[index] !== '#' && words[endIndex - 1] !== ':')) {
    return undefined;
  }
  const location = findMentionedLocation(
    words.slice(index, endIndex).join(' '),
  );
  // "Other" titles the remaining items, wherever they are stored.
  return {
    value:
      location && location !== 'other'
        ? { kind: 'location', location: { location } }
        : { kind: 'sentenceEnd' },
    endIndex,
  };
}
