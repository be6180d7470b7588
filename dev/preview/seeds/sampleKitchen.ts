import type { ItemFields } from '../../../shared/records/item';
import type { NamedLocation } from '../../../shared/records/location';
import type { SeedData } from '../../../test-utils/createTestStore';
import {
  createFinishedItem,
  createSampleItem,
  createSampleList,
} from './sampleRecords';

type SampleFood = Partial<ItemFields> & { name: string; daysLeft: number };

const GARAGE_FREEZER: NamedLocation = {
  id: '5a000000-0000-4000-8000-000000000001',
  name: 'Garage freezer',
  kind: 'freezer',
};

// prettier-ignore
const ACTIVE_FOODS: SampleFood[] = [
  { name: 'Strawberries', unit: 'pack', displayUnit: 'punnet', daysLeft: -2, expirySource: 'suggested' },
  { name: 'Baby spinach', quantity: 200, unit: 'g', daysLeft: 0, expirySource: 'suggested' },
  { name: 'Chicken thighs', quantity: 500, unit: 'g', daysLeft: 1, expiryKind: 'useBy' },
  { name: 'Cherry tomatoes', quantity: 250, unit: 'g', daysLeft: 2, expirySource: 'suggested' },
  { name: 'Sourdough bread', displayUnit: 'loaf', daysLeft: 2, expiryKind: 'bestBefore' },
  { name: 'Greek yogurt', quantity: 3, daysLeft: 3, brand: 'Hillside Dairy' },
  { name: 'Mushrooms', quantity: 250, unit: 'g', daysLeft: 3, expirySource: 'suggested' },
  { name: 'Bananas', quantity: 5, daysLeft: 4, expirySource: 'suggested' },
  { name: 'Whole milk', quantity: 2, unit: 'l', daysLeft: 5, brand: 'Farmhouse', expiryKind: 'useBy' },
  { name: 'Lemons', quantity: 2, daysLeft: 9, expirySource: 'suggested' },
  { name: 'Cheddar', quantity: 350, unit: 'g', daysLeft: 12, brand: 'Hillside Dairy' },
  { name: 'Eggs', quantity: 10, daysLeft: 18, expiryKind: 'bestBefore' },
  { name: 'Onions', quantity: 4, daysLeft: 24, expirySource: 'suggested' },
  { name: 'Frozen salmon fillets', quantity: 4, daysLeft: 41, location: 'freezer', locationId: GARAGE_FREEZER.id },
  { name: 'Frozen sweetcorn', quantity: 750, unit: 'g', daysLeft: 84 },
  { name: 'Basmati rice', unit: 'kg', daysLeft: 320 },
  { name: 'Chopped tomatoes', quantity: 6, unit: 'pack', displayUnit: 'tin', daysLeft: 540, expiryKind: 'bestBefore' },
];

const FINISHED_FOOD_NAMES = {
  used: ['Whole milk', 'Eggs', 'Carrots', 'Pasta', 'Apples', 'Butter', 'Ham'],
  discarded: ['Lettuce', 'Bread', 'Lettuce', 'Bananas', 'Bread', 'Lettuce'],
};
const USED_ITEM_COUNT = 42;
const USED_INTERVAL_DAYS = 2;
const DISCARDED_INTERVAL_DAYS = 13;

export const SAMPLE_FOOD_NAMES = ACTIVE_FOODS.map(food => food.name);

/** A week's groceries, a shopping list and twelve weeks of used and discarded items. */
export function createSampleKitchen(): SeedData {
  const { used, discarded } = FINISHED_FOOD_NAMES;
  return {
    locations: [GARAGE_FREEZER],
    items: [
      ...ACTIVE_FOODS.map(food => createSampleItem(food, food.daysLeft)),
      ...Array.from({ length: USED_ITEM_COUNT }, (_, index) =>
        createFinishedItem(
          used[index % used.length],
          'used',
          1 + index * USED_INTERVAL_DAYS,
        ),
      ),
      ...discarded.map((name, index) =>
        createFinishedItem(
          name,
          'discarded',
          2 + index * DISCARDED_INTERVAL_DAYS,
        ),
      ),
    ],
    ...createSampleList('Groceries', [
      { text: 'Apples', quantity: 6 },
      { text: 'Eggs' },
      { text: 'Olive oil' },
      { text: 'Double cream', quantity: 300, unit: 'ml' },
      { text: 'Toilet roll' },
      { text: 'Carrots', checked: true },
      { text: 'Butter', checked: true },
    ]),
  };
}
