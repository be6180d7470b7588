import {
  convertToDisplayAmount,
  convertToStoredAmount,
  IMPERIAL_UNIT_NAMES,
} from './units';

describe('convertToStoredAmount', () => {
  it.each([
    [4, 'pint', 'en-GB', { quantity: 2.273, unit: 'l', displayUnit: 'pint' }],
    [4, 'pint', 'en-US', { quantity: 1.893, unit: 'l', displayUnit: 'pint' }],
    [2, 'lb', 'en-US', { quantity: 907.185, unit: 'g', displayUnit: 'lb' }],
    [6, 'tin', 'en-GB', { quantity: 6, unit: 'pack', displayUnit: 'tin' }],
    [1500, 'g', 'en-GB', { quantity: 1500, unit: 'g' }],
  ])(
    'should store %d %s in %s as a metric amount',
    (value, unitName, locale, expectedAmount) => {
      expect(convertToStoredAmount({ value, unitName }, locale)).toEqual(
        expectedAmount,
      );
    },
  );
});

describe('convertToDisplayAmount', () => {
  it.each(IMPERIAL_UNIT_NAMES)(
    'should return the values that the user gave in %s',
    unitName => {
      const values = [0.25, 0.5, 1, 1.75, 14.5, 64, 128];

      const displayedValues = values.map(
        value =>
          convertToDisplayAmount(
            convertToStoredAmount({ value, unitName }, 'en-US'),
            'en-US',
          ).value,
      );

      expect(displayedValues).toEqual(values);
    },
  );

  it.each(['pint', 'stone'])(
    'should show grams whose displayUnit is %s as grams',
    displayUnit => {
      expect(
        convertToDisplayAmount(
          { quantity: 500, unit: 'g', displayUnit },
          'en-GB',
        ),
      ).toEqual({ value: 500, unitName: 'g' });
    },
  );
});

describe('a small amount stored in kilograms or litres', () => {
  it.each([
    [0.113, 'kg', 0.25, 'lb'],
    [0.227, 'kg', 0.5, 'lb'],
    [0.118, 'l', 0.5, 'cup'],
    [0.473, 'l', 0.125, 'gallon'],
  ])(
    'should show %d %s as %d %s',
    (quantity, unit, expectedValue, displayUnit) => {
      const { value } = convertToDisplayAmount(
        { quantity, unit, displayUnit },
        'en-US',
      );

      expect(value).toBe(expectedValue);
    },
  );
});
