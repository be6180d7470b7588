import {
  createFoodItem,
  RECIPE_TEST_DATE,
} from '../../test-utils/recipeFixtures';
import {
  isUsableInRecipes,
  listRecipeItemNames,
  listUsableItems,
} from './recipes';

describe('isUsableInRecipes', () => {
  it.each([
    ['high-risk food on its last day', 'Chicken', 0],
    ['low-risk food just past its date', 'Bananas', -2],
    ['long-life food two weeks past its date', 'Pasta', -14],
  ])('should accept %s', (_description, name, daysLeft) => {
    expect(
      isUsableInRecipes(createFoodItem(name, daysLeft), RECIPE_TEST_DATE),
    ).toBe(true);
  });

  it.each([
    ['expired high-risk food', 'Chicken', -1, {}],
    ['an expired opened can', 'Chickpeas', -1, { openedAt: '2027-01-01' }],
    [
      'low-risk food past a use-by date',
      'Spinach',
      -1,
      { expiryKind: 'useBy' },
    ],
    ['low-risk food long past its date', 'Strawberries', -10, {}],
    ['a household product', 'Toilet roll', 30, {}],
    ['a discarded item', 'Carrots', 5, { status: 'discarded' }],
  ])('should reject %s', (_description, name, daysLeft, overrides) => {
    expect(
      isUsableInRecipes(
        createFoodItem(name, daysLeft, overrides),
        RECIPE_TEST_DATE,
      ),
    ).toBe(false);
  });
});

describe('listUsableItems', () => {
  it('should list the required item first', () => {
    const items = [createFoodItem('Spinach', 1), createFoodItem('Kale', 5)];

    expect(listUsableItems(items, RECIPE_TEST_DATE, items[1].id)).toEqual([
      items[1],
      items[0],
    ]);
  });
});

describe('listRecipeItemNames', () => {
  it('should list fresh items when none is expiring', () => {
    const items = [createFoodItem('Bananas', -1), createFoodItem('Eggs', 21)];

    expect(listRecipeItemNames(items, RECIPE_TEST_DATE)).toEqual(['Eggs']);
  });

  it('should list only the required item', () => {
    const items = [createFoodItem('Spinach', 1), createFoodItem('Eggs', 21)];

    expect(listRecipeItemNames(items, RECIPE_TEST_DATE, items[1].id)).toEqual([
      'Eggs',
    ]);
  });
});
