import { matchFood } from '../../../shared/food/foodIndex';
import { createWordSet } from '../../../shared/food/words';
import type { NamedLocation } from '../../../shared/records/location';
import { matchAmount } from '../voice/matchAmount';
import {
  createMatch,
  findLongestMatch,
  matchPhraseTable,
} from '../voice/matches';
import { createLocationMatcher } from '../voice/matchLocation';
import { matchTerm } from '../voice/matchTerm';
import { createPhraseTable, PhraseSet } from '../voice/phraseSet';
import type {
  Match,
  PhraseContent,
  PhraseMatcher,
  Words,
} from '../voice/types';
import type { UsageVerb, VerbClass } from './types';

const VERB_TABLE = createPhraseTable<VerbClass>([
  [
    'use',
    'use, used, ate, eaten, eating, had, drank, drunk, consumed, served, snacked on',
  ],
  [
    'finish',
    `finish, finished, finished off, used up, ate up, polished off, emptied,
    out of, ran out of, run out of, no more`,
  ],
  [
    'discard',
    `threw out, threw away, thrown out, thrown away, throw out, throw away,
    throwing out, throwing away, through out, through away, tossed out,
    chucked out, chucked away, bin, binned, discard, discarded, dumped, ditched,
    trashed, composted, wasted, got rid of, get rid of, poured out, poured away,
    tipped out, tipped away`,
  ],
  ['throw', 'threw, thrown, throw, tossed, toss, chucked'],
  ['open', 'open, opened, started, cracked open'],
  ['freeze', 'froze, freeze, freezing, ive frozen, weve frozen, just frozen'],
  ['thaw', 'thaw, thawed, thawing, thawed out, defrost, defrosted, defrosting'],
  [
    'make',
    'made, i made, we made, just made, make, making, to make, prepared, whipped up',
  ],
  [
    'cook',
    'cooked, cooking, baked, roasted, fried, grilled, boiled, steamed, reheated, heated up',
  ],
  ['ingredient', 'with, using'],
  [
    'move',
    'took, taken, take, took out, taken out, pulled, pulled out, got out, moved, transferred',
  ],
  [
    'none',
    `didnt use, did not use, didnt eat, did not eat, didnt finish, didnt open,
    didnt freeze, didnt throw, havent used, havent eaten, havent opened,
    havent finished, dont use, dont throw, never used, not used, not opened,
    not finished, will use, ill use, going to use, want to use, need to use,
    need, to buy, kept, they were out of, was out of, sold out of`,
  ],
]);

const AUXILIARIES = new PhraseSet(
  'is, are, was, were, has, have, had, been, got, went, gone, all, now',
);

/** States that follow a food and an auxiliary: "the milk has gone off". */
const STATE_TABLE = createPhraseTable<VerbClass>([
  ['finish', 'finished, empty, used, used up, eaten'],
  [
    'discard',
    `off, bad, mouldy, moldy, rotten, stale, slimy, spoiled, spoilt, binned,
    thrown out, thrown away`,
  ],
  ['open', 'open, opened'],
  ['thaw', 'thawed, thawing, defrosted, defrosting'],
]);

/** Phrases that follow a food without an auxiliary. */
const POSTFIX_TABLE = createPhraseTable<VerbClass>([
  [
    'finish',
    'gone, is gone, are gone, all gone, is all gone, are all gone, ran out, has run out',
  ],
  [
    'discard',
    `in the bin, into the bin, in the trash, in the garbage, in the rubbish,
    in the compost, down the sink, down the drain`,
  ],
  ['thaw', 'out to thaw, out to defrost'],
]);

const USAGE_KEYWORD_TABLE = createPhraseTable<PhraseContent>([
  [
    { kind: 'partitive' },
    `a glass of, a splash of, a dash of, a drop of, a pinch of, a spoon of,
    a spoonful of, a scoop of, a dollop of, part of`,
  ],
  [{ kind: 'definite' }, 'the whole, the entire'],
  [
    {
      kind: 'amount',
      amount: {
        value: 0.75,
        unitName: 'pcs',
        hasUnit: false,
        isProportion: true,
      },
    },
    'most of, nearly all, almost all',
  ],
  [
    { kind: 'filler' },
    `up, out, away, off, had to, tonight, no leftovers, nothing left,
    none left, the kids, the children, the dog,
    my wife, my husband, my partner, my son, my daughter`,
  ],
]);

