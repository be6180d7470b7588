import dropRightWhile from 'lodash/dropRightWhile';
import dropWhile from 'lodash/dropWhile';
import sortBy from 'lodash/sortBy';
import upperFirst from 'lodash/upperFirst';
import {
  classifyFoodName,
  getUsualLocation,
} from '../../../../shared/food/classifyFoodName';
import { findFoods } from '../../../../shared/food/foodIndex';
import { UNKNOWN_FOOD } from '../../../../shared/food/foods';
import { getSealedDays } from '../../../../shared/food/storageProfile';
import { splitWords } from '../../../../shared/food/words';
import { MAX_NAME_LENGTH } from '../../../../shared/records/item';
import { foldText, memoizeByText } from '../../../../shared/text';
import { extractPackageSize } from './extractPackageSize';
import { isKnownWord, listExpansions } from './listExpansions';
import { EXPANSIONS_BY_ABBREVIATION } from './vocabulary';

interface NameWord {
  /** The printed word, or its only possible expansion. */
  text: string;
  /** Uncertain expansions, likeliest first. */
  guesses: string[];
}

const MAX_WORD_COUNT = 24;
const MAX_TILL_NAME_LENGTH = 30;

/** A percentage, a ratio such as "80/20", "&", or a word, with the comma that ends its clause. */
const TOKEN_PATTERN =
  /[\d.]+%|\b\d\d\/\d\d?\b|&|[\p{L}\d]+(?:['’&/][\p{L}\d]+)*,?/gu;
const CODE_PATTERN = /^[\d/]+x?\d*,?$|\d{3}(?!%)/i;
const OFFER_LABEL_PATTERN =
  /\((sale|special)\)|\b(sale|qty|each|ea|now|net wt)\b/gi;

function splitNameTokens(text: string): string[] {
  const tokens =
    text
      .replace(OFFER_LABEL_PATTERN, ' ')
      .replace(/\bw\/(?!meal|o\b)/gi, 'with ')
      .replace(/\d{4,}(\w{1,2}\b)?/g, ' ')
      .match(TOKEN_PATTERN) ?? [];
  return tokens.flatMap(token =>
    /^\d\d\/\d\d?$/.test(token) ||
    EXPANSIONS_BY_ABBREVIATION.has(token.toLowerCase())
      ? token
      : token
          .split('/')
          .filter(
            part =>
              !CODE_PATTERN.test(part) && part.length < MAX_NAME_LENGTH / 2,
          ),
  );
}

/** Joins a word that a recognizer split: "OL IVE". */
function joinSplitWords(tokens: string[]): string[] {
  const joinedTokens: string[] = [];
  for (const token of tokens) {
    const parts = [...joinedTokens.slice(-1), token].map(part =>
      part.toLowerCase(),
    );
    const isSplitWord =
      parts.join('').length > 4 &&
      !parts.every(isKnownWord) &&
      isKnownWord(parts.join(''));
    joinedTokens.push(
      isSplitWord ? `${joinedTokens.pop() ?? ''}${token}` : token,
    );
  }
  return joinedTokens;
}

function readWord(token: string, maxEndingLength: number): NameWord {
  const text = token.toLowerCase();
  const word = foldText(text).replace(',', '');
  const expansions = EXPANSIONS_BY_ABBREVIATION.get(word);
  if (expansions) {
    return expansions.length === 1
      ? { text: expansions[0], guesses: [] }
      : { text, guesses: expansions };
  }
  return {
    text,
    guesses: isKnownWord(word) ? [] : listExpansions(word, maxEndingLength),
  };
}

function isCatalogName(name: string): boolean {
  return classifyFoodName(name).food.kind !== 'generic';
}

function readWords(text: string): NameWord[] {
  const tokens = joinSplitWords(splitNameTokens(text).slice(0, MAX_WORD_COUNT));
  const isTillName = tokens.join(' ').length <= MAX_TILL_NAME_LENGTH;
  // Beside a known food, an unknown word is usually a brand: "SILVER SPOON SUGAR" has no silverside.
  const maxEndingRatio = isCatalogName(text) ? 0.5 : 1;
  return tokens.map((token, index) => {
    // Tills that print lowercase letters truncate only the end of a name.
    const mayBeTruncated =
      token === token.toUpperCase() ||
      (isTillName && index === tokens.length - 1);
    return readWord(token, mayBeTruncated ? maxEndingRatio * token.length : 0);
  });
}

/** Returns the days that the app would suggest for a name, and whether it is high-risk food. */
function assessName(words: string[]): { days: number; isHighRisk: boolean } {
  const name = words.join(' ');
  const { food, storage, categoryId } = classifyFoodName(name);
  return {
    days: getSealedDays(
      storage.defaultShelfDays,
      getUsualLocation(name, categoryId),
    ),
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

/** Restores each printed word whose guess would give high-risk food a longer date. */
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
    return isSafe ? words : revertedWords;
  }, guessedWords);
}

/** A brand's initials, a tax flag or a recognition artifact. */
function isStrayWord(word: string): boolean {
  return (
    /^([a-z&]|[a-z]{2}|[\db-df-hj-np-tv-xz]{3,4})$/.test(word) &&
    (word.length === 1 ||
      !(isKnownWord(word) || EXPANSIONS_BY_ABBREVIATION.has(word)))
  );
}

function isSameFood(words: string[], otherWords: string[]): boolean {
  return (
    classifyFoodName(words.join(' ')).food ===
      classifyFoodName(otherWords.join(' ')).food &&
    assessName(words).days === assessName(otherWords).days
  );
}

/** Removes stray words from both ends, unless they are part of the food: "Special K". */
function trimStrayWords(words: string[]): string[] {
  const trimmedWords = dropRightWhile(
    dropWhile(words, isStrayWord),
    isStrayWord,
  );
  return trimmedWords.length > 0 && isSameFood(trimmedWords, words)
    ? trimmedWords
    : words;
}

/** Drops words from the end, or from the start when the end decides what the food is. */
function shortenName(words: string[]): string {
  const name = upperFirst(words.join(' ').replace(/,$/, ''));
  if (name.length <= MAX_NAME_LENGTH) {
    return name;
  }
  const leadingWords = words.slice(0, -1);
  return shortenName(
    isSameFood(leadingWords, words) ? leadingWords : words.slice(1),
  );
}

/** Returns a readable name for a product description, without its sizes and codes. It is empty if no word remains. */
export const expandName = memoizeByText((description): string => {
  const nameWords = readWords(extractPackageSize(description).remainingText);
  const words = revertUnsafeGuesses(
    chooseGuesses(nameWords),
    nameWords,
  ).flatMap(word => word.split(' '));
  return shortenName(
    trimStrayWords(words).map(word =>
      isStrayWord(word) ? word.toUpperCase() : word,
    ),
  );
});

/** Returns whether a product description names a specific food or household product of the catalog. */
export function hasCatalogName(description: string): boolean {
  return isCatalogName(expandName(description));
}
