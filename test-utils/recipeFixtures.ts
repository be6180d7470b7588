import { suggestItemFields } from '../domain/items/itemDraft';
import type { RecipesReply } from '../shared/api/ai';
import type { Item } from '../shared/records/item';
import { addDays } from '../utils/dates';
import { createTestItem } from './factories';

export const EXPIRING_ITEMS = [
  createTestItem({
    name: 'Spinach',
    categoryId: 'leafy_greens',
    expiresAt: '2027-01-08',
  }),
  createTestItem({
    name: 'Chicken',
    categoryId: 'poultry',
    quantity: 1,
    unit: 'kg',
    expiresAt: '2027-01-09',
  }),
  createTestItem({ name: 'Yogurt', expiresAt: '2027-01-10' }),
];

export const RECIPES_REPLY: RecipesReply = {
  recipes: [
    {
      title: 'Chicken saag',
      usesItemNames: ['Spinach', 'Chicken'],
      missing: ['Garlic', 'Ginger'],
      timeMinutes: 30,
      servingCount: 2,
      amounts: [
        { name: 'Chicken', quantity: 300, unit: 'g' },
        { name: 'Ginger', quantity: 20, unit: 'g' },
      ],
      steps: ['Brown the chicken.', 'Stir in the spinach.'],
    },
    {
      title: 'Green smoothie',
      usesItemNames: ['Spinach', 'Yogurt'],
      missing: [],
      steps: ['Blend until smooth.'],
    },
    {
      title: 'Chicken skewers',
      usesItemNames: ['Chicken', 'Yogurt'],
      missing: [],
      steps: ['Marinate, then grill.'],
    },
  ],
};

export const RECIPE_TEST_DATE = '2027-01-07';

/** Returns an item with the category and location that the catalog suggests for `name`. */
export function createFoodItem(
  name: string,
  daysLeft: number = 30,
  overrides: Partial<Item> = {},
): Item {
  const expiresAt = addDays(RECIPE_TEST_DATE, daysLeft);
  return createTestItem({
    ...suggestItemFields({ name, expiresAt }, RECIPE_TEST_DATE),
    ...overrides,
  });
}
