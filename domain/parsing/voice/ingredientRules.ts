import { MEAT_KINDS, SEASONING_KINDS } from '../../../shared/food/foodKinds';
import { isVarietyOf } from '../../../shared/food/foods';
import {
  hasKind,
  isAnyOf,
  isCommonItem,
  isDependentNoun,
  type FoodPair,
} from './spokenFood';
import {
  BREAD_FLAVOR_IDS,
  FLAVORED_PRODUCT_KINDS,
  FLAVORING_IDS,
  GREEN_VEGETABLE_IDS,
  INGREDIENT_KINDS,
  MARINADE_IDS,
  NAMED_DRINK_IDS,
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

/** "Mushroom risotto", "beef stock", "onion gravy". */
function isSavoryDish({ modifier, head }: FoodPair): boolean {
  const isDish = hasKind(head, 'dish') && !isAnyOf(head, SIDE_DISH_IDS);
  return (
    (hasKind(modifier, ...SAVORY_KINDS) || modifier.food.id === 'egg') &&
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

/** "Apricot jam", "rice flour", "carrot juice", but not "spinach flour". */
function isPlantProduct({ modifier, head }: FoodPair): boolean {
  if (isAnyOf(modifier, GREEN_VEGETABLE_IDS) && isCommonItem(modifier)) {
    return ['juice', 'smoothie'].includes(head.food.id);
  }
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

/** "Apple brandy", "pear cider", "rye whiskey". */
function isNamedDrink({ modifier, head }: FoodPair): boolean {
  return (
    hasKind(modifier, 'fruit', 'grain') &&
    NAMED_DRINK_IDS.includes(head.food.id)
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

/** "Turkey pepperoni", when no third food suggests a list. "Chicken bacon" is a list. */
function isCuredMeatOfAnimal({
  modifier,
  head,
  isIsolated,
}: FoodPair): boolean {
  return (
    isIsolated &&
    hasKind(modifier, 'meat') &&
    modifier.food.id !== 'chicken' &&
    isVarietyOf(head.food, 'cured meat') &&
    head.food.id !== 'bacon'
  );
}

/** "Teriyaki chicken", "honey mustard pretzels". */
function isMarinatedFood({ modifier, head }: FoodPair): boolean {
  return (
    isAnyOf(modifier, MARINADE_IDS) && hasKind(head, ...MEAT_KINDS, 'snack')
  );
}

/** "Onion bagels", "garlic naan", when no third food suggests a list. "Onion bread" is a list. */
function isFlavoredBread({ modifier, head, isIsolated }: FoodPair): boolean {
  return (
    isIsolated &&
    isAnyOf(modifier, BREAD_FLAVOR_IDS) &&
    hasKind(head, 'bread') &&
    head.food.id !== 'loaf'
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

/** Rules in which the modifier is the main ingredient of the head. */
export const INGREDIENT_RULES = [
  isSavoryDish,
  isFlavoredSweet,
  isPlantProduct,
  isNamedDrink,
  isCuredMeatOfAnimal,
  isMarinatedFood,
  isFlavoredBread,
  isMilkProduct,
  isSeasonedFood,
  isIngredientOfProduct,
];
