import { distance } from 'fastest-levenshtein';
import sortBy from 'lodash/sortBy';
import pluralize from 'pluralize';
import { parseFoodName } from '../../shared/food/parseFoodName';
import {
  listSingularCandidates,
  listSpellings,
} from '../../shared/food/spellings';
import { splitWords } from '../../shared/food/words';
import type { ItemFields } from '../../shared/records/item';
import { foldText, memoizeByText } from '../../shared/text';
import { splitTerms, type NameTerm } from './foodMatchKey';

type NamedItem = Pick<ItemFields, 'name' | 'brand'>;
type EntryPredicate = (entry: SearchEntry) => boolean;

// A shorter query word is treated as a prefix, and matches only as typed.
const MIN_WHOLE_WORD_LENGTH = 3;

// One edit turns too many shorter words into others: "beef" and "beer".
const MIN_FUZZY_WORD_LENGTH = 5;
const MIN_COMPOUND_LENGTH = 6;

/** Removes differences of case, accents, apostrophes, ampersands and spacing. */
function normalizeSearchText(text: string): string {
  return foldText(text).replace(/&/g, ' and ').replace(/\s+/g, ' ').trim();
}

/** The searchable form of an item. The optional fields are computed on first use. */
interface SearchEntry {
  name: string;
  text: string;
  words?: string[];
  foodIds?: string[];
}

// Cached because each keystroke and each sort reads every item. Items are immutable.
const entriesByItem = new WeakMap<NamedItem, SearchEntry>();

function getSearchEntry(item: NamedItem): SearchEntry {
  let entry = entriesByItem.get(item);
  if (entry === undefined) {
    const { name, brand = '' } = item;
    const text = [name, brand].map(normalizeSearchText).join('\n');
    entry = { name, text, words: undefined, foodIds: undefined };
    entriesByItem.set(item, entry);
  }
  return entry;
}

/** Returns the normalized name and brand. The line break between them sorts before any name character. */
export function getSearchText(item: NamedItem): string {
  return getSearchEntry(item).text;
}

function getWords(entry: SearchEntry): string[] {
  entry.words ??= splitWords(entry.text);
  return entry.words;
}

/** Returns the ids of the foods in the name, and of the ancestors of its product: an apple pie is not "fruit". */
function getFoodIds(entry: SearchEntry): string[] {
  if (!entry.foodIds) {
    const { food, otherFoods } = parseFoodName(entry.name);
    entry.foodIds = [...food.lineageIds, ...otherFoods.map(({ id }) => id)];
  }
  return entry.foodIds;
}

/** Returns the conjunction of `predicates`. Unlike `every`, it allocates no closure for each item. */
function combinePredicates(predicates: EntryPredicate[]): EntryPredicate {
  return predicates.reduce(
    (first, second) => entry => first(entry) && second(entry),
  );
}

function hasSameLetters(firstWord: string, secondWord: string): boolean {
  return [...firstWord].sort().join() === [...secondWord].sort().join();
}

/** Returns whether the words differ by one wrong, missing or extra letter, or by one swap. */
function isTypingError(queryWord: string, word: string): boolean {
  if (Math.abs(queryWord.length - word.length) > 1) {
    return false;
  }
  const editCount = distance(queryWord, word);
  return editCount <= 1 || (editCount === 2 && hasSameLetters(queryWord, word));
}

function createFuzzyPredicate(queryWord: string): EntryPredicate {
  // One error leaves the letters before or after the middle one intact, which rules out most texts cheaply.
  const middleIndex = Math.floor(queryWord.length / 2);
  const prefix = queryWord.slice(0, middleIndex);
  const suffix = queryWord.slice(middleIndex + 1);
  const isSimilarWord = memoizeByText(word =>
    [word, ...listSingularCandidates(word)].some(candidate =>
      isTypingError(queryWord, candidate),
    ),
  );
  return entry => {
    if (!entry.text.includes(prefix) && !entry.text.includes(suffix)) {
      return false;
    }
    const words = getWords(entry);
    // The second test tolerates a missing space: "cocacola".
    return (
      words.some(isSimilarWord) ||
      (queryWord.length >= MIN_COMPOUND_LENGTH &&
        words.join('').includes(queryWord))
    );
  };
}

