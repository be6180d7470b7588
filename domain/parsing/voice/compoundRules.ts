import { matchFood, type Food } from '../../../shared/food/foodIndex';
import {
  MEAT_KINDS,
  PRODUCE_KINDS,
  SEASONING_KINDS,
  type FoodKind,
} from '../../../shared/food/foodKinds';
import { isVarietyOf } from '../../../shared/food/foods';
import { splitList } from '../../../shared/food/words';
import { isPluralName } from './phrases';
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
const FLAVORED_PRODUCT_KINDS: FoodKind[] = [
  'dish',
  'dessert',
  'snack',
  'sauce',
  'derivative',
];
/** The same, and products that are usually plain. */
const PRODUCT_KINDS: FoodKind[] = [
  ...FLAVORED_PRODUCT_KINDS,
  'dairyDessert',
  'bread',
  'pasta',
  'condiment',
];

/** Foods that are served beside another food, and not made from it. */
const SIDE_DISH_IDS = [
  'coleslaw',
  'fries',
  'hash brown',
  'yorkshire pudding',
  'hummus',
  'guacamole',
];
const PLANT_DRINK_IDS = ['juice', 'nectar', 'smoothie', 'cordial', 'tea'];

/** Foods outside `dish` that are often savory. */
const SAVORY_PRODUCT_IDS = ['stock', 'gravy', 'tart'];
/** Vegetables that flavor sweet food. */
const SWEET_VEGETABLE_IDS = ['ginger', 'rhubarb', 'pumpkin', 'carrot'];
/** Foods outside `SEASONING_KINDS` that are used as seasonings. */
const FLAVORING_IDS = splitList(
  'honey, mustard, garlic, ginger, chili, citrus, pesto, miso, cider, liquor',
);

function isAnyOf({ food }: SpokenFood, foodIds: string[]): boolean {
  return foodIds.some(foodId => isVarietyOf(food, foodId));
}

function hasKind({ food }: SpokenFood, ...kinds: FoodKind[]): boolean {
  return kinds.includes(food.kind);
}

/** Returns whether `spokenFood` is often a whole entry of a list. */
function isCommonItem({ food, words }: SpokenFood): boolean {
  const noun = words[words.length - 1];
  return (
    food.kind === 'nonFood' ||
    COMMON_SINGULAR_NOUNS.has(noun) ||
    isPluralName(noun)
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

/** "Red wine vinegar", "jasmine rice pudding": the end of the modifier and the head are a catalog name. "Oat milk chocolate" is a list. */
function isOverlappingName({ modifier, head }: FoodPair): boolean {
  const words = [...modifier.words.slice(-1), ...head.words];
  return (
    matchFood(words, 0)?.endIndex === words.length &&
    !hasKind(modifier, 'dairy', 'dairyDessert', 'condiment')
  );
}

/** "Cheddar cheese", "basmati rice", and a kind of bread before its shape: "brioche buns". */
function isVarietyOfHead({ modifier, head }: FoodPair): boolean {
  return (
    isVarietyOf(modifier.food, head.food.id) ||
    (hasKind(modifier, 'cheese') && head.food.id === 'cheese') ||
    (isAnyOf(modifier, ['loaf']) &&
      isAnyOf(head, ['roll', 'baguette']) &&
      head.words.length === 1)
  );
}

/** "Taco seasoning", "pancake mix": the head is too vague to be an item. */
function hasDependentHead({ modifier, head, isAdjacent }: FoodPair): boolean {
  return (
    DEPENDENT_NOUNS.matchPhrase(head.words, 0) !== undefined &&
    (isAdjacent || hasKind(modifier, 'fruit', 'confection'))
  );
}

/** "Six cheese scones": the count agrees only with the plural. Two milks or two cucumbers can be said in the singular. */
function isCountOfHead({ modifier, head, hasPluralCount }: FoodPair): boolean {
  return (
    hasPluralCount &&
    head.isPlural &&
    !hasKind(modifier, 'dairy', 'nonFood') &&
    !hasKind(head, 'dairy', ...PRODUCE_KINDS)
  );
}

/** "Mushroom risotto", "beef stock", "onion gravy". */
function isSavoryDish({ modifier, head }: FoodPair): boolean {
  const isDish = hasKind(head, 'dish') && !isAnyOf(head, SIDE_DISH_IDS);
  return (
    hasKind(modifier, ...SAVORY_KINDS) &&
    (isDish || isAnyOf(head, SAVORY_PRODUCT_IDS))
  );
}

/** "Lemon cake", "mango sorbet", "chocolate biscuits". */
function isFlavoredSweet({ modifier, head }: FoodPair): boolean {
  return (
    (hasKind(modifier, ...SWEET_KINDS) ||
      isAnyOf(modifier, SWEET_VEGETABLE_IDS)) &&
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

/** "Honey ham", "garlic prawns", when no third food suggests a list. */
function isSeasonedFood({ modifier, head, isIsolated }: FoodPair): boolean {
  return (
    isIsolated &&
    (hasKind(modifier, ...SEASONING_KINDS) ||
      isAnyOf(modifier, FLAVORING_IDS)) &&
    (hasKind(head, 'condiment', ...MEAT_KINDS, ...FLAVORED_PRODUCT_KINDS) ||
      (hasKind(head, 'drink') && !isCommonItem(head)))
  );
}

/** "Rye crackers" anywhere, and "cheese crackers" when no third food suggests a list, but not "rice pasta". */
function isIngredientOfProduct({
  modifier,
  head,
  isIsolated,
}: FoodPair): boolean {
  if (isIsolated && hasKind(head, ...FLAVORED_PRODUCT_KINDS)) {
    return (
      hasKind(modifier, ...INGREDIENT_KINDS) && !isAnyOf(head, SIDE_DISH_IDS)
    );
  }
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
const SEPARABLE_RULES = [isAttributive, isCutOfAnimal, hasDependentHead];
const ADJACENT_RULES = [
  isOverlappingName,
  isVarietyOfHead,
  isCountOfHead,
  isUnlikelyList,
  isOneListEntry,
];
/** Rules in which the modifier is the main ingredient of the head. */
const INGREDIENT_RULES = [
  isSavoryDish,
  isFlavoredSweet,
  isPlantProduct,
  isSeasonedFood,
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
