import { DEFAULT_REGION } from '../../shared/region';
import { US_REGION } from '../../test-utils/factories';
import { createFormatters } from './formatters';

const CURRENT_DATE = '2027-01-07';

describe('createFormatters', () => {
  it.each([
    ['formatShortDate', '2027-01-14', '14 Jan', 'Jan 14'],
    ['formatDate', '2028-03-01', 'Wed 1 Mar 2028', 'Wed, Mar 1, 2028'],
    ['formatDate', null, 'No date', 'No date'],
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
