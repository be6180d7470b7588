import type { FoodForm } from '../../shared/food/catalog/formRules';
import { classifyFoodName } from '../../shared/food/classifyFoodName';
import {
  PRODUCE_KINDS,
  SEASONING_KINDS,
  type FoodKind,
} from '../../shared/food/foodKinds';
import { isVarietyOf, UNKNOWN_FOOD, type Food } from '../../shared/food/foods';
import { parseFoodName } from '../../shared/food/parseFoodName';
import { createWordSet } from '../../shared/food/words';
import { memoizeByText } from '../../shared/text';
import { getFoodMatchKey, splitTerms } from './foodMatchKey';

interface NameDescription {
  food: Food;
  otherFoods: Food[];
  /** The words outside catalog names. */
  otherWords: string[];
  /** The forms that the name can have: "tuna" is fresh or canned. */
  forms: (FoodForm | undefined)[];
}

/** Foods that another food turns into a different ingredient: "strawberry milk", "almond flour". */
const UNFLAVORED_KINDS: FoodKind[] = [
  ...PRODUCE_KINDS,
  ...SEASONING_KINDS,
  'dairy',
  'staple',
  'grain',
  'nut',
  'pulse',
];
const UNFLAVORED_FOOD_IDS = ['flour', 'water', 'plain yogurt'];

/** Foods that only the words before them identify: "jerk sauce", "curry powder". */
const NONSPECIFIC_KINDS: FoodKind[] = ['generic', 'sauce', 'derivative'];

/** Words that do not restrict a request. */
const NEUTRAL_WORDS =
  createWordSet(`a, an, any, some, of, the, fresh, organic, large, small, low, reduced, sodium,
  homemade, hot, cold`);

const COLORS = createWordSet(
  'red, green, yellow, white, black, brown, purple, pink, dark, light',
);

const describeName = memoizeByText((name): NameDescription => {
  const { food, otherFoods } = parseFoodName(name);
  return {
    food,
    otherFoods: otherFoods.filter(({ kind }) => kind !== 'generic'),
    otherWords: splitTerms(name).flatMap(term => (term.food ? [] : term.words)),
    forms: [
      classifyFoodName(name).form,
      classifyFoodName(name, { location: 'pantry' }).form,
    ],
  };
});

function hasRequestedFoods(
  request: NameDescription,
  item: NameDescription,
): boolean {
  const itemFoods = [item.food, ...item.otherFoods];
  return [request.food, ...request.otherFoods].every(({ id }) =>
    itemFoods.some(food => isVarietyOf(food, id)),
  );
}

function hasUnrequestedFlavor(
  request: NameDescription,
  item: NameDescription,
): boolean {
  const isUnflavored =
    UNFLAVORED_KINDS.includes(request.food.kind) ||
    UNFLAVORED_FOOD_IDS.some(id => isVarietyOf(request.food, id));
  const acceptedIds = [
    'salt',
    request.food.id,
    ...request.otherFoods.map(({ id }) => id),
  ];
  return (
    isUnflavored &&
    item.otherFoods.some(food => !acceptedIds.some(id => isVarietyOf(food, id)))
  );
}

function hasRequestedWords(
  request: NameDescription,
  item: NameDescription,
): boolean {
  const itemKeys = item.otherWords.map(getFoodMatchKey);
  const requiredWords = NONSPECIFIC_KINDS.includes(request.food.kind)
    ? request.otherWords.filter(word => !NEUTRAL_WORDS.has(word))
    : // "Red peppers" accepts "Peppers", but not "Green peppers".
      request.otherWords.filter(
        word =>
          COLORS.has(word) &&
          item.otherWords.some(itemWord => COLORS.has(itemWord)),
      );
  return requiredWords.every(word => itemKeys.includes(getFoodMatchKey(word)));
}

function isDescriptionMatch(
  request: NameDescription,
  item: NameDescription,
): boolean {
  // "Chops" asks for a cut of any red meat.
  const isSameFood =
    isVarietyOf(item.food, request.food.id) ||
    (request.food.kind === 'cut' &&
      item.food.categoryId === request.food.categoryId);
  return (
    isSameFood &&
    request.forms.some(form => item.forms.includes(form)) &&
    hasRequestedFoods(request, item) &&
    !hasUnrequestedFlavor(request, item) &&
    hasRequestedWords(request, item)
  );
}

/**
 * Returns whether an item named `itemName` satisfies a shopping entry or an ingredient named `requestedName`:
 * it is that food or a variety of it, in the same form.
 */
export function isFoodMatch(requestedName: string, itemName: string): boolean {
  const request = describeName(requestedName);
  return request.food === UNKNOWN_FOOD
    ? request.otherWords.length > 0 &&
        ` ${getFoodMatchKey(itemName)}`.endsWith(
          ` ${getFoodMatchKey(requestedName)}`,
        )
    : isDescriptionMatch(request, describeName(itemName));
}
