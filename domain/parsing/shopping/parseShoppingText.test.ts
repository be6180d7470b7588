import fc from 'fast-check';
import { quantitySchema } from '../../../shared/records/item';
import { spokenTextArbitrary } from '../../../test-utils/spokenTextArbitrary';
import { parseShoppingText } from './parseShoppingText';

function parseEntries(text) {
  return parseShoppingText(text, '2027-01-07', 'en-GB');
}

describe('parseShoppingText', () => {
  it.each([
    ['300g flour', 'Flour', 300, 'g', undefined],
    ['flour 2 kg', 'Flour', 2, 'kg', undefined],
    ['300 ml double cream', 'Double cream', 300, 'ml', undefined],
    ['milk x2', 'Milk', 2, 'pcs', undefined],
    ['eggs (12)', 'Eggs', 12, 'pcs', undefined],
    ['a dozen eggs', 'Eggs', 12, 'pcs', undefined],
    ['two lemons no three', 'Lemons', 3, 'pcs', undefined],
    ['2 cans tuna', 'Tuna', 2, 'pack', 'can'],
    ['garlic, 2 cloves', 'Garlic', 2, 'pcs', 'clove'],
    ['sourdough (½ loaf)', 'Sourdough', 0.5, 'pcs', 'loaf'],
    ['salmon two fillets', 'Salmon', 2, 'pcs', 'fillet'],
    ['paper towels - 6 rolls', 'Paper towels', 6, 'pcs', 'roll'],
    ['4 pints milk', 'Milk', 2.273, 'l', 'pint'],
    ['2 x 500g mince', 'Mince', 1000, 'g', undefined],
    ['2kg bag of rice', 'Rice', 2, 'kg', undefined],
    ['shampoo for dry hair x2', 'Shampoo for dry hair', 2, 'pcs', undefined],
  ])(
    'should read the amount in %p',
    (text, name, quantity, unit, displayUnit) => {
      expect(parseEntries(text)).toEqual([
        { name, quantity, unit, displayUnit },
      ]);
    },
  );

  it.each([
    'Double cream',
    '5 spice',
    'Mac and cheese',
    '2% milk',
    '00 flour',
    '7up',
    'WD-40',
    'Size 4 nappies',
    '60w light bulb',
    'Head & Shoulders',
    'Cucumber dish soap',
    'Gift for mum',
    'Thank you card',
    'Oat So Simple',
    'Milk (semi skimmed)',
    'Squash no sugar',
    'Onions, finely chopped',
    'I can’t believe it’s not butter',
    '99999 eggs',
    '42',
  ])('should keep %p whole, without an amount', text => {
    expect(parseEntries(text)).toStrictEqual([{ name: text }]);
  });

  it.each([
    ['eggs, butter and ham', ['Eggs', 'Butter', 'Ham']],
    ['milk eggs toilet paper', ['Milk', 'Eggs', 'Toilet paper']],
    [
      '- [ ] milk\n☐ bin bags\n3. amba\n• Ben & Jerry’s',
      ['Milk', 'Bin bags', 'Amba', 'Ben & Jerry’s'],
    ],
    ['# Friday\r\nDairy:\r\n\r\nmilk', ['Milk']],
    ['ham, 6 rolls', ['Ham', 'Rolls']],
    ['2 baguettes, 2 loaves', ['Baguettes', 'Loaves']],
    ['a baguette two loaves and milk', ['Baguette', 'Loaves', 'Milk']],
    ['6 eggs, garlic, 2 cloves', ['Eggs', 'Garlic']],
    ['bagels, 2 loaves', ['Bagels', 'Loaves']],
    ['salmon, 2 fillet steaks', ['Salmon', 'Fillet steaks']],
    ['• Parmesan, 1 oz, optional\n• Salt, to taste', ['Parmesan', 'Salt']],
    [' , ', []],
  ])('should split the list %p', (text, expectedNames) => {
    expect(parseEntries(text).map(({ name }) => name)).toEqual(expectedNames);
  });

  it.each([
    [
      'could you put leeks and foil on the Saturday dinner list',
      ['Leeks', 'Foil'],
    ],
    ['we are running low on rice', ['Rice']],
    ['there is no butter left', ['Butter']],
    ['Alexa, add milk, amba and eggs', ['Milk', 'Amba', 'Eggs']],
    ['get cod no haddock', ['Haddock']],
    ['we need tea but we don’t need coffee', ['Tea']],
    ['add to my list', []],
  ])('should find the entries of the request %p', (text, expectedNames) => {
    expect(parseEntries(text).map(({ name }) => name)).toEqual(expectedNames);
  });

  it('should return only named entries with valid quantities for any text', () => {
    fc.assert(
      fc.property(spokenTextArbitrary, text => {
        for (const { name, quantity = 1 } of parseEntries(text)) {
          expect(name.trim()).not.toBe('');
          expect(quantitySchema.safeParse(quantity).error).toBeUndefined();
        }
      }),
      { seed: 2027, numRuns: 1500 },
    );
  });
});
