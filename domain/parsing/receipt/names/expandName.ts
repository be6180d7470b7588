import dropRightWhile from 'lodash/dropRightWhile';
import dropWhile from 'lodash/dropWhile';
import upperFirst from 'lodash/upperFirst';
import { classifyFoodName } from '../../../../shared/food/classifyFoodName';
import { UNKNOWN_FOOD } from '../../../../shared/food/foods';
import { MAX_NAME_LENGTH } from '../../../../shared/records/item';
import { foldText, memoizeByText } from '../../../../shared/text';
import { extractPackageSize } from './extractPackageSize';
import { isKnownWord, listExpansions } from './listExpansions';
import { assessName, resolveGuesses, type NameWord } from './resolveGuesses';
import { splitNameTokens } from './splitNameTokens';
import { EXPANSIONS_BY_ABBREVIATION } from './vocabulary';

const MAX_TILL_NAME_LENGTH = 30;
/** North American tills often name milk by its grade alone. */
const MILK_GRADES = ['1%', '2%', '3.25%', 'skim', 'homogenized'];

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
  const tokens = splitNameTokens(text);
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

/** A brand's initials, a tax flag or a recognition artifact. */
function isNoiseWord(word: string): boolean {
  return (
    /^([a-z&]|[a-z]{2}|[\db-df-hj-np-tv-xz]{3,4})$/.test(word) &&
    (word.length === 1 ||
      !(isKnownWord(word) || EXPANSIONS_BY_ABBREVIATION.has(word)))
  );
}

function addImpliedMilk(words: string[]): string[] {
  const isMilk =
    words.some(word => MILK_GRADES.includes(word)) &&
    classifyFoodName(words.join(' ')).food === UNKNOWN_FOOD;
  return isMilk ? [...words, 'milk'] : words;
}

function isSameFood(words: string[], otherWords: string[]): boolean {
  return (
    classifyFoodName(words.join(' ')).food ===
      classifyFoodName(otherWords.join(' ')).food &&
    assessName(words).days === assessName(otherWords).days
  );
}

/** Removes noise words from both ends, unless they are part of the food: "Special K". */
function trimNoiseWords(words: string[]): string[] {
  const trimmedWords = dropRightWhile(
    dropWhile(words, isNoiseWord),
    isNoiseWord,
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
  const words = resolveGuesses(nameWords);
  return shortenName(
    trimNoiseWords(addImpliedMilk(words)).map(word =>
      isNoiseWord(word) ? word.toUpperCase() : word,
    ),
  );
});

/** Returns whether a product description names a specific food or household product of the catalog. */
export function hasCatalogName(description: string): boolean {
  return isCatalogName(expandName(description));
}
