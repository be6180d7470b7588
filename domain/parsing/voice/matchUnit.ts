import { findFoods, matchFood } from '../../../shared/food/foodIndex';
import { startsFixedExpression } from './matchTerm';
import type { Match, Words } from './types';
import {
  DOTTED_ABBREVIATIONS,
  FOOD_UNIT_CATEGORIES,
  UNIT_ADJECTIVES,
  UNIT_CONVERSIONS,
  UNIT_SPELLINGS,
  type UnitConversion,
} from './vocabulary/units';

export interface SpokenUnit extends UnitConversion {
  word: string;
}

const FOOD_LOOKAHEAD_WORD_COUNT = 3;

/** Returns whether a unit word belongs to a name: "two loaves", "a pound cake". */
function isPartOfName(words: Words, index: number): boolean {
  if (startsFixedExpression(words, index)) {
    return true;
  }
  const unitFood = matchFood(words, index)?.food;
  if (!unitFood || words[index + 1] === 'of') {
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
    nextFood.categoryId !== FOOD_UNIT_CATEGORIES.get(unitFood.name)
  );
}

/** Matches a unit with any adjectives before it: "kg", "fluid ounces", "big bags". */
export function matchUnit(
  words: Words,
  startIndex: number,
): Match<SpokenUnit> | undefined {
  const index = UNIT_ADJECTIVES.skipPhrases(words, startIndex);
  const endIndex = UNIT_SPELLINGS.matchPhrase(words, index);
  if (endIndex === undefined || isPartOfName(words, index)) {
    return undefined;
  }
  const word = words.slice(index, endIndex).join(' ');
  const conversion = UNIT_CONVERSIONS.get(word);
  const hasPeriod =
    words[endIndex] === '.' && DOTTED_ABBREVIATIONS.has(words[endIndex - 1]);
  return (
    conversion && {
      value: { ...conversion, word },
      endIndex: hasPeriod ? endIndex + 1 : endIndex,
    }
  );
}

/** Returns whether `unit` is a weight or a volume. */
export function isMeasure({ unit }: UnitConversion): boolean {
  return unit !== 'pcs' && unit !== 'pack';
}
