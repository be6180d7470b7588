import type { CategoryId } from './categories';
import { CHEESE_IDS, MEAT_AND_FISH_IDS } from './categoryGroups';
import type { FoodMatch } from './foodIndex';
import { createWordSet } from './words';

/** Cuts that take the category of the animal named with them: "tuna steak", "lamb breast". */
const CUT_NAMES = createWordSet(`breast, thigh, wing, drumstick, steak, chop,
  rib, loin, tenderloin, shank, shoulder, leg, joint, roast, hock, fillet,
  filet, cutlet, escalope, meat`);

/** Products that keep their own shelf life when they are named after meat or fish. */
const MEAT_FLAVORED_PRODUCTS = createWordSet(`stock, stock cube, stock pot,
  broth, bone broth, consomme, bouillon, gravy, gravy granule, seasoning, spice,
  rub, powder, mix, extract, oil, paste, dripping, suet, tallow, lard, gelatin,
  jerky, biltong, crisp, chip, cracker, scratching, ramen, pot noodle, bun,
  cat food, dog food`);

const MEAT_DISH_IDS: CategoryId[] = [
  ...MEAT_AND_FISH_IDS,
  'leftovers',
  'fresh_pasta',
  'frozen',
];

function findLastMatch(
  matches: FoodMatch[],
  categoryIds: CategoryId[],
): FoodMatch | undefined {
  return matches
    .filter(({ food }) => categoryIds.includes(food.categoryId))
    .at(-1);
}

/**
 * Selects the match that determines the shelf life. In an English compound that is
 * the last one ("strawberry yogurt"), but meat and fish outrank a longer-lived
 * ingredient after them ("salmon teriyaki").
 */
export function chooseMainFood(matches: FoodMatch[]): FoodMatch | undefined {
  const lastMatch = matches.at(-1);
  if (!lastMatch || matches.length === 1) {
    return lastMatch;
  }
  const { name, categoryId } = lastMatch.food;
  if (name === 'cheese' && !findLastMatch(matches, MEAT_AND_FISH_IDS)) {
    return findLastMatch(matches.slice(0, -1), CHEESE_IDS) ?? lastMatch;
  }
  const isMeatDish = MEAT_DISH_IDS.includes(categoryId) && !CUT_NAMES.has(name);
  if (isMeatDish || MEAT_FLAVORED_PRODUCTS.has(name)) {
    return lastMatch;
  }
  const nonCutMatches = matches.filter(({ food }) => !CUT_NAMES.has(food.name));
  // "Roast" before another food is an adjective: "dark roast coffee".
  const nounMatches = matches.filter(({ food }) => food.name !== 'roast');
  return (
    findLastMatch(nonCutMatches, MEAT_AND_FISH_IDS) ??
    findLastMatch(nounMatches, MEAT_AND_FISH_IDS) ??
    lastMatch
  );
}
