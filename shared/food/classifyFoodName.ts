import type { ItemFields, StorageLocation } from '../records/item';
import { memoizeByText } from '../text';
import type { FoodForm, FormRule } from './catalog/formRules';
import { getCategory, type CategoryId } from './categories';
import { findFormRule } from './findFormRule';
import type { Food } from './foods';
import { parseFoodName, type ParsedFoodName } from './parseFoodName';
import { overrideProfile, type StorageProfile } from './storageProfile';

/** The fields of an item, other than its name, that can imply a form. */
type NameContext = Partial<Pick<ItemFields, 'displayUnit' | 'location'>>;

export interface FoodClassification {
  /** `UNKNOWN_FOOD` when the name has no catalog food. */
  food: Food;
  /** Absent for the food's usual form. */
  form?: FoodForm;
  categoryId: CategoryId;
  emoji: string;
  storage: StorageProfile;
}

const SHELF_STABLE_UNITS = ['tin', 'can', 'jar'];

/** Reads "tuna" in the pantry as canned, and "rice" or "stock" in the fridge as cooked or fresh. */
function findLocationRule(
  { food, otherFoods, modifiers }: ParsedFoodName,
  location: StorageLocation | undefined,
): FormRule | undefined {
  if (!food.isAmbiguous) {
    return undefined;
  }
  if (food.storage.defaultLocation === 'pantry') {
    const isChilled = location === 'fridge' || location === 'freezer';
    const isDry = modifiers.some(modifier =>
      ['dry', 'dried', 'uncooked'].includes(modifier),
    );
    return isChilled && !isDry
      ? (findFormRule(food, ['cooked']) ?? findFormRule(food, ['fresh']))
      : undefined;
  }
  const isCut = otherFoods.some(({ kind }) => kind === 'cut');
  return location === 'pantry' && !isCut
    ? findFormRule(food, [...modifiers, 'canned'])
    : undefined;
}

function applyFormRule(food: Food, rule: FormRule): StorageProfile {
  const profile =
    rule.categoryId === food.categoryId
      ? food.storage
      : getCategory(rule.categoryId);
  // No form freezes for longer than the food itself.
  const freezer = Math.min(
    profile.defaultShelfDays.freezer,
    food.storage.defaultShelfDays.freezer,
  );
  return overrideProfile(profile, { ...rule, days: { freezer, ...rule.days } });
}

function classifyInContext(
  name: string,
  { displayUnit = '', location }: NameContext,
): FoodClassification {
  const parsedName = parseFoodName(name);
  const { food, modifiers } = parsedName;
  const rule =
    findFormRule(
      food,
      SHELF_STABLE_UNITS.includes(displayUnit)
        ? [...modifiers, 'canned']
        : modifiers,
    ) ?? findLocationRule(parsedName, location);
  const category = getCategory(rule?.categoryId ?? food.categoryId);
  const storage = rule ? applyFormRule(food, rule) : food.storage;
  const form = category.id === food.categoryId ? undefined : rule?.form;
  return {
    food,
    form,
    categoryId: category.id,
    emoji:
      form === 'flavored'
        ? category.fallbackEmoji
        : (food.emoji ?? category.fallbackEmoji),
    storage,
  };
}

const classifyBareName = memoizeByText(name => classifyInContext(name, {}));

/** Returns the food, category, emoji and shelf life for a typed, spoken or printed name. */
export function classifyFoodName(
  name: string,
  context: NameContext = {},
): FoodClassification {
  return context.displayUnit || context.location
    ? classifyInContext(name, context)
    : classifyBareName(name);
}

/** One context for each form that a name can have. */
const NAME_CONTEXTS: NameContext[] = [
  {},
  { displayUnit: 'can' },
  { location: 'fridge' },
];

/** Returns the figures of the food in `name` if one of its forms has `categoryId`, and otherwise the category's. */
export function getStorageProfile(
  name: string,
  categoryId: string,
): StorageProfile {
  for (const context of NAME_CONTEXTS) {
    const classification = classifyFoodName(name, context);
    if (classification.categoryId === categoryId) {
      return classification.storage;
    }
  }
  return getCategory(categoryId);
}

/** Returns where a sealed item with `name` and `categoryId` is usually stored. */
export function getUsualLocation(
  name: string,
  categoryId: string,
): StorageLocation {
  const isFrozen =
    categoryId !== 'non_food' &&
    parseFoodName(name).modifiers.includes('frozen');
  return isFrozen
    ? 'freezer'
    : getStorageProfile(name, categoryId).defaultLocation;
}
