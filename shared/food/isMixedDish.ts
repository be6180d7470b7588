import type { FoodMatch } from './foodIndex';
import type { FoodKind } from './foodKinds';
import { isVarietyOf } from './foods';
import {
  getFridgeDays,
  isListedLast,
  isMeat,
  type NameMatches,
} from './nameMatches';

/** Products that keep their own shelf life with a meat flavor: "bacon crisps", "beef stock". */
const MEAT_FLAVORED_KINDS: FoodKind[] = [
  'snack',
  'derivative',
  'condiment',
  'confection',
  'cheese',
  'nonFood',
];

/** Exceptions to `MEAT_FLAVORED_KINDS`, which contain or coat the meat that they are named after. */
const MEAT_CONTAINING_IDS = ['puree', 'pie filling', 'crumb', 'breadcrumb'];

/** The only cuts that name a flavor: "steak seasoning", but not "chicken breast cajun seasoning". */
const FLAVOR_CUT_IDS = ['meat', 'steak', 'roast', 'rib', 'wing'];

/** Meats that are packed with crackers, and do not flavor them: "ham and cheddar cracker stackers". */
const CRACKER_TOPPING_IDS = [
  'deli meat',
  'turkey',
  'salami',
  'pepperoni',
  'prosciutto',
];

/** Meats that say what a bread is for, not what it contains: "hamburger sesame buns". */
const BUN_FILLING_IDS = ['burger', 'hot dog', 'bratwurst'];

// FoodKeeper's maximum for cooked food.
const MAX_DISH_DAYS = 4;

/** Returns whether the name describes `meat` itself, although `product` can have a meat flavor. */
function containsMeat(
  meat: FoodMatch,
  product: FoodMatch,
  tokens: string[],
): boolean {
  const isCrackerTopping =
    isVarietyOf(product.food, 'cracker') &&
    CRACKER_TOPPING_IDS.some(meatId => isVarietyOf(meat.food, meatId));
  // "Pork rub" is a seasoning, but "salmon maple rub" is seasoned fish.
  const isRubbedMeat =
    product.food.id === 'rub' && meat.endIndex < product.startIndex;
  return (
    isCrackerTopping ||
    isRubbedMeat ||
    isListedLast(product, tokens) ||
    MEAT_CONTAINING_IDS.includes(product.food.id) ||
    (meat.food.kind === 'cut' && !FLAVOR_CUT_IDS.includes(meat.food.id))
  );
}

function isMeatFlavor(
  meat: FoodMatch,
  product: FoodMatch,
  tokens: string[],
): boolean {
  const { kind, categoryId } = product.food;
  return (
    !containsMeat(meat, product, tokens) &&
    (MEAT_FLAVORED_KINDS.includes(kind) ||
      categoryId === 'canned' ||
      (kind === 'sauce' &&
        meat.endIndex === product.endIndex - 1 &&
        categoryId === 'condiments') ||
      (kind === 'bread' &&
        !meat.isPlural &&
        BUN_FILLING_IDS.includes(meat.food.id)))
  );
}

function isAccompaniment(
  { startIndex }: FoodMatch,
  product: FoodMatch,
  tokens: string[],
): boolean {
  return tokens.slice(product.endIndex, startIndex).includes('with');
}

/** True for "hummus wrap", "bagel with cheddar" and "egg and cress roll", but not for "asiago bagel". */
function isFilling(
  match: FoodMatch,
  bread: FoodMatch,
  tokens: string[],
): boolean {
  const { food, endIndex } = match;
  if (['dips', 'soft_cheese'].includes(food.categoryId)) {
    return true;
  }
  return (
    (food.kind === 'cheese' || food.categoryId === 'eggs') &&
    (['and', 'wrap'].includes(tokens[endIndex]) ||
      isAccompaniment(match, bread, tokens))
  );
}

/** True for a filling, and for "pesto pasta", "couscous with feta" and "penne arrabbiata". */
function isDishIngredient(
  match: FoodMatch,
  product: FoodMatch,
  tokens: string[],
): boolean {
  const { food } = match;
  const isServedWithProduct =
    ['vegetable', 'cheese'].includes(food.kind) &&
    isAccompaniment(match, product, tokens);
  switch (product.food.kind) {
    case 'bread':
      return isFilling(match, product, tokens);
    case 'pasta':
      return (
        isServedWithProduct ||
        ['cheese', 'sauce'].includes(food.kind) ||
        isVarietyOf(food, 'sauce')
      );
    case 'dessert':
      return product.food.id === 'tart' && food.kind === 'cheese';
    case 'grain':
      return isServedWithProduct;
    default:
      return (
        food.kind === 'pasta' &&
        match.endIndex === product.startIndex &&
        isVarietyOf(product.food, 'pasta sauce')
      );
  }
}

/** Returns whether the ingredients show that the product is cooked or filled: "ham baguette", "pesto pasta". */
export function isMixedDish(
  product: FoodMatch,
  { tokens, matches, secondaryMatches }: NameMatches,
): boolean {
  if (isMeat(product)) {
    return ['grain', 'pulse'].includes(matches[matches.length - 1].food.kind);
  }
  if (
    product.food.storage.riskLevel === 'high' &&
    getFridgeDays(product) <= MAX_DISH_DAYS
  ) {
    return false;
  }
  return [...matches, ...secondaryMatches].some(match =>
    isMeat(match)
      ? !isMeatFlavor(match, product, tokens)
      : isDishIngredient(match, product, tokens),
  );
}