/** Returns the other spellings and inflections of `queryWord`. */
function listVariants(queryWord: string): string[] {
  return [queryWord, ...listSingularCandidates(queryWord)]
    .filter(word => word.length >= MIN_WHOLE_WORD_LENGTH)
    .flatMap(listSpellings)
    .flatMap(word => [word, pluralize.plural(word)])
    .filter(word => !word.includes(queryWord));
}

/** Returns the longest prefix of `word` that all of `variants` share. */
function getStem(word: string, variants: string[]): string {
  return variants.every(variant => variant.startsWith(word))
    ? word
    : getStem(word.slice(0, -1), variants);
}

/** A variant must end a word: "peas" finds "Pea soup", but not "Peanuts". */
function createVariantPredicate(queryWord: string): EntryPredicate {
  const variants = listVariants(queryWord);
  if (variants.length === 0) {
    return ({ text }) => text.includes(queryWord);
  }
  // The stem rules out most texts with one test.
  const stem = getStem(queryWord, variants);
  const isVariant = memoizeByText(word =>
    variants.some(variant => word.endsWith(variant)),
  );
  return entry =>
    entry.text.includes(stem) &&
    (entry.text.includes(queryWord) || getWords(entry).some(isVariant));
}

function createWordPredicate(
  queryWord: string,
  isCatalogWord: boolean,
): EntryPredicate {
  const hasVariant = createVariantPredicate(queryWord);
  // A catalog word is spelled as intended: "batter" does not find butter.
  if (isCatalogWord || queryWord.length < MIN_FUZZY_WORD_LENGTH) {
    return hasVariant;
  }
  const hasSimilarWord = createFuzzyPredicate(queryWord);
  return entry => hasVariant(entry) || hasSimilarWord(entry);
}

function createTermPredicate({ words, food }: NameTerm): EntryPredicate {
  const hasWords = combinePredicates(
    words.map(word => createWordPredicate(word, food !== undefined)),
  );
  return food
    ? entry => hasWords(entry) || getFoodIds(entry).includes(food.id)
    : hasWords;
}

/**
 * Returns a predicate that accepts an item when every word of `query` is in its name or brand. It tolerates plurals,
 * spelling variants, punctuation and one typing error in a long word, and a food finds its synonyms and varieties.
 */
export function createSearchPredicate(
  query: string,
): (item: NamedItem) => boolean {
  // Short words are the cheapest to test, so they go first.
  const terms = sortBy(
    splitTerms(query).filter(({ words }) => words[0] !== 'and'),
    ({ words }) => words[0].length,
  );
  const queryText = normalizeSearchText(query);
  const isMatch: EntryPredicate =
    terms.length === 0
      ? ({ text }) => text.includes(queryText)
      : combinePredicates(terms.map(createTermPredicate));
  return item => isMatch(getSearchEntry(item));
}

/** Orders the results of `query`: the exact name, then names that contain it as typed, then the rest. It is stable. */
export function sortBySearchRank<Result extends NamedItem>(
  results: Result[],
  query: string,
): Result[] {
  const queryText = normalizeSearchText(query);
  if (queryText.length < MIN_WHOLE_WORD_LENGTH) {
    return results;
  }
  const exactNameText = `${queryText}\n`;
  const exactResults: Result[] = [];
  const literalResults: Result[] = [];
  const otherResults: Result[] = [];
  for (const result of results) {
    const searchText = getSearchText(result);
    if (searchText.startsWith(exactNameText)) {
      exactResults.push(result);
    } else if (searchText.includes(queryText)) {
      literalResults.push(result);
    } else {
      otherResults.push(result);
    }
  }
  return exactResults.concat(literalResults, otherResults);
}
