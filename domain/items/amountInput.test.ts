import { convertToAmountInput, createAmountSchema } from './amountInput';

const ONE_PIECE = { quantity: 1, unit: 'pcs' };

describe('createAmountSchema', () => {
  it.each([
    ['en-GB', '4', 'pint', { quantity: 2.273, unit: 'l', displayUnit: 'pint' }],
    ['en-US', '4', 'pint', { quantity: 1.893, unit: 'l', displayUnit: 'pint' }],
    [
      'en-US',
      '1 1/2',
      'lb',
      { quantity: 680.389, unit: 'g', displayUnit: 'lb' },
    ],
    ['en-GB', '6', 'tin', { quantity: 6, unit: 'pack', displayUnit: 'tin' }],
    ['en-GB', '0,5', 'kg', { quantity: 0.5, unit: 'kg' }],
  ])(
    'should parse, in %s, %s %s',
    (locale, quantityText, unitName, expectedAmount) => {
      expect(
        createAmountSchema(locale, ONE_PIECE).parse({ quantityText, unitName }),
      ).toEqual(expectedAmount);
    },
  );

  it.each([
    { quantity: 900, unit: 'g', displayUnit: 'lb' },
    { quantity: 0.1, unit: 'g', displayUnit: 'lb' },
    { quantity: 1, unit: 'g', displayUnit: 'lb' },
    { quantity: 0.568, unit: 'l', displayUnit: 'pint' },
    { quantity: 2, unit: 'pack', displayUnit: 'crate' },
  ])('should return the untouched amount %j exactly', storedAmount => {
    const input = convertToAmountInput(storedAmount, 'en-US');

    expect(createAmountSchema('en-US', storedAmount).parse(input)).toEqual(
      storedAmount,
    );
  });

  it.each([
    ['', 'g', 'Enter an amount.'],
    ['0', 'lb', 'Enter an amount above 0.'],
    ['9999', 'gallon', 'Enter a smaller amount.'],
  ])(
    'should reject %p %s with %p',
    (quantityText, unitName, expectedMessage) => {
      const { error } = createAmountSchema('en-GB', ONE_PIECE).safeParse({
        quantityText,
        unitName,
      });

      expect(error?.issues[0].message).toBe(expectedMessage);
    },
  );
});
