import type { CategoryId } from '../../../../shared/food/categories';
import {
  CHEESE_IDS,
  MEAT_AND_FISH_IDS,
} from '../../../../shared/food/categoryGroups';
import { classifyFoodName } from '../../../../shared/food/classifyFoodName';

interface TagRule {
  /** Open Food Facts tags, without their `en:` prefix. */
  tagNames: string[];
  categoryId: CategoryId;
  /** The categories that agree with the tags. The product name may select one of them instead. */
  nameCategoryIds?: CategoryId[];
}

const ENGLISH_TAG_PREFIX = 'en:';

const CHILLED_MEAT_IDS: CategoryId[] = [
  ...MEAT_AND_FISH_IDS,
  'leftovers',
  'fresh_pasta',
];
const CHILLED_DAIRY_IDS: CategoryId[] = [
  ...CHEESE_IDS,
  'dairy',
  'cream',
  'butter',
];

/** Tags that outrank the product name. The first match applies. */
// prettier-ignore
const DECISIVE_TAG_RULES: TagRule[] = [
  // Preservation methods
  { categoryId: 'frozen', tagNames: ['frozen-foods', 'frozen-desserts', 'ice-creams-and-sorbets'] },
  { categoryId: 'canned', tagNames: ['canned-foods', 'uht-milks', 'evaporated-milks', 'condensed-milks'] },
  { categoryId: 'dry_goods', tagNames: ['dried-products-to-be-rehydrated', 'instant-noodles', 'milk-powders'] },
  { categoryId: 'snacks', tagNames: ['beef-jerkies', 'jerky'] },

  // Meat, fish and dairy
  { categoryId: 'meat_free', tagNames: ['meat-analogues', 'meat-alternatives', 'tofu'] },
  { categoryId: 'leftovers', tagNames: ['sandwiches', 'prepared-salads', 'fresh-meals'] },
  { categoryId: 'cured_meat', tagNames: ['smoked-fishes', 'bacon', 'cured-sausages'] },
  { categoryId: 'deli_meat', tagNames: ['hams', 'terrines', 'prepared-meats'], nameCategoryIds: CHILLED_MEAT_IDS },
  { categoryId: 'poultry', tagNames: ['poultries', 'chickens', 'turkeys'], nameCategoryIds: CHILLED_MEAT_IDS },
  { categoryId: 'ground_meat', tagNames: ['meats', 'meats-and-their-products', 'sausages', 'beef', 'pork'],
    nameCategoryIds: CHILLED_MEAT_IDS },
  { categoryId: 'fish', tagNames: ['fishes', 'fishes-and-their-products'], nameCategoryIds: CHILLED_MEAT_IDS },
  { categoryId: 'shellfish', tagNames: ['seafood', 'crustaceans'], nameCategoryIds: CHILLED_MEAT_IDS },
  { categoryId: 'eggs', tagNames: ['eggs'] },
  { categoryId: 'butter', tagNames: ['butters', 'margarines'] },
  { categoryId: 'dairy', tagNames: ['yogurts', 'milks', 'plant-milks'] },
  { categoryId: 'soft_cheese', tagNames: ['cheeses'], nameCategoryIds: CHEESE_IDS },
  { categoryId: 'cream', tagNames: ['creams', 'dairy-desserts'], nameCategoryIds: ['dairy'] },
  { categoryId: 'dairy', tagNames: ['dairies', 'fermented-milk-products'], nameCategoryIds: CHILLED_DAIRY_IDS },

  // Other food
  { categoryId: 'spices', tagNames: ['spices', 'salts', 'dried-aromatic-plants'] },
  { categoryId: 'dry_goods', tagNames: ['dried-products', 'dry-pastas'] },
  { categoryId: 'fresh_pasta', tagNames: ['fresh-pastas', 'stuffed-pastas'] },
  { categoryId: 'dips', tagNames: ['dips'] },
  { categoryId: 'bakery', tagNames: ['cakes', 'viennoiseries', 'pastries'], nameCategoryIds: ['cream'] },
  { categoryId: 'juice', tagNames: ['juices-and-nectars', 'fruit-juices'] },
  { categoryId: 'dry_goods', tagNames: ['breakfast-cereals', 'flours', 'tea-bags', 'protein-powders'] },
  { categoryId: 'condiments', tagNames: ['pickles', 'sweet-spreads', 'nut-butters', 'vegetable-oils', 'syrups'] },
  { categoryId: 'snacks', tagNames: ['confectioneries', 'chocolates', 'biscuits', 'crisps', 'crackers', 'bars'] },
  { categoryId: 'drinks', tagNames: ['carbonated-drinks', 'alcoholic-beverages', 'waters'] },
];

/** Tags that span several categories, for an unknown name. Each selects a short shelf life for its group. */
// prettier-ignore
const GENERAL_TAG_RULES: TagRule[] = [
  { categoryId: 'leftovers', tagNames: ['meals'] },
  { categoryId: 'soft_fruit', tagNames: ['fresh-fruits'] },
  { categoryId: 'tender_vegetables', tagNames: ['fresh-vegetables'] },
  { categoryId: 'bakery', tagNames: ['breads'] },
  { categoryId: 'dry_goods', tagNames: ['cereals-and-their-products', 'hot-beverages'] },
  { categoryId: 'condiments', tagNames: ['sauces', 'condiments'] },
  { categoryId: 'snacks', tagNames: ['snacks', 'sugary-snacks', 'salty-snacks'] },
  { categoryId: 'drinks', tagNames: ['beverages'] },
];

function findTagRule(
  rules: TagRule[],
  productTagNames: Set<string>,
): TagRule | undefined {
  return rules.find(({ tagNames }) =>
    tagNames.some(tagName => productTagNames.has(tagName)),
  );
}

/** Returns the category of a product from its name and Open Food Facts tags, such as `en:cheeses`. */
export function getCategoryHint(
  productName: string,
  tags: string[],
): CategoryId {
  const tagNames = new Set(
    tags
      .filter(tag => tag.startsWith(ENGLISH_TAG_PREFIX))
      .map(tag => tag.slice(ENGLISH_TAG_PREFIX.length)),
  );
  const nameCategoryId = classifyFoodName(productName).categoryId;
  const rule =
    findTagRule(DECISIVE_TAG_RULES, tagNames) ??
    (nameCategoryId === 'other'
      ? findTagRule(GENERAL_TAG_RULES, tagNames)
      : undefined);
  return !rule || rule.nameCategoryIds?.includes(nameCategoryId)
    ? nameCategoryId
    : rule.categoryId;
}
