import { createTestItem } from '../../test-utils/factories';
import { summarizeDiscards } from './discardedFood';

function createPrice(minorUnits, currency = 'GBP') {
  return { minorUnits, currency, quantity: 1, unit: 'pcs' };
}

function summarizeItems(fieldsList) {
  const items = fieldsList.map(fields =>
    createTestItem({
      status: 'discarded',
      statusChangedAt: '2027-01-05T12:00:00.000Z',
      ...fields,
    }),
  );
  return summarizeDiscards(items, '2027-01-07');
}

describe('summarizeDiscards', () => {
  it('should value only the quantity that was discarded', () => {
    const { totalCosts } = summarizeItems([
      { quantity: 250, unit: 'g', price: { ...createPrice(800), unit: 'kg' } },
    ]);

    expect(totalCosts).toEqual([{ minorUnits: 200, currency: 'GBP' }]);
  });

  it('should total each currency separately', () => {
    const { totalCosts } = summarizeItems([
      { price: createPrice(900, 'JPY') },
      { price: createPrice(100) },
      { price: createPrice(250) },
    ]);

    expect(totalCosts).toEqual([
      { minorUnits: 350, currency: 'GBP' },
      { minorUnits: 900, currency: 'JPY' },
    ]);
  });

  it('should treat a price in an incomparable unit as absent', () => {
    const summary = summarizeItems([
      { quantity: 500, unit: 'g', price: createPrice(200) },
    ]);

    expect(summary).toMatchObject({
      pricedItemCount: 0,
      unpricedItems: [{ quantity: 500 }],
    });
  });

  it.each([
    ['a used item', { status: 'used' }],
    ['non-food', { categoryId: 'non_food' }],
    [
      'an item past the retention period',
      { statusChangedAt: '2026-10-01T12:00:00.000Z' },
    ],
  ])('should not value %s', (_description, fields) => {
    expect(
      summarizeItems([{ ...fields, price: createPrice(100) }]).totalCosts,
    ).toEqual([]);
  });

  it('should rank foods by their total cost', () => {
    const { costliestFoods } = summarizeItems([
      { name: 'Salmon', price: createPrice(450) },
      { name: 'Lettuce', price: createPrice(300) },
      { name: 'Lettuce', price: createPrice(300) },
    ]);

    expect(costliestFoods).toMatchObject([
      { item: { name: 'Lettuce' }, cost: { minorUnits: 600 } },
      { item: { name: 'Salmon' }, cost: { minorUnits: 450 } },
    ]);
  });

  it('should count a food regardless of case or plural form', () => {
    const { mostDiscardedFoods } = summarizeItems(
      ['Bread', 'Banana', 'bananas'].map(name => ({ name })),
    );

    expect(mostDiscardedFoods).toMatchObject([
      { item: { name: 'Banana' }, discardedCount: 2 },
      { item: { name: 'Bread' }, discardedCount: 1 },
    ]);
  });
});
