import { parsePackageSize } from './parse-package-size';

describe('parsePackageSize', () => {
  it.each([
    ['500 g', { quantity: 500, unit: 'g' }],
    ['1,250 kg', { quantity: 1.25, unit: 'kg' }],
    ['1,000 g', { quantity: 1000, unit: 'g' }],
    ['70CL e', { quantity: 700, unit: 'ml' }],
    ['2 litres', { quantity: 2, unit: 'l' }],
    ['4 x 115g', { quantity: 460, unit: 'g' }],
    ['13 OZ (369 g)', { quantity: 369, unit: 'g', displayUnit: 'oz' }],
    ['10 fl. oz.', { quantity: 295.735, unit: 'ml', displayUnit: 'fl oz' }],
    ['2 x 5 oz (142 g)', { quantity: 283.495, unit: 'g', displayUnit: 'oz' }],
    ['1 lb 8 oz', { quantity: 680.389, unit: 'g', displayUnit: 'lb' }],
    ['1 lb (16 oz)', { quantity: 453.592, unit: 'g', displayUnit: 'lb' }],
    ['4 pints / 2.272 l', { quantity: 2.272, unit: 'l', displayUnit: 'pint' }],
  ])('should read %p', (text, expectedAmount) => {
    expect(parsePackageSize(text)).toEqual(expectedAmount);
  });

  it.each([
    '',
    'large',
    '6 large eggs',
    '0 g',
    '50000 kg',
    '1/2 gallon',
    '2 pints',
  ])('should read no size from %p', text => {
    expect(parsePackageSize(text)).toBeUndefined();
  });
});
