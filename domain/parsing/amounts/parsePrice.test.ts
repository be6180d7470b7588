import fc from 'fast-check';
import { parsePrice } from './parsePrice';

describe('parsePrice', () => {
  it.each([
    ['£1.65', 1.65, 'GBP'],
    ['1,65 €', 1.65, 'EUR'],
    ['1,299.00', 1299, undefined],
    ['1.299,00', 1299, undefined],
    ['¥1,299', 1299, 'JPY'],
    ['$.99', 0.99, 'USD'],
    ['.99', 0.99, undefined],
    ['usd 4', 4, 'USD'],
    ['65p', 0.65, 'GBP'],
    ['Rs.50', 50, 'INR'],
    ['5,- €', 5, 'EUR'],
    ['-£0.50', -0.5, 'GBP'],
    ['£-0.50', -0.5, 'GBP'],
    ['0.50-', -0.5, undefined],
    ['($0.50)', -0.5, 'USD'],
  ])('should read %j as %d %s', (text, majorUnits, currency) => {
    expect(parsePrice(text)).toEqual({ majorUnits, currency });
  });

  it.each(['', '£', 'free', '1.5 kg', '2 for £3', '£1.65/kg', '1.2.3', '20%'])(
    'should reject %j',
    text => {
      expect(parsePrice(text)).toBeNull();
    },
  );

  it.each([
    ['CAD', 'CAD'],
    ['GBP', 'USD'],
  ])(
    'should read "$" in a region that uses %s as %s',
    (regionCurrency, expectedCurrency) => {
      expect(parsePrice('$2', { regionCurrency }).currency).toBe(
        expectedCurrency,
      );
    },
  );

  it('should read three decimals when the separator is known', () => {
    expect(parsePrice('1.299', { decimalSeparator: '.' }).majorUnits).toBe(
      1.299,
    );
  });

  it('should read any price as Intl formats it', () => {
    fc.assert(
      fc.property(
        fc.integer({ min: -99_999_999, max: 99_999_999 }),
        fc.constantFrom('en-GB', 'en-US', 'de-DE', 'nl-NL', 'sv-SE'),
        fc.constantFrom('GBP', 'EUR', 'USD'),
        (minorUnits, locale, currency) => {
          const majorUnits = minorUnits / 100;
          const text = majorUnits.toLocaleString(locale, {
            style: 'currency',
            currency,
          });

          expect(parsePrice(text)).toEqual({ majorUnits, currency });
        },
      ),
      { seed: 1, numRuns: 300 },
    );
  });
});
