import { listReceiptFields } from './listReceiptFields';
import { parseReceiptText } from './parseReceipt';

function listFields(...lines: string[]) {
  return listReceiptFields(
    parseReceiptText(lines.join('\n'), '2027-01-07', 'en-GB'),
    'GBP',
  );
}

describe('listReceiptFields', () => {
  it('should return the known fields of a food', () => {
    expect(
      listFields('MILK 4PT 1.65', 'COUPON -0.15', '05/01/27').foodFields,
    ).toEqual([
      {
        name: 'Milk',
        quantity: 2.273,
        unit: 'l',
        displayUnit: 'pint',
        purchasedAt: '2027-01-05',
        price: { minorUnits: 150, currency: 'GBP', quantity: 2.273, unit: 'l' },
      },
    ]);
  });

  it('should add up repeated lines', () => {
    expect(
      listFields('HAM 100G 1.10', 'HAM 100G 1.10').foodFields,
    ).toMatchObject([
      { quantity: 200, price: { minorUnits: 220, quantity: 200 } },
    ]);
  });

  it.each([
    [6, ['6 x Baked Beans 415g £8.40']],
    [4, ['BAKED BEANS 4X415G 3.75']],
    [8, ['2 x Baked Beans 415g x 4 £7.50']],
    [2, ['CHOPPED TOMS 400G 1.30', '2 @ 0.65']],
    [2, ['GREEN PESTO 190G 1.20', 'GREEN PESTO 190G 1.20']],
  ])('should count %i cans or jars in %j', (quantity, lines) => {
    const expectedAmount = { quantity, unit: 'pcs' };

    expect(listFields(...lines).foodFields).toMatchObject([
      { ...expectedAmount, price: expectedAmount },
    ]);
  });

  it('should keep the size of a single jar', () => {
    expect(listFields('GREEN PESTO 190G 1.20').foodFields).toMatchObject([
      { quantity: 190, unit: 'g' },
    ]);
  });

  it.each([
    ['Frozen garden peas', ['Frozen', 'Garden Peas 800g £2.75']],
    ['Frozen raspberries', ['FREEZER', 'Raspberries 350g £3.00']],
    ['Frozen spinach', ['Frozen', 'Frozen Spinach 900g £1.50']],
    ['Raspberries', ['Frozen', 'Fridge', 'Raspberries 150g £2.00']],
    ['Raspberries', ['Chilled and frozen', 'Raspberries 150g £2.00']],
    ['Chicken thighs', ['Frozen', 'Chicken Thighs 1kg £4.00']],
  ])('should return the name %s for %j', (expectedName, lines) => {
    expect(listFields(...lines).foodFields).toMatchObject([
      { name: expectedName },
    ]);
  });

  it('should separate non-food', () => {
    expect(listFields('HAM 1.10', 'BLEACH 0.80')).toMatchObject({
      foodFields: [{ name: 'Ham' }],
      nonFoodFields: [{ name: 'Bleach' }],
    });
  });

  it('should prefer the printed currency to regionCurrency', () => {
    expect(
      listFields('HAM €1.10', 'TOTAL €1.10').foodFields[0].price?.currency,
    ).toBe('EUR');
  });
});
