import { createTestItem } from '../../test-utils/factories';
import { listRecipeItemNames, matchRecipesToInventory } from './recipes';

const CURRENT_DATE = '2027-01-07';

function matchIngredient(ingredientName, item) {
  const recipe = {
    title: 'Supper',
    usesItemNames: [],
    missing: [ingredientName],
    steps: ['Cook.'],
  };
  return matchRecipesToInventory([recipe], [item], CURRENT_DATE)[0];
}

describe('listRecipeItemNames', () => {
  it('should list fresh items when none is expiring', () => {
    const items = [
      createTestItem({ name: 'Ham', expiresAt: '2027-01-06' }),
      createTestItem({ name: 'Eggs', expiresAt: '2027-01-28' }),
    ];

    expect(listRecipeItemNames(items, CURRENT_DATE)).toEqual(['Eggs']);
  });
});

describe('matchRecipesToInventory', () => {
  it('should match a variety of an ingredient', () => {
    const item = createTestItem({
      name: 'Baby spinach',
      categoryId: 'leafy_greens',
    });

    expect(matchIngredient('spinach', item)).toMatchObject({
      usesItemIds: [item.id],
      missing: [],
    });
  });

  it.each([
    [
      'another food with the same last word',
      { name: 'Peanut butter', categoryId: 'condiments' },
    ],
    ['an expired item', { name: 'Butter', expiresAt: '2027-01-06' }],
  ])('should not match %s', (_description, itemFields) => {
    expect(
      matchIngredient('Butter', createTestItem(itemFields)).missing,
    ).toEqual(['Butter']);
  });
});
