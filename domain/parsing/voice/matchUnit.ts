import {
  PACKAGE_UNIT_NAMES,
  type DisplayAmount,
} from '../../../shared/amounts/units';
import { findFoods, matchFood } from '../../../shared/food/foodIndex';
import type { FoodKind } from '../../../shared/food/foodKinds';
import { isVarietyOf } from '../../../shared/food/foods';
import { createWordSet } from '../../../shared/food/words';
import { findUnit, UNITS_BY_SPELLING } from '../amounts/unitSpellings';
import { matchImpliedCount, matchNumber } from './matchNumber';
import { startsFixedExpression } from './matchTerm';
import { PhraseSet } from './phraseSet';
import type { Match, Words } from './types';

const UNIT_SPELLINGS = new PhraseSet(
  [...UNITS_BY_SPELLING.keys(), 'fl . oz'].join(),
);

/** Abbreviations whose period does not end a sentence: "2 lb. beef". */
const DOTTED_ABBREVIATIONS = createWordSet(
  'oz, lb, lbs, pt, qt, gal, pkg, tsp, tbsp, doz',
);

/** Words that can stand between a number and its unit: "two big bags". */
const UNIT_ADJECTIVES = new PhraseSet(`big, large, extra large, small, little,
  medium, huge, tiny, mini, jumbo, giant, family, size, sized, whole, full, new,
  fresh, nice, more, extra, thick, thin, regular, already, open, opened,
  unopened, sealed, plastic, glass, squeezy`);

/**
 * Units that are also foods, by food id. Without "of", they count only the listed kind:
 * "two loaves ciabatta" is one item and "two loaves milk" is two.
 */
const COUNTED_KINDS = new Map<string, FoodKind>([
  ['loaf', 'bread'],
  ['clove', 'vegetable'],
  ['rasher', 'curedMeat'],
  ['fillet', 'seafood'],
  ['roll', 'derivative'],
  ['rib', 'vegetable'],
]);

/** The foods that such a unit can follow: "garlic, two cloves" is one item and "ham, six rolls" is two. */
const PRECEDING_FOOD_IDS = new Map([
  ['loaf', ['loaf']],
  ['clove', ['garlic']],
  ['rasher', ['bacon']],
  ['fillet', ['fish']],
  ['roll', ['paper towel', 'toilet paper']],
  ['rib', ['celery']],
]);

const FOOD_LOOKAHEAD_WORD_COUNT = 3;
const FOOD_LOOKBEHIND_WORD_COUNT = 10;

/** Returns whether `words` has a count after its last comma, line break or "and". */
function hasCountInLastClause(words: Words): boolean {
  const separatorIndex = words.findLastIndex(word =>
    [',', '\n', 'and'].includes(word),
  );
  return words.some(
    (_word, index) =>
      index > separatorIndex &&
      (matchNumber(words, index) ?? matchImpliedCount(words, index)),
  );
}

/** Returns whether only a number separates the unit at `index` from a food that it counts, and that has no other count. */
function followsCountedFood(
  words: Words,
  index: number,
  unitFoodId: string,
): boolean {
  const previousWords = words.slice(
    Math.max(0, index - FOOD_LOOKBEHIND_WORD_COUNT),
    index,
  );
  const match = findFoods(previousWords).at(-1);
  const foodIds = PRECEDING_FOOD_IDS.get(unitFoodId) ?? [];
  if (
    !match ||
    !foodIds.some(id => isVarietyOf(match.food, id)) ||
    hasCountInLastClause(previousWords.slice(0, match.startIndex))
  ) {
    return false;
  }
  const numberIndex =
    match.endIndex + (previousWords[match.endIndex] === ',' ? 1 : 0);
  return (
    matchNumber(previousWords, numberIndex)?.endIndex === previousWords.length
  );
}

/** Returns whether a unit word belongs to a name: "two loaves", "a pound cake". */
function isPartOfName(words: Words, index: number): boolean {
  if (words[index + 1] === 'of') {
    return false;
  }
  if (startsFixedExpression(words, index)) {
    return true;
  }
  const unitFood = matchFood(words, index)?.food;
  if (!unitFood) {
    return false;
  }
  if (
    !matchFood(words, index + 1) &&
    followsCountedFood(words, index, unitFood.id)
  ) {
    return false;
  }
  const nextWords = words.slice(
    index + 1,
    index + 1 + FOOD_LOOKAHEAD_WORD_COUNT,
  );
  const nextFood = findFoods(nextWords).at(0)?.food;
  return (
    nextWords[0] === 'and' ||
    !nextFood ||
    nextFood.kind !== COUNTED_KINDS.get(unitFood.id)
  );
}

/** Matches a unit with any adjectives before it: "kg", "fluid ounces", "big bags". */
export function matchUnit(
  words: Words,
  startIndex: number,
): Match<DisplayAmount> | undefined {
  const index = UNIT_ADJECTIVES.skipPhrases(words, startIndex);
  const endIndex = UNIT_SPELLINGS.matchPhrase(words, index);
  if (endIndex === undefined || isPartOfName(words, index)) {
    return undefined;
  }
  const unit = findUnit(words.slice(index, endIndex).join(' '));
  const hasPeriod =
    words[endIndex] === '.' && DOTTED_ABBREVIATIONS.has(words[endIndex - 1]);
  return unit && { value: unit, endIndex: hasPeriod ? endIndex + 1 : endIndex };
}

export function isPackageUnit(unitName: string): boolean {
  return unitName === 'pack' || PACKAGE_UNIT_NAMES.includes(unitName);
}
