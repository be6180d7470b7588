import { matchFood } from '../../../shared/food/foodIndex';
import type { FoodKind } from '../../../shared/food/foodKinds';
import { isVarietyOf, type Food } from '../../../shared/food/foods';
import { isPluralName } from './phrases';
import type { Words } from './types';
import { COMMON_SINGULAR_NOUNS } from './vocabulary/commonFoods';
import { INGREDIENT_KINDS } from './vocabulary/foodGroups';
import { DEPENDENT_NOUNS } from './vocabulary/nameWords';

/** A catalog food and the words that named it. */
export interface SpokenFood {
  food: Food;
  words: Words;
  isPlural: boolean;
}

/** A singular food and the next food, which may be one name or two. */
export interface FoodPair {
  modifier: SpokenFood;
  head: SpokenFood;
  /** The food directly after `head`. */
  nextFood?: SpokenFood;
  /** False when other words stand between them: "beef braising steak". */
  isAdjacent: boolean;
  /** Whether no third food adjoins them. */
  isIsolated: boolean;
  /** Whether other words of the name precede `modifier`: "crystallized ginger". */
  isModifierQualified: boolean;
  /** Whether a count above one precedes them. */
  hasPluralCount: boolean;
  /** Whether they are on one line of a list with several lines. */
  isListLine: boolean;
}

export function isAnyOf({ food }: SpokenFood, foodIds: string[]): boolean {
  return foodIds.some(foodId => isVarietyOf(food, foodId));
}

export function hasKind({ food }: SpokenFood, ...kinds: FoodKind[]): boolean {
  return kinds.includes(food.kind);
}

/** Returns whether `spokenFood` is often a whole entry of a list. */
export function isCommonItem({ food, words }: SpokenFood): boolean {
  const noun = words[words.length - 1];
  return (
    food.kind === 'nonFood' ||
    COMMON_SINGULAR_NOUNS.has(noun) ||
    isPluralName(noun)
  );
}

export function isDependentNoun({ words }: SpokenFood): boolean {
  return DEPENDENT_NOUNS.matchPhrase(words, 0) !== undefined;
}

/** Returns whether the name already starts with its ingredient, as "orange juice" and "fish fingers" do. */
export function hasOwnIngredient({ words }: SpokenFood): boolean {
  const firstFood = words.length > 1 && matchFood([words[0]], 0)?.food;
  return firstFood
    ? firstFood.kind !== 'cut' && INGREDIENT_KINDS.includes(firstFood.kind)
    : false;
}
