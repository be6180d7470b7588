import { memoizeByText } from '../text';
import { chooseMainFood, KIND_RANKS } from './chooseMainFood';
import { findFoods, type FoodMatch } from './foodIndex';
import { MEAT_KINDS, type FoodKind } from './foodKinds';
import { isVarietyOf, type Food } from './foods';
import { listModifiers, PREPOSITIONS } from './listModifiers';
import type { NameMatches } from './nameMatches';
import { createWordSet, splitList, splitTokens } from './words';

export interface ParsedFoodName {
  /** The product, or `UNKNOWN_FOOD`. */
  food: Food;
  /** Its cuts, flavors and main ingredients: "strawberry" in "strawberry yogurt". */
  otherFoods: Food[];
  /** The remaining words and word pairs, which may name a form such as "dried" or "long life". */
  modifiers: string[];
}

/** Brands and idioms whose words would read as a food or a form. */
const IGNORED_PHRASES =
  splitList(`chicken of the sea, turkey hill, goose island,
  burger king, taco bell, pizza hut, pizza express, cracker barrel, dunkin donuts,
  apple and eve, honey maid, boars head, field roast, orange pekoe, beer can, instant pot,
  previously frozen, never frozen, stone ground, dry aged, dry cured, dry roasted,
  air chilled, snack size`);
const IGNORED_PHRASE_PATTERN = new RegExp(
  `\\b(?:${IGNORED_PHRASES.join('|')})\\b ?`,
  'g',
);

const NEGATIONS = createWordSet('no, non, without');

/** Words that make an adjective of the food before them: "bacon wrapped", "chicken flavor". */
const ADJECTIVE_MARKERS = createWordSet(`flavor, flavour, flavored, flavoured,
  style, scent, scented, covered, coated, dipped, filled, topped, infused,
  crusted, wrapped, battered, glazed, shaped, based, added, size, sized, length`);

const FLAVORING_LIQUID_IDS = splitList(
  'beer, cider, wine, port, sherry, liquor, cocktail, vinegar',
);

/** Foods that never name the scent of a household product, as lemon and milk can. */
const NEVER_SCENT_KINDS: FoodKind[] = [...MEAT_KINDS, 'cheese', 'dish'];

function isNegated(
  { startIndex, endIndex }: FoodMatch,
  tokens: string[],
): boolean {
  const negationIndex =
    startIndex - (tokens[startIndex - 1] === 'added' ? 2 : 1);
  return (
    NEGATIONS.has(tokens[negationIndex]) ||
    (tokens[endIndex] === 'free' && tokens[endIndex + 1] !== 'range')
  );
}

function hasAdjectiveMarker(
  { endIndex }: FoodMatch,
  tokens: string[],
): boolean {
  return (
    ADJECTIVE_MARKERS.has(tokens[endIndex]) &&
    !PREPOSITIONS.has(tokens[endIndex + 1])
  );
}

function getRank({ food }: FoodMatch): number {
  return KIND_RANKS[food.kind];
}

/** Returns whether `match` only describes `nextMatch`: "yogurt coated almonds", "beer mustard", "roast carrots". */
function describesNextFood(
  match: FoodMatch,
  nextMatch: FoodMatch,
  tokens: string[],
): boolean {
  const { food, endIndex } = match;
  if (hasAdjectiveMarker(match, tokens)) {
    return (
      getRank(nextMatch) >= KIND_RANKS.fruit || nextMatch.food.id === 'snack'
    );
  }
  if (endIndex !== nextMatch.startIndex) {
    return false;
  }
  if (FLAVORING_LIQUID_IDS.some(id => isVarietyOf(food, id))) {
    return (
      nextMatch.food.kind !== 'drink' &&
      (getRank(nextMatch) >= KIND_RANKS.nut ||
        nextMatch.food.kind === 'vegetable')
    );
  }
  return (
    food.id === 'roast' ||
    (food.id === 'goat' && ['dairy', 'cheese'].includes(nextMatch.food.kind))
  );
}

/** Returns whether a household word is only the container or brand of a food: "freezer bag of peas", "cloth bound cheddar". */
function isPackaging(
  { food, endIndex }: FoodMatch,
  matches: FoodMatch[],
  tokens: string[],
): boolean {
  return (
    food.kind === 'nonFood' &&
    !isVarietyOf(food, 'pet food') &&
    endIndex < tokens.length &&
    matches.some(match =>
      tokens[endIndex] === 'of'
        ? match.startIndex > endIndex
        : NEVER_SCENT_KINDS.includes(match.food.kind),
    )
  );
}

function findNouns(tokens: string[]): FoodMatch[] {
  return findFoods(tokens)
    .filter(
      (match, _index, matches) =>
        !isNegated(match, tokens) && !isPackaging(match, matches, tokens),
    )
    .filter((match, index, matches) => {
      if (index < matches.length - 1) {
        return !describesNextFood(match, matches[index + 1], tokens);
      }
      // The last food can describe an earlier product: "noodles, chicken flavor".
      return (
        !hasAdjectiveMarker(match, tokens) ||
        !matches.slice(0, -1).some(other => getRank(other) >= KIND_RANKS.dish)
      );
    });
}

/** Returns whether "with" only joins two flavors of `match`: "peach with honey yogurt". */
function isProductOfFlavors(
  { food }: FoodMatch,
  flavorMatches: FoodMatch[],
): boolean {
  return food.kind === 'dairyDessert'
    ? flavorMatches.every(
        match =>
          match.food.kind === 'dairy' ||
          match.food.storage.riskLevel !== 'high',
      )
    : ['snack', 'nonFood'].includes(food.kind) &&
        flavorMatches.every(match => getRank(match) < KIND_RANKS.dairy);
}

function splitAtPreposition(nouns: FoodMatch[], tokens: string[]): NameMatches {
  const firstNoun = nouns.find(({ food }) => food.kind !== 'generic');
  const prepositionIndex = tokens.findIndex(
    (token, index) =>
      PREPOSITIONS.has(token) &&
      tokens[index - 1] !== 'bone' &&
      index >= (firstNoun?.endIndex ?? Infinity),
  );
  const matches = nouns.filter(match => match.startIndex < prepositionIndex);
  const secondaryMatches = nouns.slice(matches.length);
  const isProductSecondary =
    tokens[prepositionIndex] === 'with' &&
    secondaryMatches.some(match => isProductOfFlavors(match, matches));
  return prepositionIndex === -1 || isProductSecondary
    ? { tokens, matches: nouns, secondaryMatches: [] }
    : { tokens, matches, secondaryMatches };
}

/** Finds the product in a typed, spoken or printed name. Flavors, ingredients, brands and sizes do not decide it. */
export const parseFoodName = memoizeByText((name): ParsedFoodName => {
  const tokens = splitTokens(name)
    .join(' ')
    .replace(IGNORED_PHRASE_PATTERN, '')
    .split(' ');
  const nouns = findNouns(tokens);
  const nameMatches = splitAtPreposition(nouns, tokens);
  const food = chooseMainFood(nameMatches);
  return {
    food,
    otherFoods: nameMatches.matches
      .map(match => match.food)
      .filter(({ id }) => !isVarietyOf(food, id)),
    modifiers: listModifiers(tokens, nouns, food),
  };
});
