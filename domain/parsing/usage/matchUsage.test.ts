import fc from 'fast-check';
import sumBy from 'lodash/sumBy';
import { roundQuantity } from '../../../shared/amounts/quantity';
import { createTestItem } from '../../../test-utils/factories';
import { spokenTextArbitrary } from '../../../test-utils/spokenTextArbitrary';
import { matchUsage } from './matchUsage';
import { parseUsage } from './parseUsage';

const CURRENT_DATE = '2027-01-07';
const ITEMS = [
  { name: 'Onions', quantity: 5, expiresAt: '2027-02-01' },
  { name: 'Red onions', quantity: 2 },
  { name: 'Milk', quantity: 2, unit: 'l', expiresAt: '2027-01-20' },
  { name: 'Whole milk', quantity: 1, unit: 'l' },
  { name: 'Beef mince', categoryId: 'ground_meat', quantity: 500, unit: 'g' },
  { name: 'Chicken thighs', categoryId: 'poultry', quantity: 6 },
  {
    name: 'Chicken breasts',
    categoryId: 'poultry',
    quantity: 2,
    location: 'freezer',
    expiresAt: '2027-01-08',
  },
  { name: 'Tomatoes', quantity: 4 },
  {
    name: 'Chopped tomatoes',
    categoryId: 'canned',
    quantity: 6,
    unit: 'pack',
    displayUnit: 'tin',
  },
  { name: 'Carrots', unit: 'pack', displayUnit: 'bag' },
  { name: 'Peanut butter', categoryId: 'condiments' },
  { name: 'Lettuce', status: 'discarded' },
].map(fields => createTestItem(fields));

function matchText(text) {
  return matchUsage(
    parseUsage(text, CURRENT_DATE, 'en-GB'),
    ITEMS,
    CURRENT_DATE,
  );
}

describe('matchUsage', () => {
  it.each([
    ['used one onion', ['use 1 Red onions']],
    ['used three onions', ['use 2 Red onions', 'use 1 Onions']],
    ['used an onion and another onion', ['use 2 Red onions']],
    ['used 1500 ml of milk', ['use 1 Whole milk', 'use 0.5 Milk']],
    ['finished the milk', ['use 1 Whole milk']],
    ['threw out all the milk', ['discard 1 Whole milk', 'discard 2 Milk']],
    ['all the chicken', ['use 6 Chicken thighs']],
    ['used the chicken from the freezer', ['use 2 Chicken breasts']],
    ['defrosted the chicken', ['thaw 2 Chicken breasts']],
    ['froze half the mince', ['freeze 250 Beef mince']],
    [
      'used 200 g of mince and froze the rest',
      ['use 200 Beef mince', 'freeze 300 Beef mince'],
    ],
    ['half a tomato', ['use 0.5 Tomatoes']],
    ['used a tin of tomatoes', ['use 1 Chopped tomatoes']],
    ['opened the chopped tomatoes', ['open 1 Chopped tomatoes']],
    [
      'opened a tin of tomatoes and used half',
      ['open 0.5 Chopped tomatoes', 'use 0.5 Chopped tomatoes'],
    ],
  ])('should match %p', (text, expectedChanges) => {
    const { changes } = matchText(text);

    expect(
      changes.map(
        ({ action, quantity, item }) => `${action} ${quantity} ${item.name}`,
      ),
    ).toEqual(expectedChanges);
  });

  it.each([
    ['used 8 ounces of whole milk', 0.227],
    ['used 100 ml of mince', 100],
  ])('should estimate %p at the density of water', (text, expectedQuantity) => {
    expect(matchText(text).changes).toMatchObject([
      { quantity: expectedQuantity, isQuantityAssumed: true },
    ]);
  });

  it('should assume half when the estimate exceeds the item', () => {
    expect(matchText('used 3 cups of mince').changes).toMatchObject([
      { quantity: 250, isQuantityAssumed: true },
    ]);
  });

  it('should assume half of a bag for a count of its pieces', () => {
    expect(matchText('used two carrots').changes).toMatchObject([
      { quantity: 0.5, isQuantityAssumed: true },
    ]);
  });

  it.each([
    ['used the butter', 'notFound'],
    ['ate the lettuce', 'notFound'],
    ['thawed the mince', 'unavailable'],
  ])('should report %p as %s', (text, reason) => {
    expect(matchText(text).unmatchedStatements).toMatchObject([{ reason }]);
  });

  it('should never allocate more than the quantity of an item', () => {
    fc.assert(
      fc.property(spokenTextArbitrary, text => {
        const { changes } = matchText(text);

        for (const item of ITEMS) {
          const itemChanges = changes.filter(change => change.item === item);
          expect(
            roundQuantity(sumBy(itemChanges, 'quantity')),
          ).toBeLessThanOrEqual(item.quantity);
        }
      }),
      { seed: 2027, numRuns: 1000 },
    );
  });
});
