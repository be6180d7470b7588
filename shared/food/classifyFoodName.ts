import type { StorageLocation } from '../records/item';
import { getCategory, type CategoryId } from './categories';
import { chooseMainFood } from './chooseMainFood';
import { findFoods, type FoodMatch } from './foodIndex';
import { applyModifiers } from './modifiers';
import { createWordSet, splitWords } from './words';

interface FoodClassification {
  categoryId: CategoryId;
  location: StorageLocation;
  emoji: string;
}

/** Words that introduce a secondary ingredient: "tuna in olive oil". */
const PREPOSITIONS = createWordSet('in, with, without, for, from');

/** Long-life foods that are sold and stored chilled. */
const CHILLED_FOOD_NAMES = createWordSet(
  'kimchi, sauerkraut, miso, horseradish, kombucha',
);

function findMainFood(words: string[]): FoodMatch | undefined {
  const matches = findFoods(words);
  const prepositionIndex = words.findIndex(
    (word, index) =>
      PREPOSITIONS.has(word) &&
      words[index - 1] !== 'bone' &&
      matches.some(match => match.endIndex <= index),
  );
  return chooseMainFood(
    prepositionIndex === -1
      ? matches
      : matches.filter(match => match.startIndex < prepositionIndex),
  );
}

/** Returns the category, usual location and emoji for a typed, spoken or scanned food name. */
export function classifyFoodName(name: string): FoodClassification {
  const words = splitWords(name);
  const { food, startIndex = 0, endIndex = 0 } = findMainFood(words) ?? {};
  const modifierWords = [
    ...words.slice(0, startIndex),
    ...words.slice(endIndex),
  ];
  const category = getCategory(
    applyModifiers(
      food?.categoryId ?? 'other',
      words.slice(startIndex, endIndex),
      modifierWords,
    ),
  );

  let location = category.defaultLocation;
  if (modifierWords.includes('frozen')) {
    location = 'freezer';
  } else if (food && CHILLED_FOOD_NAMES.has(food.name)) {
    location = 'fridge';
  }
  return {
    categoryId: category.id,
    location,
    emoji: food?.emoji ?? category.icon,
  };
}
