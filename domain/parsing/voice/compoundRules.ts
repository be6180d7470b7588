import { matchFood, type Food } from '../../../shared/food/foodIndex';
import {
  MEAT_KINDS,
  PRODUCE_KINDS,
  SEASONING_KINDS,
  type FoodKind,
} from '../../../shared/food/foodKinds';
import { isVarietyOf } from '../../../shared/food/foods';
import type { Words } from './types';
import { COMMON_SINGULAR_NOUNS } from './vocabulary/commonFoods';
import { ATTRIBUTIVE_NOUNS, DEPENDENT_NOUNS } from './vocabulary/nameWords';

/** A catalog food and the words that named it. */
export interface SpokenFood {
  food: Food;
  words: Words;
  isPlural: boolean;
}

/** A singular food and the next food, which may be one name or two. */
interface FoodPair {
  modifier: SpokenFood;
  head: SpokenFood;
  /** False when other words stand between them: "beef braising steak". */
  isAdjacent: boolean;
  /** Whether no third food adjoins them. */
  isIsolated: boolean;
  /** Whether a count above one precedes them. */
  hasPluralCount: boolean;
  /** Whether they are on one line of a list with several lines. */
  isListLine: boolean;
}

const PLANT_KINDS: FoodKind[] = [
  ...PRODUCE_KINDS,
  ...SEASONING_KINDS,
  'nut',
  'grain',
];
const SAVORY_KINDS: FoodKind[] = [
  ...MEAT_KINDS,
  'vegetable',
  'pulse',
  'cheese',
];
const SWEET_KINDS: FoodKind[] = [...SEASONING_KINDS, 'fruit', 'confection'];
const INGREDIENT_KINDS = [...PLANT_KINDS, ...SAVORY_KINDS];

/** Products that are named after an ingredient. */
const PRODUCT_KINDS: FoodKind[] = [
  'plantProduct',
  'dish',
  'dessert',
  'dairyDessert',
  'bread',
  'pasta',
  'snack',
  'sauce',
  'derivative',
];

/** Dishes that are served beside meat, and not made from it. */
const SIDE_DISH_IDS = ['coleslaw', 'fries', 'hash brown', 'yorkshire pudding'];
const PLANT_DRINK_IDS = ['juice', 'nectar', 'smoothie', 'cordial', 'tea'];

function hasKind({ food }: SpokenFood, ...kinds: FoodKind[]): boolean {
  return kinds.includes(food.kind);
}

/** Returns whether `spokenFood` is often a whole entry of a list. */
function isCommonItem({ food, words }: SpokenFood): boolean {
  return (
    food.kind === 'nonFood' ||
    COMMON_SINGULAR_NOUNS.has(words[words.length - 1])
  );
}

/** Returns whether the name already starts with its ingredient, as "orange juice" and "fish fingers" do. */
function hasOwnIngredient({ words }: SpokenFood): boolean {
  const firstFood = words.length > 1 && matchFood([words[0]], 0)?.food;
  return firstFood
    ? firstFood.kind !== 'cut' && INGREDIENT_KINDS.includes(firstFood.kind)
    : false;
}

/** "Vanilla yogurt", "almond croissant": a flavor, or the singular of a food that is bought in the plural. */
function isAttributive({ modifier }: FoodPair): boolean {
  return (
    hasKind(modifier, 'flavor', 'nut', 'pulse') ||
    isVarietyOf(modifier.food, 'berry') ||
    ATTRIBUTIVE_NOUNS.has(modifier.words[modifier.words.length - 1])
  );
}

/** "Lamb chops", "cod fillets", "pork sausages". Steak and brisket are not cuts of a chicken. */
function isCutOfAnimal({ modifier, head, isAdjacent }: FoodPair): boolean {
  if (hasKind(head, 'meatProduct')) {
    return isAdjacent && hasKind(modifier, 'meat') && head.words.length === 1;
  }
  return (
    hasKind(head, 'cut') &&
    (hasKind(modifier, 'meat', 'seafood', 'cut') ||
      modifier.food.id === 'ham') &&
    !(isVarietyOf(modifier.food, 'chicken') && isVarietyOf(head.food, 'beef'))
  );
}

