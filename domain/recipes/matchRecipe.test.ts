import { createFoodItem } from '../../test-utils/recipeFixtures';
import { loadCookbook } from './cookbook/cookbook';
import { buildIngredientIndex } from './ingredientIndex';
import { isIngredientListed, matchRecipe } from './matchRecipe';

function matchIngredient({ source = 'cookbook', ...ingredient }, items) {
  const ingredients = [{ foodNames: [ingredient.name], ...ingredient }];
  return matchRecipe({ source, ingredients }, buildIngredientIndex(items));
}

describe('matchRecipe', () => {
  it.each([
    ['Milk', 'Whole milk'],
    ['Peas', 'Frozen peas'],
    ['Chicken', 'Chicken breasts'],
    ['Feta', 'Feta cheese'],
    ['Cheddar cheese', 'Mature cheddar'],
    ['Chops', 'Lamb chops'],
    ['Chopped tomatoes', 'Tinned tomatoes'],
    ['Cooked chicken', 'Rotisserie chicken'],
    ['Stock', 'Stock cubes'],
    ['Curry powder', 'Mild curry powder'],
    ['Salmon', 'Salmon fillets'],
    ['Zhoug', 'Green zhoug'],
  ])('should match %s to %s', (name, itemName) => {
    const item = createFoodItem(itemName);

    expect(matchIngredient({ name }, [item]).usesItemIds).toEqual([item.id]);
  });

  it.each([
    ['Milk', 'Chocolate milk'],
    ['Potatoes', 'Sweet potatoes'],
    ['Sugar', 'Icing sugar'],
    ['Butter', 'Peanut butter'],
    ['Chicken', 'Chicken stock'],
  ])('should not match %s to %s', (name, itemName) => {
    expect(
      matchIngredient({ name }, [createFoodItem(itemName)]).missing,
    ).toEqual([name]);
  });

  it.each([
    ['Tinned tuna', 'Tuna', 'fish'],
    ['Rice', 'Rice', 'leftovers'],
    ['Tomatoes', 'Tomatoes', 'canned'],
    ['Peppers', 'Pepper', 'spices'],
  ])(
    'should not match %s to %s in category %s',
    (name, itemName, categoryId) => {
      const item = createFoodItem(itemName, 2, { categoryId });

      expect(matchIngredient({ name }, [item]).missing).toEqual([name]);
    },
  );

  it('should match an AI ingredient to the item with its exact name', () => {
    const items = [
      createFoodItem('Basmati'),
      createFoodItem('Rice', 1, { categoryId: 'leftovers' }),
    ];

    expect(
      matchIngredient({ name: 'Rice', source: 'ai' }, items).usesItemIds,
    ).toEqual([items[1].id]);
  });

  it('should match a flexible ingredient to the first acceptable item', () => {
    const items = [createFoodItem('Kale'), createFoodItem('Spinach')];
    const ingredient = { name: 'Leafy greens', foodNames: ['Spinach', 'Kale'] };

    expect(matchIngredient(ingredient, items).usesItemIds).toEqual([
      items[0].id,
    ]);
  });

  it.each([
    ['Tomato sauce', 'Tomato sauce'],
    ['Fish fillets', 'Fish fillets'],
    ['Oats', 'Oatmeal'],
    ['Lamb or beef', 'Stew meat'],
    ['Courgettes', 'Yellow squash'],
  ])('should match the cookbook ingredient %s to %s', (name, itemName) => {
    const ingredient = loadCookbook()
      .flatMap(recipe => recipe.ingredients)
      .find(candidate => candidate.name === name);
    const item = createFoodItem(itemName);

    expect(matchIngredient(ingredient, [item]).usesItemIds).toEqual([item.id]);
  });

  it('should not list an optional ingredient as missing', () => {
    expect(
      matchIngredient({ name: 'Basil', isOptional: true }, []).missing,
    ).toEqual([]);
  });
});

describe('isIngredientListed', () => {
  it.each([
    ['Canned tuna', 'Tinned tuna', true],
    ['Fresh cilantro', 'Cilantro', true],
    ['Milk', '2% milk', true],
    ['Zhoug', 'Zhoug', true],
    ['Milk', 'Coconut milk', false],
  ])(
    'should match the ingredient %s to the entry %s: %s',
    (name, entryName, expectedResult) => {
      expect(isIngredientListed({ foodNames: [name] }, [entryName])).toBe(
        expectedResult,
      );
    },
  );

  it('should match each cookbook ingredient to its own entry', () => {
    expect(
      loadCookbook()
        .flatMap(recipe => recipe.ingredients)
        .filter(
          ingredient =>
            !isIngredientListed(ingredient, [ingredient.foodNames[0]]),
        ),
    ).toEqual([]);
  });
});
