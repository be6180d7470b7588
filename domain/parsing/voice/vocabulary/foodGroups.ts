import {
  MEAT_KINDS,
  PRODUCE_KINDS,
  SEASONING_KINDS,
  type FoodKind,
} from '../../../../shared/food/foodKinds';
import { splitList } from '../../../../shared/food/words';

export const PLANT_KINDS: FoodKind[] = [
  ...PRODUCE_KINDS,
  ...SEASONING_KINDS,
  'nut',
  'grain',
];
export const SAVORY_KINDS: FoodKind[] = [
  ...MEAT_KINDS,
  'vegetable',
  'pulse',
  'cheese',
];
export const SWEET_KINDS: FoodKind[] = [
  ...SEASONING_KINDS,
  'fruit',
  'confection',
];
export const INGREDIENT_KINDS = [...PLANT_KINDS, ...SAVORY_KINDS];

/** Products that are named after an ingredient. */
export const FLAVORED_PRODUCT_KINDS: FoodKind[] = [
  'dish',
  'dessert',
  'snack',
  'sauce',
  'derivative',
];
/** The same, and products that are usually plain. */
export const PRODUCT_KINDS: FoodKind[] = [
  ...FLAVORED_PRODUCT_KINDS,
  'dairyDessert',
  'bread',
  'pasta',
  'condiment',
];

/** Foods that are served beside another food, and not made from it. */
export const SIDE_DISH_IDS = [
  'coleslaw',
  'fries',
  'hash brown',
  'yorkshire pudding',
  'hummus',
  'guacamole',
];
export const SEEDLING_IDS = ['cress', 'microgreen'];
export const PLANT_DRINK_IDS = [
  'juice',
  'nectar',
  'smoothie',
  'cordial',
  'tea',
];
/** Milks after which a cheese or a yogurt is named. */
export const SOURCE_MILK_IDS = [
  'whole milk',
  'goat milk',
  'sheep milk',
  'buffalo milk',
];
/** Spirits that are named after a fruit or a grain. */
export const NAMED_SPIRIT_IDS = ['brandy', 'schnapps', 'bitters', 'whisky'];

/** Foods outside `dish` that are often savory. */
export const SAVORY_PRODUCT_IDS = ['stock', 'stuffing', 'tart'];
/** Vegetables that flavor sweet food. */
export const SWEET_VEGETABLE_IDS = ['ginger', 'rhubarb', 'pumpkin', 'carrot'];
/** Foods outside `SEASONING_KINDS` that are used as seasonings. */
export const FLAVORING_IDS = splitList(
  'honey, mustard, garlic, ginger, chili, citrus, pesto, miso, cider, liquor',
);
