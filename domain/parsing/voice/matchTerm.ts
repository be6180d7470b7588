import { matchFood } from '../../../shared/food/foodIndex';
import type { FoodKind } from '../../../shared/food/foodKinds';
import { createWordSet } from '../../../shared/food/words';
import { createMatch, findLongestMatch } from './matches';
import { matchInteger, matchNumber } from './matchNumber';
import { PhraseSet } from './phraseSet';
import type { Match, Term, Words } from './types';
import {
  CONNECTORS,
  DESCRIPTORS,
  FLAVOR_PAIRS,
  PARTS,
} from './vocabulary/nameWords';

const FLAVORED_KINDS: FoodKind[] = [
  'dish',
  'dessert',
  'dairyDessert',
  'snack',
  'drink',
  'sauce',
  'derivative',
  'meatProduct',
  'plantProduct',
];

const SPECIFICATION_PREFIXES = createWordSet(
  'size, number, stage, factor, spf, omega, type',
);
const SPECIFICATION_SUFFIXES =
  new PhraseSet(`percent, percent fat, inch, cm, mm,
  w, watt, v, volt, ply, in 1, in one, minute, grain, seed, layer, bean`);

/** Returns the end index of "salt and vinegar" in "salt and vinegar crisps". */
function matchFlavorPair(words: Words, index: number): number | undefined {
  const endIndex = FLAVOR_PAIRS.matchPhrase(words, index);
  const product =
    endIndex === undefined ? undefined : matchFood(words, endIndex)?.food;
  // Without "and", several meats are a list: "chicken bacon sausages".
  const isMeatList =
    product?.kind === 'meatProduct' &&
    !words.slice(index, endIndex).includes('and');
  return product && FLAVORED_KINDS.includes(product.kind) && !isMeatList
    ? endIndex
    : undefined;
}

/** Returns the end index of a number that describes a product: "2%", "9 inch", "size 4". */
function matchSpecification(words: Words, index: number): number | undefined {
  if (SPECIFICATION_PREFIXES.has(words[index])) {
    return matchInteger(words, index + 1)?.endIndex;
  }
  const number = matchNumber(words, index);
  // The number in "two bean burgers" is a count.
  return number && !matchFood(words, number.endIndex)?.isPlural
    ? SPECIFICATION_SUFFIXES.matchPhrase(words, number.endIndex)
    : undefined;
}

/** Matches the longest term at `index`. An unlisted word is a term with the role `unknown`. */
export function matchTerm(words: Words, index: number): Match<Term> {
  const foodMatch = matchFood(words, index);
  const descriptorEndIndex =
    matchFlavorPair(words, index) ??
    matchSpecification(words, index) ??
    DESCRIPTORS.matchPhrase(words, index);
  const longestMatch = findLongestMatch<Term>([
    foodMatch &&
      createMatch(
        { role: 'food', food: foodMatch.food, isPlural: foodMatch.isPlural },
        foodMatch.endIndex,
      ),
    createMatch({ role: 'descriptor' }, descriptorEndIndex),
    createMatch(
      { role: 'part', isPlural: /s$/.test(words[index]) },
      PARTS.matchPhrase(words, index),
    ),
    createMatch({ role: 'connector' }, CONNECTORS.matchPhrase(words, index)),
  ]);
  return longestMatch ?? { value: { role: 'unknown' }, endIndex: index + 1 };
}

/** Returns whether a term of several words, such as "half and half", starts at `index`. */
export function startsFixedExpression(words: Words, index: number): boolean {
  return matchTerm(words, index).endIndex > index + 1;
}
