import { matchFood } from '../../../shared/food/foodIndex';
import { PRODUCE_KINDS } from '../../../shared/food/foodKinds';
import { isVarietyOf } from '../../../shared/food/foods';
import { INGREDIENT_RULES } from './ingredientRules';
import {
  hasKind,
  hasOwnIngredient,
  isAnyOf,
  isCommonItem,
  isDependentNoun,
  type FoodPair,
} from './spokenFood';
import { SOURCE_IDS_BY_MEAT_PRODUCT } from './vocabulary/foodGroups';
import { ATTRIBUTIVE_NOUNS } from './vocabulary/nameWords';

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

/** "Cheddar cheese slices", "cod fish fingers": the head starts with the generic name of the modifier. */
function isVarietyOfIngredient({ modifier, head }: FoodPair): boolean {
  const [ingredientId] = head.words;
  return (
    ['cheese', 'fish'].includes(ingredientId) &&
    isVarietyOf(modifier.food, ingredientId) &&
    hasKind(head, 'cheese', 'meatProduct')
  );
}

/** "Bacon lardons", "salmon burgers", "liver pate". */
function isShapedMeat({ modifier, head }: FoodPair): boolean {
  return isAnyOf(modifier, SOURCE_IDS_BY_MEAT_PRODUCT[head.food.id] ?? []);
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
  isVarietyOfIngredient,
  isShapedMeat,
  isCountOfHead,
  isUnlikelyList,
  isOneListEntry,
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
