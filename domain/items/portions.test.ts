import { createTestItem } from '../../test-utils/factories';
import {
  createPortionSchema,
  getDefaultPortion,
  getPortionQuantity,
  listPortionNames,
} from './portions';

const THREE_POUNDS = { quantity: 1.361, unit: 'kg', displayUnit: 'lb' };

function parseTypedPortion(amount, quantityText, locale = 'en-GB') {
  return createPortionSchema(amount, locale).safeParse({
    portionName: null,
    quantityText,
  });
}

describe('getPortionQuantity', () => {
  it.each([
    [6, 'pack', [1, 3, 6]],
    [5, 'pcs', [1, 3, 5]],
    [2.5, 'pcs', [1, 1.25, 2.5]],
    [1, 'pack', [0.25, 0.5, 1]],
    [500, 'g', [125, 250, 500]],
    [2, 'l', [0.5, 1, 2]],
    [0.001, 'kg', [0.001, 0.001, 0.001]],
  ])(
    'should offer, of %d %s, the quantities %j',
    (quantity, unit, expectedQuantities) => {
      const amount = { quantity, unit };

      const quantities = listPortionNames(amount).map(portionName =>
        getPortionQuantity(amount, portionName),
      );

      expect(quantities).toEqual(expectedQuantities);
    },
  );
});

describe('getDefaultPortion', () => {
  it.each([
    ['open', 'Chopped tomatoes', 'canned', 'pcs', 'one'],
    ['open', 'Yogurt', 'dairy', 'pack', 'one'],
    ['open', 'Chicken thighs', 'poultry', 'pcs', 'all'],
    ['open', 'Milk', 'dairy', 'l', 'all'],
    ['freeze', 'Bagels', 'bakery', 'pack', 'all'],
  ])(
    'should %s, of 6 of %s (%s, %s), the portion %s',
    (action, name, categoryId, unit, expectedPortion) => {
      const item = createTestItem({ name, categoryId, unit, quantity: 6 });

      expect(getDefaultPortion(item, action)).toBe(expectedPortion);
    },
  );
});

describe('createPortionSchema', () => {
  it.each([
    ['1', 0.454],
    ['1,5', 0.68],
    ['½', 0.227],
    ['3.0', 'all'],
  ])('should parse "%s" of 3 lb as %p', (text, expectedPortion) => {
    expect(parseTypedPortion(THREE_POUNDS, text).data).toBe(expectedPortion);
  });

  it.each([
    [1.125, '1.13'],
    [1.704, '1.7'],
  ])(
    'should parse the rounded total of %d kg, "%s", as all',
    (quantity, text) => {
      expect(parseTypedPortion({ quantity, unit: 'kg' }, text).data).toBe(
        'all',
      );
    },
  );

  it('should use the pint of the locale', () => {
    const amount = { quantity: 1.893, unit: 'l', displayUnit: 'pint' };

    expect(parseTypedPortion(amount, '1', 'en-US').data).toBe(0.473);
  });

  it.each([
    ['4', 'You only have 3 lb.'],
    ['0', 'Enter an amount above 0.'],
    ['', 'Enter an amount.'],
  ])('should reject "%s" with "%s"', (text, expectedMessage) => {
    const { error } = parseTypedPortion(THREE_POUNDS, text);

    expect(error.issues[0].message).toBe(expectedMessage);
  });
});
