import fc from 'fast-check';
import { parseAmount } from './parseAmount';
import { UNITS_BY_SPELLING } from './unitSpellings';

describe('parseAmount', () => {
  it.each([
    ['3', 3, 'pcs'],
    ['500g', 500, 'g'],
    ['1,5 l', 1.5, 'l'],
    ['.5 KG', 0.5, 'kg'],
    ['75cl', 750, 'ml'],
    ['4 pints', 4, 'pint'],
    ['12 oz', 12, 'oz'],
    ['12-oz.', 12, 'oz'],
    ['8 fl. oz.', 8, 'fl oz'],
    ['2 lbs', 2, 'lb'],
    ['1 lb 4 oz', 1.25, 'lb'],
    ['3 tins', 3, 'tin'],
    ['2 loaves', 2, 'loaf'],
    ['2 boîtes', 2, 'pack'],
    ['1 box', 1, 'box'],
    ['½ kg', 0.5, 'kg'],
    ['1½ l', 1.5, 'l'],
    ['1 1/2 cups', 1.5, 'cup'],
    ['half a bag', 0.5, 'bag'],
    ['two jars', 2, 'jar'],
    ['a dozen', 12, 'pcs'],
    ['half a dozen', 6, 'pcs'],
    ['2 x 400 g', 800, 'g'],
    ['330ml × 6', 1980, 'ml'],
    ['x2', 2, 'pcs'],
    ['2x', 2, 'pcs'],
    ['2 kg bag', 2, 'kg'],
    ['3 x 400g tins', 3, 'tin'],
    ['2 15 oz cans', 2, 'can'],
    ['2 (15 oz) cans', 2, 'can'],
    ['1,500 g', 1500, 'g'],
    ['1.500 ml', 1500, 'ml'],
    ['1,500 kg', 1.5, 'kg'],
    ['0,125 g', 0.125, 'g'],
    ['1\u00A0234,5 g', 1234.5, 'g'],
    ['1.5E+03 g', 1500, 'g'],
    ['５００ｇ', 500, 'g'],
  ])('should read %j as %d %s', (text, value, unitName) => {
    expect(parseAmount(text)).toEqual({ value, unitName });
  });

  it.each([
    '',
    'kg',
    'rolls',
    'some',
    '-2',
    '2-3',
    '1.2.3',
    '1/0',
    '5 spice',
    '2 eggs',
    '50%',
    'Infinity',
    '1,500',
  ])('should reject %j', text => {
    expect(parseAmount(text)).toBeNull();
  });

  it.each([
    ['.', 1500],
    [',', 1.5],
  ])(
    'should follow the decimal separator %j for an ambiguous number',
    (decimalSeparator, expectedValue) => {
      expect(parseAmount('1,500', decimalSeparator).value).toBe(expectedValue);
    },
  );

  it('should read any decimal with any unit spelling', () => {
    fc.assert(
      fc.property(
        fc.integer({ min: 1, max: 99_999 }).map(hundredths => hundredths / 100),
        fc.constantFrom('.', ','),
        fc.constantFrom('', ' '),
        fc.constantFrom(...UNITS_BY_SPELLING),
        (value, separator, space, [spelling, unit]) => {
          const text = `${String(value).replace('.', separator)}${space}${spelling}`;

          expect(parseAmount(text)).toEqual({
            value: expect.closeTo(value * unit.value),
            unitName: unit.unitName,
          });
        },
      ),
      { seed: 1, numRuns: 1000 },
    );
  });

  it('should return no negative or infinite value for arbitrary text', () => {
    const unit = fc.constantFrom(...'0123456789.,/ x-½', 'e+', 'g', ' tins');

    fc.assert(
      fc.property(fc.string({ unit }), text => {
        const value = parseAmount(text)?.value ?? 0;

        expect(value >= 0 && Number.isFinite(value)).toBe(true);
      }),
      { seed: 1, numRuns: 1000 },
    );
  });
});
