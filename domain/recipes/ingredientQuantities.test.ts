import { createTestItem } from '../../test-utils/factories';
import {
  createShoppingEntryFields,
  hasShortage,
  listCookedQuantities,
} from './ingredientQuantities';

function getCookedQuantity(value, unitName, itemFields) {
  const item = createTestItem({ quantity: 1000, ...itemFields });
  return listCookedQuantities(
    [{ item, displayAmount: { value, unitName } }],
    'en-US',
  )[0].quantity;
}

describe('listCookedQuantities', () => {
  it.each([
    [300, 'g', { unit: 'kg' }, 0.3],
    [1, 'lb', { unit: 'g' }, 453.592],
    [2, 'tbsp', { unit: 'ml' }, 30],
    [4, 'pcs', { unit: 'pcs' }, 4],
    [2, 'can', { unit: 'pack', displayUnit: 'tin' }, 2],
  ])(
    'should convert %d %s to the unit of %j',
    (value, unitName, itemFields, expectedQuantity) => {
      expect(getCookedQuantity(value, unitName, itemFields)).toBe(
        expectedQuantity,
      );
    },
  );

  it.each([
    ['pcs', 'pack'],
    ['clove', 'pcs'],
    ['slice', 'pcs'],
    ['g', 'pcs'],
    ['tbsp', 'g'],
  ])('should omit a quantity in %s for an item in %s', (unitName, unit) => {
    expect(getCookedQuantity(2, unitName, { unit })).toBeUndefined();
  });

  it('should not exceed the quantity of the item', () => {
    expect(getCookedQuantity(600, 'g', { quantity: 500, unit: 'g' })).toBe(500);
  });
});

describe('hasShortage', () => {
  it.each([
    ['one small item', [{ quantity: 2 }], true],
    ['nearly enough', [{ quantity: 5 }], false],
    ['two items that add up', [{ quantity: 2 }, { quantity: 4 }], false],
    ['an item in another unit', [{ quantity: 1, unit: 'pack' }], false],
  ])(
    'should compare 6 pieces with %s',
    (_description, itemFields, expectedResult) => {
      expect(
        hasShortage(
          { value: 6, unitName: 'pcs' },
          itemFields.map(createTestItem),
          'en-GB',
        ),
      ).toBe(expectedResult);
    },
  );
});

describe('createShoppingEntryFields', () => {
  it.each([
    [200, 'g', { quantity: 200, unit: 'g' }],
    [1, 'lb', { quantity: 453.592, unit: 'g', displayUnit: 'lb' }],
    [0.5, 'tin', { quantity: 1, unit: 'pack', displayUnit: 'tin' }],
    [2, 'tbsp', {}],
  ])('should convert %d %s to %j', (value, unitName, expectedAmount) => {
    const ingredient = {
      foodNames: ['Spinach', 'Kale'],
      displayAmount: { value, unitName },
    };

    expect(createShoppingEntryFields(ingredient, 'en-GB')).toEqual({
      text: 'Spinach',
      ...expectedAmount,
    });
  });
});