/** "Cheddar cheese", "basmati rice". */
function isVarietyOfHead({ modifier, head }: FoodPair): boolean {
  return isVarietyOf(modifier.food, head.food.id);
}

/** "Taco seasoning", "pancake mix": the head is too vague to be an item. */
function hasDependentHead({ head }: FoodPair): boolean {
  return DEPENDENT_NOUNS.matchPhrase(head.words, 0) !== undefined;
}

/** "Six cheese scones": the count agrees only with the plural. Two milks or two cucumbers can be said in the singular. */
function isCountOfHead({ modifier, head, hasPluralCount }: FoodPair): boolean {
  return (
    hasPluralCount &&
    head.isPlural &&
    !hasKind(modifier, 'dairy', 'drink', 'nonFood') &&
    !hasKind(head, 'dairy', ...PRODUCE_KINDS)
  );
}

/** "Mushroom risotto", "beef stock", "onion gravy". */
function isSavoryDish({ modifier, head }: FoodPair): boolean {
  const isDish = hasKind(head, 'dish') && !SIDE_DISH_IDS.includes(head.food.id);
  return (
    hasKind(modifier, ...SAVORY_KINDS) &&
    (isDish || ['stock', 'gravy'].some(id => isVarietyOf(head.food, id)))
  );
}

/** "Lemon cake", "mango sorbet", "chocolate biscuits". */
function isFlavoredSweet({ modifier, head }: FoodPair): boolean {
  return (
    hasKind(modifier, ...SWEET_KINDS) &&
    hasKind(head, 'dessert', 'dairyDessert', 'snack')
  );
}

/** "Apricot jam", "rice flour", "carrot juice". */
function isPlantProduct({ modifier, head }: FoodPair): boolean {
  return (
    hasKind(modifier, ...PLANT_KINDS) &&
    (hasKind(head, 'plantProduct') ||
      (PLANT_DRINK_IDS.includes(head.food.id) && !hasKind(modifier, 'grain')))
  );
}

/** "Rye crackers", "potato bread", but not "rice pasta": the ingredient is rarely an item in the singular. */
function isIngredientOfProduct({ modifier, head }: FoodPair): boolean {
  return (
    hasKind(modifier, ...PLANT_KINDS) &&
    !isCommonItem(modifier) &&
    hasKind(head, ...PRODUCT_KINDS)
  );
}

/** "Buckwheat honey", "lemon dish soap", but not "milk honey" or "turnip parsnip". */
function isUnlikelyList({ modifier, head, isIsolated }: FoodPair): boolean {
  if (!isIsolated) {
    return false;
  }
  if (!hasKind(modifier, ...PRODUCE_KINDS, 'herb')) {
    return !isCommonItem(modifier);
  }
  const areBothCommon =
    isCommonItem(modifier) &&
    (head.isPlural || (isCommonItem(head) && !hasKind(head, 'nonFood')));
  return !areBothCommon && !hasKind(head, ...PRODUCE_KINDS, 'herb');
}

/** "Honey ham" on a line of its own, but not "milk eggs". */
function isOneListEntry({ modifier, head, isListLine }: FoodPair): boolean {
  return isListLine && !hasKind(head, 'dairy', modifier.food.kind);
}

/** Rules that hold across other words. */
const SEPARABLE_RULES = [isAttributive, isCutOfAnimal];
const ADJACENT_RULES = [
  isVarietyOfHead,
  hasDependentHead,
  isCountOfHead,
  isUnlikelyList,
  isOneListEntry,
];
/** Rules in which the modifier is the main ingredient of the head. */
const INGREDIENT_RULES = [
  isSavoryDish,
  isFlavoredSweet,
  isPlantProduct,
  isIngredientOfProduct,
];

/** Returns whether two foods form one name: "mango juice", but not "milk juice". */
export function isCompound(pair: FoodPair): boolean {
  const { modifier, head, isAdjacent } = pair;
  const canBeIngredient =
    isAdjacent &&
    !hasOwnIngredient(head) &&
    !isVarietyOf(modifier.food, 'salt');
  return [
    ...SEPARABLE_RULES,
    ...(isAdjacent ? ADJACENT_RULES : []),
    ...(canBeIngredient ? INGREDIENT_RULES : []),
  ].some(matchesRule => matchesRule(pair));
}
