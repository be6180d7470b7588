import {
  AU_FOOD_NAMES,
  generateKitchens,
  UK_FOOD_NAMES,
  US_FOOD_NAMES,
} from '../../test-utils/generateKitchens';
import {
  createFoodItem,
  RECIPE_TEST_DATE,
} from '../../test-utils/recipeFixtures';
import { sortByUseNextScore } from '../inventory/itemOrder';
import { buildIngredientIndex } from './ingredientIndex';
import { listUsedItems } from './matchRecipe';
import { suggestCookbookRecipes } from './rankRecipes';
import { filterExpiringItems } from './recipes';

function suggestRecipes(items, options = {}) {
  return suggestCookbookRecipes({
    index: buildIngredientIndex(sortByUseNextScore(items, RECIPE_TEST_DATE)),
    currentDate: RECIPE_TEST_DATE,
    ...options,
  });
}

function isUseful(recipe) {
  return (
    recipe.missing.length <= 2 &&
    filterExpiringItems(listUsedItems(recipe), RECIPE_TEST_DATE).length > 0
  );
}

describe('suggestCookbookRecipes', () => {
  it.each([
    [190, 'UK', UK_FOOD_NAMES, 1],
    [190, 'US', US_FOOD_NAMES, 2],
    [180, 'Australian', AU_FOOD_NAMES, 3],
  ])(
    'should give three useful recipes for at least %i of 200 %s kitchens',
    (minPassingCount, _country, foodNames, seed) => {
      const kitchens = generateKitchens({
        foodNames,
        seed,
        expiringItemCount: 3,
        currentDate: RECIPE_TEST_DATE,
      });

      const passingKitchens = kitchens.filter(
        items => suggestRecipes(items).filter(isUseful).length === 3,
      );

      expect(passingKitchens.length).toBeGreaterThanOrEqual(minPassingCount);
    },
  );

  it.each([
    ['Salmon', 'Leeks'],
    ['Leeks', 'Salmon'],
  ])('should rank expiring %s above fresh %s', (expiringName, freshName) => {
    const expiringItem = createFoodItem(expiringName, 0);

    const [recipe] = suggestRecipes([expiringItem, createFoodItem(freshName)]);

    expect(recipe.usesItemIds).toContain(expiringItem.id);
  });

  it('should rank the recipe with the fewest missing ingredients first', () => {
    const items = [
      createFoodItem('Leeks', 1),
      ...['Potatoes', 'Cream', 'Cheddar'].map(name => createFoodItem(name)),
    ];

    expect(suggestRecipes(items)[0].title).toBe('Leek and potato gratin');
  });

  it('should spread the recipes over the expiring items', () => {
    const items = ['Leeks', 'Bananas', 'Salmon'].map(name =>
      createFoodItem(name, 1),
    );

    const usedItems = suggestRecipes(items).flatMap(listUsedItems);

    expect(usedItems).toEqual(expect.arrayContaining(items));
  });

  it('should vary the dish types', () => {
    const recipes = suggestRecipes([
      createFoodItem('Mushrooms', 1),
      createFoodItem('Onions'),
      createFoodItem('Garlic'),
    ]);

    expect(new Set(recipes.map(recipe => recipe.dishType)).size).toBe(3);
  });

  it('should use the required item in every recipe', () => {
    const carrots = createFoodItem('Carrots');

    const recipes = suggestRecipes([carrots, createFoodItem('Salmon', 0)], {
      requiredItemId: carrots.id,
    });

    expect(
      recipes.filter(recipe => recipe.usesItemIds.includes(carrots.id)),
    ).toHaveLength(3);
  });

  it('should return nothing when no recipe uses any item', () => {
    expect(suggestRecipes([createFoodItem('Cola', 1)])).toEqual([]);
  });
});
