import { matchFood } from '../../../shared/food/foodIndex';
import { createMatch, findLongestMatch } from './matches';
import { matchNumber } from './matchNumber';
import type { Match, Term, Words } from './types';
import {
  CONNECTORS,
  DESCRIPTORS,
  FLAVOR_PAIRS,
  FLAVORED_PRODUCTS,
  PARTS,
} from './vocabulary/nameWords';

/** Returns the end index of "salt and vinegar" in "salt and vinegar crisps". */
function matchFlavorPair(words: Words, index: number): number | undefined {
  const endIndex = FLAVOR_PAIRS.matchPhrase(words, index);
  const product =
    endIndex === undefined ? undefined : matchFood(words, endIndex)?.food;
  return product && FLAVORED_PRODUCTS.has(product.name) ? endIndex : undefined;
}

/** Returns the end index of "2%" or "five percent fat". */
function matchPercentage(words: Words, index: number): number | undefined {
  const percentIndex = matchNumber(words, index)?.endIndex;
  if (percentIndex === undefined || words[percentIndex] !== 'percent') {
    return undefined;
  }
  return percentIndex + (words[percentIndex + 1] === 'fat' ? 2 : 1);
}

/** Matches the longest term at `index`. An unlisted word is a term with the role `unknown`. */
export function matchTerm(words: Words, index: number): Match<Term> {
  const foodMatch = matchFood(words, index);
  const descriptorEndIndex =
    matchFlavorPair(words, index) ??
    matchPercentage(words, index) ??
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
