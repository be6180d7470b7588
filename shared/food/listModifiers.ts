import type { FoodMatch } from './foodIndex';
import type { Food } from './foods';
import { CLAUSE_SEPARATOR, createWordSet } from './words';

/** Words that introduce a secondary ingredient: "tuna in olive oil". */
export const PREPOSITIONS = createWordSet('in, with, w, for, from, plus, over');

/**
 * Returns the words and word pairs that can describe the form of `food`. A word about a secondary ingredient is
 * paired with its preposition: "in olive oil" gives "in oil", and "with tinned peas" does not give "tinned".
 */
export function listModifiers(
  tokens: string[],
  nouns: FoodMatch[],
  food: Food,
): string[] {
  // "Smoked" in "smoked paprika" and "roast" in "pork roast" do not describe the product.
  const words = [...tokens];
  for (const noun of nouns) {
    if (noun.endIndex - noun.startIndex > 1 || noun.food.kind === 'cut') {
      words.fill('', noun.startIndex, noun.endIndex);
    }
  }

  const foodEndIndex =
    nouns.findLast(noun => noun.food === food)?.endIndex ?? 0;
  const modifiers: string[] = [];
  let preposition: string | undefined;
  words.forEach((word, index) => {
    if (word === CLAUSE_SEPARATOR) {
      preposition = undefined;
    } else if (
      index >= foodEndIndex &&
      (word === 'and' || PREPOSITIONS.has(word))
    ) {
      preposition = word;
    } else if (preposition) {
      modifiers.push(`${preposition} ${tokens[index]}`);
    } else if (word) {
      modifiers.push(word, `${word} ${words[index + 1] ?? ''}`);
    }
  });
  return modifiers;
}
