import maxBy from 'lodash/maxBy';
import type { FoodMatch } from './foodIndex';
import type { FoodKind } from './foodKinds';
import { getFood, isVarietyOf, UNKNOWN_FOOD, type Food } from './foods';
import { isMixedDish } from './isMixedDish';
import {
  getFridgeDays,
  isListedLast,
  isMeat,
  type NameMatches,
} from './nameMatches';
import { CLAUSE_SEPARATOR } from './words';

/** A food of a higher rank is the product, and one of a lower rank is its flavor or ingredient. */
// prettier-ignore
export const KIND_RANKS: Record<FoodKind, number> = {
  generic: 0,
  herb: 1, spice: 1, flavor: 1,
  fruit: 2, vegetable: 2, staple: 2,
  nut: 3, grain: 3, pulse: 3,
  condiment: 4, confection: 4, plantProduct: 4,
  dairy: 5,
  cheese: 6,
  cut: 7,
  meat: 8, seafood: 8, curedMeat: 8,
  meatProduct: 9,
  dish: 10, dessert: 10, bread: 10, pasta: 10, snack: 10, drink: 10, sauce: 10, derivative: 10,
  dairyDessert: 11,
  nonFood: 12,
};

/** Of equal ranks the last wins, as in any English compound. */
function findHighestRanked(matches: FoodMatch[]): FoodMatch | undefined {
  return maxBy([...matches].reverse(), ({ food }) => KIND_RANKS[food.kind]);
}

/** A noun can describe a later one only in the singular and within its clause. */
function canModify(
  modifier: FoodMatch,
  head: FoodMatch,
  tokens: string[],
): boolean {
  return (
    !modifier.isPlural &&
    !tokens.slice(modifier.endIndex, head.startIndex).includes(CLAUSE_SEPARATOR)
  );
}

function isPerishable(
  match: FoodMatch,
  product: FoodMatch,
  tokens: string[],
): boolean {
  const { kind, storage } = match.food;
  // Cheese and butter are the usual flavors of snacks, in any position.
  return kind === 'dairy' || kind === 'cheese'
    ? product.food.kind !== 'snack' || isListedLast(product, tokens)
    : kind !== 'generic' && storage.riskLevel === 'high';
}

/** Returns whether the grammar makes `match` a product, and not a description of `product`. */
function isHead(
  match: FoodMatch,
  product: FoodMatch,
  tokens: string[],
): boolean {
  if (match.startIndex > product.startIndex) {
    const isDessertFlavor =
      product.food.kind === 'dairyDessert' && !isMeat(match);
    return canModify(product, match, tokens) && !isDessertFlavor;
  }
  const isPair =
    isListedLast(product, tokens) && match.endIndex === product.startIndex - 1;
  // A pair with meat is a mixed dish.
  return !canModify(match, product, tokens) || (isPair && !isMeat(match));
}

/** Finds an equally or more perishable product: "panko shrimp", "hummus and pretzels". */
function findPerishableHead(
  product: FoodMatch,
  { tokens, matches }: NameMatches,
): FoodMatch | undefined {
  if (product.food.kind === 'nonFood' || isMeat(product)) {
    return undefined;
  }
  return findHighestRanked(
    matches.filter(
      match =>
        match !== product &&
        isPerishable(match, product, tokens) &&
        getFridgeDays(match) <= getFridgeDays(product) &&
        // The word "sauce" alone does not preserve its ingredient: "tzatziki sauce".
        ((product.food.id === 'sauce' &&
          ['sauce', 'dairyDessert'].includes(match.food.kind)) ||
          isHead(match, product, tokens)),
    ),
  );
}

/** Finds the raw meat in "chicken and bacon", which does not describe the cured meat as in "turkey ham". */
function findListedRawMeat(
  product: FoodMatch,
  { tokens, matches }: NameMatches,
): FoodMatch | undefined {
  return product.food.kind === 'curedMeat' && isListedLast(product, tokens)
    ? matches.find(({ food }) => ['meat', 'seafood'].includes(food.kind))
    : undefined;
}

/** Finds the variety that a generic name repeats: "cheddar" in "cheddar cheese". */
function findVariety(
  { food }: FoodMatch,
  matches: FoodMatch[],
): FoodMatch | undefined {
  return matches.findLast(
    match => match.food !== food && isVarietyOf(match.food, food.id),
  );
}

/** Returns whether a long-life flavor describes a word that the catalog lacks, which could be a yogurt. */
function isFlavorOfUnknownFood(
  food: Food,
  { tokens, matches }: NameMatches,
): boolean {
  const nextToken = tokens[matches[matches.length - 1].endIndex] ?? '';
  return (
    food.kind === 'flavor' &&
    food.storage.defaultLocation === 'pantry' &&
    /^[a-z]/.test(nextToken)
  );
}

/** Selects the food that determines the shelf life of a name. Where two readings exist, the shorter-lived wins. */
export function chooseMainFood(nameMatches: NameMatches): Food {
  const rankedProduct = findHighestRanked(nameMatches.matches);
  if (
    !rankedProduct ||
    isFlavorOfUnknownFood(rankedProduct.food, nameMatches)
  ) {
    return UNKNOWN_FOOD;
  }
  const product =
    findPerishableHead(rankedProduct, nameMatches) ??
    findListedRawMeat(rankedProduct, nameMatches) ??
    rankedProduct;
  return isMixedDish(product, nameMatches)
    ? getFood('mixed dish')
    : (findVariety(product, nameMatches.matches) ?? product).food;
}
