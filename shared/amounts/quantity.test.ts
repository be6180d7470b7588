import fc from 'fast-check';
import {
  parseQuantity,
  quantityTextSchema,
  subtractQuantity,
} from './quantity';

describe('parseQuantity', () => {
  it.each([
    ['2', 2],
    [' 2 ', 2],
    ['2.', 2],
    ['1.5', 1.5],
    ['1,5', 1.5],
    [',5', 0.5],
    ['0,125', 0.125],
    ['1/2', 0.5],
    ['1 1/2', 1.5],
    ['½', 0.5],
    ['1½', 1.5],
    ['1/3', 0.333],
    ['１２', 12],
    ['9999', 9999],
  ])('should parse %j as %d', (text, expectedQuantity) => {
    expect(parseQuantity(text)).toBe(expectedQuantity);
  });

  it('should parse the decimal form of every valid quantity', () => {
    const quantities = fc
      .integer({ min: 1, max: 9_999_000 })
      .map(thousandths => thousandths / 1000);

    fc.assert(
      fc.property(quantities, quantity => {
        expect(parseQuantity(String(quantity))).toBe(quantity);
      }),
      { seed: 1 },
    );
  });

  it('should return null or a quantity in range for any text', () => {
    const texts = fc.oneof(
      fc.string({ unit: 'binary' }),
      fc.string({ unit: fc.constantFrom(...'0123456789.,/ -½e') }),
    );

    fc.assert(
      fc.property(texts, text => {
        const quantity = parseQuantity(text);
        expect(quantity === null || (quantity > 0 && quantity <= 9999)).toBe(
          true,
        );
      }),
      { seed: 1, numRuns: 2000 },
    );
  });
});

describe('quantityTextSchema', () => {
  it.each([
    ['', 'Enter an amount.'],
    [
      '1,000',
      'That comma could mean thousands or a decimal. Leave it out, or use a dot.',
    ],
    ['two', 'Enter a number, like 2, 1.5 or 1/2.'],
    ['1e3', 'Enter a number, like 2, 1.5 or 1/2.'],
    ['1/0', 'Enter a number, like 2, 1.5 or 1/2.'],
    ['0', 'Enter an amount above 0.'],
    ['0.0001', 'Enter an amount above 0.'],
    ['-2', 'Enter an amount above 0.'],
    ['10000', 'Enter 9999 or less.'],
  ])('should reject %j with %j', (text, expectedMessage) => {
    expect(quantityTextSchema.safeParse(text).error?.issues[0].message).toBe(
      expectedMessage,
    );
  });
});

describe('subtractQuantity', () => {
  it('should not accumulate floating-point error', () => {
    expect([0.3, 0.3, 0.3].reduce(subtractQuantity, 0.9)).toBe(0);
  });

  it('should not go below 0', () => {
    expect(subtractQuantity(0.5, 1)).toBe(0);
  });
});
