import pluralize from 'pluralize';
import { matchFood } from '../../shared/food/foodIndex';
import { isVarietyOf, type Food } from '../../shared/food/foods';
import { listSpellings } from '../../shared/food/spellings';
import { splitWords } from '../../shared/food/words';
import { memoizeByText } from '../../shared/text';

/** A catalog name, or one other word. */
export interface NameTerm {
  words: string[];
  food?: Food;
}

// Neither form alone is stable: singular("brownies") is "browny", and plural("mango") is "mangos".
// Memoized because each call runs dozens of patterns.
const normalizePlural = memoizeByText(word =>
  pluralize.plural(pluralize.singular(listSpellings(word)[0])),
);

export function splitTerms(name: string): NameTerm[] {
  const words = splitWords(name);
  const terms: NameTerm[] = [];
  let startIndex = 0;
  while (startIndex < words.length) {
    const { food, endIndex = startIndex + 1 } =
      matchFood(words, startIndex) ?? {};
    terms.push({ words: words.slice(startIndex, endIndex), food });
    startIndex = endIndex;
  }
  return terms;
}

/**
 * Returns one key for the names of one food. They may differ in case, accents, punctuation, plural form,
 * spelling, synonyms ("courgette", "zucchini") and a generic noun after a variety ("cheddar cheese").
 */
export const getFoodMatchKey = memoizeByText(
  name =>
    splitTerms(name)
      .filter(({ food }, index, terms) => {
        const previousFood = index > 0 ? terms[index - 1].food : undefined;
        return !(food && previousFood && isVarietyOf(previousFood, food.id));
      })
      .map(({ food, words }) => food?.id ?? normalizePlural(words[0]))
      .join(' ') || name.trim(),
);
