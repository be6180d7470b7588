import { convertToStoredAmount } from '../../shared/amounts/units';
import { DEFAULT_REGION } from '../../shared/region';
import { US_REGION } from '../../test-utils/factories';
import { createFormatters, formatAmountText } from './formatters';

const CURRENT_DATE = '2027-01-07';

describe('createFormatters', () => {
  it.each([
    ['formatShortDate', '2027-01-14', '14 Jan', 'Jan 14'],
    ['formatDate', '2028-03-01', 'Wed 1 Mar 2028', 'Wed, Mar 1, 2028'],
    ['formatDate', null, 'No date', 'No date'],
    ['formatMonth', '2029-03-31', 'Mar 2029', 'Mar 2029'],
    ['formatRelativeDate', '2027-01-08', 'Tomorrow', 'Tomorrow'],
    ['formatTime', '18:30', '18:30', '6:30 PM'],
    ['formatAmount', { quantity: 2, unit: 'l' }, '2 litres', '2 liters'],
    [
      'formatAmount',
      { quantity: 2.273, unit: 'l', displayUnit: 'pint' },
      '4 pints',
      '4.8 pints',
    ],
    [
      'formatAmount',
      { quantity: 907.185, unit: 'g', displayUnit: 'lb' },
      '2 lb',
      '2 lb',
    ],
    ['formatMoney', { minorUnits: 165, currency: 'USD' }, 'US$1.65', '$1.65'],
    ['formatMoney', { minorUnits: 165, currency: 'JPY' }, 'JP¥165', '¥165'],
  ])(
    'should apply the region in %s(%j)',
    (formatterName, value, expectedBritishText, expectedAmericanText) => {
      const texts = [DEFAULT_REGION, US_REGION].map(region =>
        createFormatters(region, CURRENT_DATE)[formatterName](value),
      );

      expect(texts).toEqual([expectedBritishText, expectedAmericanText]);
    },
  );
});

describe('formatAmountText', () => {
  function formatValue(value, unitName, locale) {
    return formatAmountText(
      convertToStoredAmount({ value, unitName }, locale),
      locale,
    );
  }

  it.each([
    [0.875, 'gallon', '⅞ gallon'],
    [1.875, 'gallon', '1⅞ gallons'],
    [0.333, 'cup', '⅓ cup'],
    [0.5, 'loaf', '½ loaf'],
    [2.25, 'pack', '2¼ packs'],
  ])(
    'should show %d %s as the fraction %s',
    (value, unitName, expectedText) => {
      expect(formatValue(value, unitName, 'en-US')).toBe(expectedText);
    },
  );

  it.each([
    [0.0625, 'gallon', '1 cup'],
    [0.9375, 'gallon', '15 cups'],
    [0.375, 'lb', '6 oz'],
    [0.375, 'kg', '375 g'],
    [0.568, 'l', '568 ml'],
  ])(
    'should show %d %s in a smaller unit, as %s',
    (value, unitName, expectedText) => {
      expect(formatValue(value, unitName, 'en-US')).toBe(expectedText);
    },
  );

  it.each([
    [166.667, 'g', '167 g'],
    [46.875, 'g', '46.9 g'],
    [1.704, 'kg', '1.7 kg'],
    [1.37, 'lb', '1.37 lb'],
    [3.58, 'pint', '3.6 pints'],
    [0.188, 'jar', '0.2 jars'],
    [0.016, 'jar', '0.02 jars'],
    [0.98, 'jar', '1 jar'],
  ])('should round %d %s to %s', (value, unitName, expectedText) => {
    expect(formatValue(value, unitName, 'en-US')).toBe(expectedText);
  });

  it.each([
    ['tin', 'en-GB', '2 tins'],
    ['punnet', 'en-AU', '2 punnets'],
    ['tin', 'en-US', '2 cans'],
    ['tin', 'en-CA', '2 cans'],
    ['punnet', 'en-US', '2 cartons'],
    ['jar', 'en-US', '2 jars'],
  ])(
    'should name the unit %s in %s as %s',
    (unitName, locale, expectedText) => {
      expect(formatValue(2, unitName, locale)).toBe(expectedText);
    },
  );
});
