import { extractPackageSize } from './extractPackageSize';

describe('extractPackageSize', () => {
  it.each([
    ['MILK 4PT', 4, 'pint'],
    ['MILK HALF GAL', 0.5, 'gallon'],
    ['Mince500g', 500, 'g'],
    ['YOGURT 4X125G', 500, 'g'],
    ['SODA 6-12FZ', 72, 'fl oz'],
    ['ONIONS 3#', 3, 'lb'],
    ['EGGS DOZEN', 12, 'pcs'],
    ['APPLES 6PK', 6, 'pcs'],
    ['CRUMPETS X8', 8, 'pcs'],
    ['6 LARGE EGGS', 6, 'pcs'],
  ])('should read "%s" as %d %s', (description, value, unitName) => {
    expect(extractPackageSize(description).size).toEqual({ value, unitName });
  });

  it.each(['MILK 2%', '5 SPICE', 'BEEF 80/20', '4011 GRAPES'])(
    'should find no size in "%s"',
    description => {
      expect(extractPackageSize(description).size).toBeUndefined();
    },
  );
});
