import { matchFood } from '../../../shared/food/foodIndex';
import {
  MEAT_KINDS,
  PRODUCE_KINDS,
  SEASONING_KINDS,
} from '../../../shared/food/foodKinds';
import { isVarietyOf } from '../../../shared/food/foods';
import {
  hasKind,
  hasOwnIngredient,
  isAnyOf,
  isCommonItem,
  isDependentNoun,
  type SpokenFood,
} from './spokenFood';
import {
  FLAVORED_PRODUCT_KINDS,
  FLAVORING_IDS,
  INGREDIENT_KINDS,
  NAMED_SPIRIT_IDS,
  PLANT_DRINK_IDS,
  PLANT_KINDS,
  PRODUCT_KINDS,
  SAVORY_KINDS,
  SAVORY_PRODUCT_IDS,
  SEEDLING_IDS,
  SIDE_DISH_IDS,
  SOURCE_MILK_IDS,
  SWEET_KINDS,
  SWEET_VEGETABLE_IDS,
} from './vocabulary/foodGroups';
import { ATTRIBUTIVE_NOUNS } from './vocabulary/nameWords';

/** A singular food and the next food, which may be one name or two. */
interface FoodPair {
  modifier: SpokenFood;
  head: SpokenFood;
  /** The food directly after `head`. */
  nextFood?: SpokenFood;
  /** False when other words stand between them: "beef braising steak". */
  isAdjacent: boolean;
  /** Whether no third food adjoins them. */
  isIsolated: boolean;
  /** Whether other words of the name precede `modifier`: "crystallized ginger". */
  isModifierQualified: boolean;
  /** Whether a count above one precedes them. */
  hasPluralCount: boolean;
  /** Whether they are on one line of a list with several lines. */
  isListLine: boolean;
}

/** "Vanilla yogurt", "almond croissant": a flavor, or the singular of a food that is bought in the plural. */
function isAttributive({ modifier, isAdjacent }: FoodPair): boolean {
  return (
    hasKind(modifier, 'flavor') ||
    (isAdjacent && hasKind(modifier, 'nut', 'pulse')) ||
    isVarietyOf(modifier.food, 'berry') ||
    ATTRIBUTIVE_NOUNS.has(modifier.words[modifier.words.length - 1])
  );
}

/** "Cod fillets", "pork sausages", "loin lamb chops". Steak and brisket are not cuts of a chicken. */
function isCutOfAnimal({ modifier, head, isAdjacent }: FoodPair): boolean {
  if (hasKind(head, 'meat')) {
    return isAdjacent && hasKind(modifier, 'cut') && !isCommonItem(modifier);
  }
  if (hasKind(head, 'meatProduct')) {
    return isAdjacent && hasKind(modifier, 'meat') && head.words.length === 1;
  }
  return (
    hasKind(head, 'cut') &&
    hasKind(modifier, 'meat', 'seafood', 'curedMeat', 'cut') &&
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
    (hasKind(modifier, 'pasta') &&
      modifier.food.id !== 'pasta' &&
      head.food.id === 'noodle') ||
    (isAnyOf(modifier, ['loaf', 'sandwich']) &&
      isAnyOf(head, ['roll', 'baguette']) &&
      head.words.length === 1)
  );
}

/** "Taco seasoning", "pancake mix": the head is too vague to be an item. */
function hasDependentHead({ modifier, head, isAdjacent }: FoodPair): boolean {
  return (
    isDependentNoun(head) &&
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
  // A variety, such as balsamic, already implies its plant.
  const isGenericProduct =
    hasKind(head, 'plantProduct') && head.food.lineageIds.length === 1;
  return (
    hasKind(modifier, ...PLANT_KINDS) &&
    (isGenericProduct ||
      (isAnyOf(head, SEEDLING_IDS) && !isCommonItem(modifier)) ||
      (PLANT_DRINK_IDS.includes(head.food.id) && !hasKind(modifier, 'grain')))
  );
}

/** "Sheep's milk feta", "whole milk yogurt" and "buttermilk biscuits", when no third food suggests a list. */
function isMilkProduct({ modifier, head, isIsolated }: FoodPair): boolean {
  const isProduct =
    modifier.food.id === 'buttermilk'
      ? hasKind(head, 'bread', 'dessert', 'snack')
      : isAnyOf(modifier, SOURCE_MILK_IDS) &&
        hasKind(head, 'cheese', 'dairyDessert');
  return isIsolated && isProduct;
}

/** "Apple brandy", "orange bitters", "rye whiskey". */
function isNamedSpirit({ modifier, head }: FoodPair): boolean {
  return (
    hasKind(modifier, 'fruit', 'grain') &&
    NAMED_SPIRIT_IDS.includes(head.food.id)
  );
}

/** "Honey ham", "garlic prawns", when no third food suggests a list; also "lemon butter sauce". */
function isSeasonedFood({
  modifier,
  head,
  nextFood,
  isIsolated,
}: FoodPair): boolean {
  const isSeasoning =
    hasKind(modifier, ...SEASONING_KINDS) || isAnyOf(modifier, FLAVORING_IDS);
  const takesSeasoning =
    hasKind(head, ...MEAT_KINDS, ...FLAVORED_PRODUCT_KINDS) ||
    (hasKind(head, 'condiment') && head.words.length === 1) ||
    (hasKind(head, 'drink') && !isCommonItem(head));
  const describesNextFood =
    nextFood !== undefined && !head.isPlural && isDependentNoun(nextFood);
  return isSeasoning && ((isIsolated && takesSeasoning) || describesNextFood);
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

/** "Dry vermouth water chestnuts": each has several words, and so is specific enough to be an item. */
function areBothSpecific({
  modifier,
  head,
  isModifierQualified,
}: FoodPair): boolean {
  return (
    (isModifierQualified || modifier.words.length > 1) && head.words.length > 1
  );
}

/** "Buckwheat honey", "lemon dish soap", but not "milk honey" or "turnip parsnip". */
function isUnlikelyList(pair: FoodPair): boolean {
  const { modifier, head, isIsolated } = pair;
  if (!isIsolated || areBothSpecific(pair)) {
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
  isNamedSpirit,
  isMilkProduct,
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
