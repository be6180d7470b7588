import sortBy from 'lodash/sortBy';
import {
  classifyFoodName,
  getUsualLocation,
} from '../../../../shared/food/classifyFoodName';
import { findFoods } from '../../../../shared/food/foodIndex';
import { UNKNOWN_FOOD } from '../../../../shared/food/foods';
import { getSealedDays } from '../../../../shared/food/storageProfile';
import { splitWords } from '../../../../shared/food/words';

export interface NameWord {
  /** The printed word, or its only possible expansion. */
  text: string;
  /** Uncertain expansions, likeliest first. */
  guesses: string[];
}

const MIN_NON_FOOD_GUESS_LENGTH = 5;

/** Returns the days that the app would suggest for a name, and whether it is high-risk food. */
export function assessName(words: string[]): {
  days: number;
  isHighRisk: boolean;
  isFood: boolean;
} {
  const name = words.join(' ');
  const { food, storage, categoryId } = classifyFoodName(name);
  return {
    days: getSealedDays(
      storage.defaultShelfDays,
      getUsualLocation(name, categoryId),
    ),
    isFood: categoryId !== 'non_food',
    isHighRisk: food !== UNKNOWN_FOOD && storage.riskLevel === 'high',
  };
}

/** Returns whether `words[index]` is part of a catalog name of several words. */
function isInCompoundName(words: string[], index: number): boolean {
  const wordIndex = splitWords(words.slice(0, index).join(' ')).length;
  return findFoods(splitWords(words.join(' '))).some(
    ({ startIndex, endIndex }) =>
      endIndex - startIndex > 1 &&
      startIndex <= wordIndex &&
      wordIndex < endIndex,
  );
}

function replaceWord(words: string[], index: number, word: string): string[] {
  return [...words.slice(0, index), word, ...words.slice(index + 1)];
}

/** Prefers the guess that completes a catalog name, then the most perishable high-risk food, then the likeliest. */
function chooseGuesses(nameWords: NameWord[]): string[] {
  const words = nameWords.map(({ text, guesses }) => guesses[0] ?? text);
  nameWords.forEach(({ guesses }, index) => {
    if (guesses.length > 1) {
      [words[index]] = sortBy(guesses, [
        guess => !isInCompoundName(replaceWord(words, index, guess), index),
        guess => {
          const { days, isHighRisk } = assessName(
            replaceWord(words, index, guess),
          );
          return isHighRisk ? days : Infinity;
        },
      ]);
    }
  });
  return words;
}

/** Restores each printed word whose guess would give high-risk food a longer date, or hide food on weak evidence. */
function revertUnsafeGuesses(
  guessedWords: string[],
  nameWords: NameWord[],
): string[] {
  return nameWords.reduce((words, { text }, index) => {
    if (words[index] === text) {
      return words;
    }
    const revertedWords = replaceWord(words, index, text);
    const guessed = assessName(words);
    const reverted = assessName(revertedWords);
    // "CREAM CHEES" is safe to complete: the result is a catalog name that is still treated as high risk.
    const isSafe =
      !reverted.isHighRisk ||
      guessed.days <= reverted.days ||
      (guessed.isHighRisk && isInCompoundName(words, index));
    const mayHideFood =
      reverted.isFood &&
      !guessed.isFood &&
      text.length < MIN_NON_FOOD_GUESS_LENGTH &&
      !isInCompoundName(words, index);
    return isSafe && !mayHideFood ? words : revertedWords;
  }, guessedWords);
}

/** Returns the words of a name, with each guess that is safe to make. */
export function resolveGuesses(nameWords: NameWord[]): string[] {
  return revertUnsafeGuesses(chooseGuesses(nameWords), nameWords).flatMap(
    word => word.split(' '),
  );
}
