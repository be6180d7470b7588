import once from 'lodash/once';
import { DAIRY_GROUPS } from './catalog/dairy';
import { DRINK_GROUPS } from './catalog/drinks';
import { DRY_GOODS_GROUPS } from './catalog/dryGoods';
import { JAR_GROUPS } from './catalog/jars';
import { MEAT_GROUPS } from './catalog/meat';
import { NON_FOOD_GROUPS } from './catalog/nonFood';
import { PREPARED_GROUPS } from './catalog/prepared';
import { PRODUCE_GROUPS } from './catalog/produce';
import { SNACK_GROUPS } from './catalog/snacks';
import type { FoodGroup } from './catalog/types';
import { getCategory, type CategoryId } from './categories';
import type { FoodKind } from './foodKinds';
import { overrideProfile, type StorageProfile } from './storageProfile';
import { splitList } from './words';

export interface Food {
  /** The first of `names`. Records never store it. */
  id: string;
  name: string;
  names: string[];
  /** Its own id, then its parent's, and so on. */
  lineageIds: string[];
  kind: FoodKind;
  categoryId: CategoryId;
  /** Absent when no emoji shows this food. */
  emoji?: string;
  /** Whether the bare name can mean either a perishable or a long-life product. */
  isAmbiguous: boolean;
  storage: StorageProfile;
}

/** Stands for any name without a catalog food. */
export const UNKNOWN_FOOD: Food = {
  id: '',
  name: '',
  names: [],
  lineageIds: [],
  kind: 'generic',
  categoryId: 'other',
  isAmbiguous: false,
  storage: getCategory('other'),
};

const LEADING_EMOJI_PATTERN = /^[^a-z0-9 ]+/;

function createFoods(group: FoodGroup, parent: Food): Food[] {
  const { categoryId } = group;
  const defaults = categoryId
    ? { ...UNKNOWN_FOOD, categoryId, storage: getCategory(categoryId) }
    : parent;
  const storage = overrideProfile(defaults.storage, group);
  return splitList(group.foods).map(entry => {
    const emoji = LEADING_EMOJI_PATTERN.exec(entry)?.[0];
    const names = entry
      .slice(emoji?.length)
      .split('|')
      .map(name => name.trim());
    return {
      id: names[0],
      name: names[0],
      names,
      lineageIds: [names[0], ...parent.lineageIds],
      kind: group.kind ?? parent.kind,
      categoryId: defaults.categoryId,
      emoji: emoji ?? group.emoji ?? defaults.emoji,
      isAmbiguous: group.isAmbiguous ?? defaults.isAmbiguous,
      storage,
    };
  });
}

function requireFood(foodsById: Map<string, Food>, foodId: string): Food {
  const food = foodsById.get(foodId);
  if (!food) {
    throw new Error(`foodId "${foodId}" is not defined in the catalog`);
  }
  return food;
}

// Built on first use, to keep it out of the app's startup.
const getFoodsById = once(() => {
  const foodsById = new Map<string, Food>();
  for (const group of [
    ...DAIRY_GROUPS,
    ...MEAT_GROUPS,
    ...PRODUCE_GROUPS,
    ...PREPARED_GROUPS,
    ...DRY_GOODS_GROUPS,
    ...JAR_GROUPS,
    ...SNACK_GROUPS,
    ...DRINK_GROUPS,
    ...NON_FOOD_GROUPS,
  ]) {
    const parent = group.parentId
      ? requireFood(foodsById, group.parentId)
      : UNKNOWN_FOOD;
    for (const food of createFoods(group, parent)) {
      if (foodsById.has(food.id)) {
        throw new Error(`foodId "${food.id}" is defined twice in the catalog`);
      }
      foodsById.set(food.id, food);
    }
  }
  return foodsById;
});

export function listFoods(): Food[] {
  return [...getFoodsById().values()];
}

export function getFood(foodId: string): Food {
  return requireFood(getFoodsById(), foodId);
}

/** Returns whether `food` is the food with `ancestorId` or a variety of it. */
export function isVarietyOf(food: Food, ancestorId: string): boolean {
  return food.lineageIds.includes(ancestorId);
}
