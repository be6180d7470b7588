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
/** Drinks that are named after a fruit or a grain. */
export const NAMED_DRINK_IDS = splitList(
  'brandy, schnapps, bitters, whisky, cider, iced tea',
);
/** Vegetables that are juiced, but give no flour, oil, jam or tea. */
export const GREEN_VEGETABLE_IDS = splitList(
  'leafy green, broccoli, asparagus, celery, cucumber, zucchini, leek',
);
/** What each meat product is made from, other than an animal's meat. */
export const SOURCE_IDS_BY_MEAT_PRODUCT: Partial<Record<string, string[]>> = {
  lardon: ['bacon'],
  rasher: ['bacon'],
  patty: ['sausage', 'burger', 'seafood'],
  burger: ['seafood'],
  pate: ['liver', 'seafood', 'mushroom'],
};
export const BREAD_FLAVOR_IDS = ['garlic', 'onion', 'chili'];
/** Foods that flavor meat or snacks more often than they are an item. */
export const MARINADE_IDS = splitList(
  'teriyaki, hoisin, lemon pepper, honey mustard, chipotle, coconut',
);

/** Foods outside `dish` that are often savory. */
export const SAVORY_PRODUCT_IDS = splitList(
  'stock, stuffing, tart, terrine, jerky',
);
/** Vegetables that flavor sweet food. */
export const SWEET_VEGETABLE_IDS = ['ginger', 'rhubarb', 'pumpkin', 'carrot'];
/** Foods outside `SEASONING_KINDS` that are used as seasonings. */
export const FLAVORING_IDS = splitList(
  'honey, mustard, garlic, ginger, chili, citrus, pesto, miso, cider, liquor',
);
