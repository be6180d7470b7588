import type { CategoryId } from '../../../shared/food/categories';
import { FRUIT_IDS } from '../../../shared/food/categoryGroups';
import { isCompound, isLikelyCompound } from './isCompound';
import type { Term } from './types';
import {
  ATTRIBUTIVE_FOODS,
  LEADING_ADJECTIVE_FOODS,
  SEPARABLE_MODIFIERS,
} from './vocabulary/nameWords';

export type NameTerm = Term & {
  /** Whether a hyphen joins the term to the one before it. */
  isHyphenated: boolean;
  isPossessive: boolean;
  /** False when another name directly precedes the term's name. */
  isInFirstName: boolean;
};

type FoodTerm = Extract<NameTerm, { role: 'food' }>;

/** Categories of countable products that can be named after any food. */
const PRODUCT_IDS: CategoryId[] = [
  'bakery',
  'wraps',
  'snacks',
  'leftovers',
  'frozen',
  'cream',
  'ground_meat',
];

/** Categories whose singular names are not counted: "two milk" is said, but not "two veal". */
const UNCOUNTED_IDS: CategoryId[] = [
  'spices',
  'herbs',
  'snacks',
  'red_meat',
  ...FRUIT_IDS,
];

export function isFoodTerm(term: NameTerm): term is FoodTerm {
  return term.role === 'food';
}

/** Returns whether a count before a singular `modifier` belongs to the plural `head` after it. */
function isCountOfHead(modifier: FoodTerm, head: FoodTerm): boolean {
  return (
    head.isPlural &&
    (UNCOUNTED_IDS.includes(modifier.food.categoryId) ||
      PRODUCT_IDS.includes(head.food.categoryId))
  );
}

function isAdjective(modifier: FoodTerm, nameTerms: NameTerm[]): boolean {
  const { name } = modifier.food;
  const isFirstFood = modifier === nameTerms.find(isFoodTerm);
  return (
    modifier === nameTerms.at(-1) &&
    (modifier.isHyphenated ||
      ATTRIBUTIVE_FOODS.has(name) ||
      (isFirstFood && LEADING_ADJECTIVE_FOODS.has(name)))
  );
}

/** Three or more foods in a row indicate a list, so only two adjacent foods count as a pair. */
function isIsolatedPair(
  modifier: FoodTerm,
  head: FoodTerm,
  terms: NameTerm[],
): boolean {
  return (
    modifier.isInFirstName &&
    terms.filter(isFoodTerm).length === 2 &&
    terms[terms.indexOf(modifier) + 1] === head
  );
}

/** Returns whether the last food of `nameTerms` describes the first food of `nextTerms`. */
export function modifiesNextFood(
  nameTerms: NameTerm[],
  nextTerms: NameTerm[],
  expectsPlural: boolean,
): boolean {
  if (nameTerms.at(-1)?.isPossessive) {
    return true;
  }
  // A singular part does not end the modifier: "lamb neck fillets".
  const modifier = nameTerms.findLast(
    term => term.role !== 'part' || term.isPlural,
  );
  const head = nextTerms.find(isFoodTerm);
  if (!head || modifier?.role !== 'food' || modifier.isPlural) {
    return false;
  }

  const canReachHead =
    head === nextTerms[0] ||
    FRUIT_IDS.includes(modifier.food.categoryId) ||
    SEPARABLE_MODIFIERS.has(modifier.food.name);
  return (
    isAdjective(modifier, nameTerms) ||
    (expectsPlural && isCountOfHead(modifier, head)) ||
    (canReachHead && isCompound(modifier.food, head.food)) ||
    (isIsolatedPair(modifier, head, [...nameTerms, ...nextTerms]) &&
      isLikelyCompound(modifier.food, head.food, head.isPlural))
  );
}
