import { createPriceSchema, formatPriceText } from './priceInput';

describe('createPriceSchema', () => {
  it.each([
    ['1.65', 'GBP', 165],
    ['£1.10', 'GBP', 110],
    ['57p', 'GBP', 57],
    ['3,5', 'EUR', 350],
    ['.99', 'USD', 99],
    ['2.', 'USD', 200],
    ['0', 'USD', 0],
    ['1,200', 'JPY', 1200],
    [' ', 'GBP', undefined],
  ])('should parse %p in %s as %p', (text, currency, expectedMinorUnits) => {
    expect(createPriceSchema(currency).parse(text)).toBe(expectedMinorUnits);
  });

  it.each([
    ['cheap', 'Enter a price in GBP, like 2.50.'],
    ['€2', 'Enter a price in GBP, like 2.50.'],
    ['1.655', 'Enter a price in GBP, like 2.50.'],
    ['-1', 'Enter a price of 0 or more.'],
    ['10000000', 'Enter a lower price.'],
  ])('should reject %p with %p', (text, expectedMessage) => {
    expect(
      createPriceSchema('GBP').safeParse(text).error?.issues[0].message,
    ).toBe(expectedMessage);
  });
});

describe('formatPriceText', () => {
  it.each([
    ['GBP', '1.50'],
    ['JPY', '150'],
  ])('should format 150 minor units of %s as %p', (currency, expectedText) => {
    expect(formatPriceText({ minorUnits: 150, currency })).toBe(expectedText);
  });
});
