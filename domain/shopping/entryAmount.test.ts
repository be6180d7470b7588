import { convertToStoredAmount } from '../../shared/amounts/units';
import { DEFAULT_REGION } from '../../shared/region';
import { parseAmount } from '../parsing/amounts/parseAmount';
import { createFormatters } from '../region/formatters';
import { addAmounts } from './entryAmount';

function createAmount(text) {
  return convertToStoredAmount(parseAmount(text), 'en-GB');
}

describe('addAmounts', () => {
  const { formatAmount } = createFormatters(DEFAULT_REGION, '2027-01-07');

  it.each([
    ['0.1', '0.2', '0.3 pcs'],
    ['1 kg', '500 g', '1.5 kg'],
    ['300 ml', '1 l', '1300 ml'],
    ['2 lb', '8 oz', '2.5 lb'],
    ['1 pint', '4 pints', '5 pints'],
    ['2 tins', '1 can', '3 tins'],
    ['500 g', '10 kg', '10.5 kg'],
  ])('should add %s and %s to give %s', (first, second, expectedText) => {
    expect(
      formatAmount(addAmounts(createAmount(first), createAmount(second))),
    ).toBe(expectedText);
  });

  it.each([
    ['2 cloves', '1 bulb'],
    ['6', '1 pack'],
    ['200 g', '2'],
    ['200 g', '1 cup'],
    ['9998', '5'],
  ])('should not add %s and %s', (first, second) => {
    expect(
      addAmounts(createAmount(first), createAmount(second)),
    ).toBeUndefined();
  });
});