const SUBJECTS = createWordSet(
  'i, we, ive, weve, im, he, she, they, just, also, then',
);
const OBJECT_DETERMINERS = createWordSet(
  'the, my, our, some, all, both, it, them, that, those',
);
const SOURCE_PREPOSITIONS = new PhraseSet('out of, from, out from');
const DISH_PREPOSITIONS = new PhraseSet(
  'in a, in an, in the, in my, into a, into the, for a, for an',
);
const LEFTOVER_PHRASES = new PhraseSet('left over, leftover, left overs, left');

function matchPostfixVerb(
  words: Words,
  index: number,
): Match<UsageVerb> | undefined {
  const stateIndex = AUXILIARIES.skipPhrases(words, index);
  const state =
    stateIndex > index
      ? matchPhraseTable(STATE_TABLE, words, stateIndex)
      : undefined;
  const match = state ?? matchPhraseTable(POSTFIX_TABLE, words, index);
  // In "we have finished the milk", the verb precedes its food.
  if (!match || index === 0 || SUBJECTS.has(words[index - 1])) {
    return undefined;
  }
  const isAdjectival = match.value === 'open' || match.value === 'thaw';
  return {
    ...match,
    value: { verbClass: match.value, isPostfix: true, isAdjectival },
  };
}

function matchPrefixVerb(
  words: Words,
  index: number,
): Match<UsageVerb> | undefined {
  // "Frozen" is a verb only before a determiner: "I have frozen the mince".
  const isFrozenVerb =
    words[index] === 'frozen' &&
    (OBJECT_DETERMINERS.has(words[index + 1]) || words[index + 1] === 'half');
  const match = isFrozenVerb
    ? createMatch<VerbClass>('freeze', index + 1)
    : matchPhraseTable(VERB_TABLE, words, index);
  if (!match) {
    return undefined;
  }
  const { value: verbClass, endIndex } = match;
  const dish = verbClass === 'cook' ? matchFood(words, endIndex) : undefined;
  const hasIngredients =
    dish?.food.kind === 'dish' && words[dish.endIndex] === 'with';
  const isAdjectival =
    ['open', 'thaw', 'cook'].includes(verbClass) &&
    !hasIngredients &&
    !SUBJECTS.has(words[index - 1]) &&
    !OBJECT_DETERMINERS.has(words[endIndex]) &&
    !matchAmount(words, endIndex);
  const isInName =
    isAdjectival &&
    (verbClass === 'cook' || OBJECT_DETERMINERS.has(words[index - 1]));
  return isInName
    ? undefined
    : { value: { verbClass, isAdjectival }, endIndex };
}

/** Returns the end index of the dish in "used the ham in a sandwich". */
function matchDishAdjunct(words: Words, index: number): number | undefined {
  const dishIndex = DISH_PREPOSITIONS.matchPhrase(words, index);
  return dishIndex && dishIndex < words.length
    ? matchTerm(words, dishIndex).endIndex
    : undefined;
}

/** Matches "left over" in "two portions left over" as the item "Leftovers". */
function matchLeftovers(
  words: Words,
  index: number,
): Match<PhraseContent> | undefined {
  const endIndex = LEFTOVER_PHRASES.matchPhrase(words, index);
  const followsQuantity = /^(some|portions?|servings?|plenty|lots)$/.test(
    words[index - 1],
  );
  return endIndex && followsQuantity && !matchFood(words, endIndex)
    ? {
        value: { kind: 'item', name: 'Leftovers', isKnownFood: true },
        endIndex,
      }
    : undefined;
}

/** Matches a verb, a quantifier or another phrase that only a sentence about using food has. */
export function matchUsagePhrase(
  words: Words,
  index: number,
): Match<PhraseContent> | undefined {
  const verb = findLongestMatch([
    matchPrefixVerb(words, index),
    matchPostfixVerb(words, index),
  ]);
  return findLongestMatch<PhraseContent>([
    verb && { ...verb, value: { kind: 'verb', verb: verb.value } },
    matchPhraseTable(USAGE_KEYWORD_TABLE, words, index),
    matchLeftovers(words, index),
    createMatch({ kind: 'adjunct' }, matchDishAdjunct(words, index)),
  ]);
}

/** Returns a matcher for locations, which gives "out of the freezer" the preposition `from`. */
export function createUsageLocationMatcher(
  namedLocations?: NamedLocation[],
): PhraseMatcher {
  const matchLocation = createLocationMatcher(namedLocations);
  return (words, index) => {
    const sourceIndex = SOURCE_PREPOSITIONS.matchPhrase(words, index);
    const match = matchLocation(words, sourceIndex ?? index);
    return sourceIndex && match?.value.kind === 'location'
      ? { ...match, value: { ...match.value, preposition: 'from' } }
      : match;
  };
}
