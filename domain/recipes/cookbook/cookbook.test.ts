import uniq from 'lodash/uniq';
import { classifyFoodName } from '../../../shared/food/classifyFoodName';
import { isVarietyOf, UNKNOWN_FOOD } from '../../../shared/food/foods';
import { createFoodItem } from '../../../test-utils/recipeFixtures';
import { buildIngredientIndex } from '../ingredientIndex';
import { matchRecipe } from '../matchRecipe';
import { getDishKey } from '../recipe';
import { loadCookbook } from './cookbook';
import { FLEXIBLE_INGREDIENTS } from './flexibleIngredients';

const recipes = loadCookbook();
const ingredients = recipes.flatMap(recipe => recipe.ingredients);

function listTitles(selectedRecipes) {
  return selectedRecipes.map(recipe => recipe.title);
}

function listRecipesWithFood(isFood) {
  return recipes.filter(recipe =>
    recipe.ingredients
      .flatMap(({ foodNames }) => foodNames)
      .some(name => isFood(classifyFoodName(name))),
  );
}

function createCategoryPredicate(...categoryIds) {
  return ({ categoryId }) => categoryIds.includes(categoryId);
}

function isRice({ food }) {
  return isVarietyOf(food, 'rice');
}

describe('loadCookbook', () => {
  it('should hold at least 80 recipes', () => {
    expect(recipes.length).toBeGreaterThanOrEqual(80);
  });

  it('should give each recipe its own title', () => {
    expect(uniq(recipes.map(getDishKey))).toHaveLength(recipes.length);
  });

  it('should resolve every ingredient in the catalog', () => {
    const unknownNames = ingredients
      .flatMap(({ foodNames }) => foodNames)
      .filter(name => classifyFoodName(name).food === UNKNOWN_FOOD);

    expect(unknownNames).toEqual([]);
  });

  it('should use every flexible ingredient', () => {
    expect(ingredients.map(({ name }) => name)).toEqual(
      expect.arrayContaining(Object.keys(FLEXIBLE_INGREDIENTS)),
    );
  });

  it('should match each ingredient to its own item once all are bought', () => {
    const unmatchedRecipes = recipes.filter(recipe => {
      const items = recipe.ingredients.map(({ foodNames }) =>
        createFoodItem(foodNames[0]),
      );
      return (
        matchRecipe(recipe, buildIngredientIndex(items)).usesItemIds.length <
        items.length
      );
    });

    expect(listTitles(unmatchedRecipes)).toEqual([]);
  });

  it.each([
    [
      'raw meat',
      createCategoryPredicate('poultry', 'red_meat', 'ground_meat'),
      /no pink remains.*74°C/,
    ],
    [
      'bacon',
      ({ food }) => isVarietyOf(food, 'bacon'),
      /crisp and cooked through/,
    ],
    [
      'cooked food',
      createCategoryPredicate('deli_meat', 'leftovers'),
      /steaming hot/,
    ],
    [
      'seafood',
      ({ food }) => isVarietyOf(food, 'seafood'),
      /opaque|steaming hot right through/,
    ],
    ['raw fish', createCategoryPredicate('fish'), /opaque.*63°C/],
    ['eggs', createCategoryPredicate('eggs'), /until [^.]*\bset\b/],
    ['rice', isRice, /steaming hot/],
    ['leftover rice', isRice, /within an hour|don’t reheat/],
  ])(
    'should state the safety check for %s',
    (_description, isFood, checkPattern) => {
      const foodRecipes = listRecipesWithFood(isFood);

      const uncheckedRecipes = foodRecipes.filter(
        ({ steps }) => !steps.some(step => checkPattern.test(step)),
      );

      expect(foodRecipes).not.toEqual([]);
      expect(listTitles(uncheckedRecipes)).toEqual([]);
    },
  );
});
