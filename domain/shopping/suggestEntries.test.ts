import { createTestItem } from '../../test-utils/factories';
import { buildPurchaseIndex, listPurchasedFoods } from '../items/purchaseIndex';
import { suggestEntries } from './suggestEntries';

const purchasedFoods = listPurchasedFoods(
  buildPurchaseIndex([createTestItem({ name: 'Basmati rice' })]),
);

describe('suggestEntries', () => {
  it.each([
    ['ri', { text: 'Basmati rice' }],
    ['2 kg ric', { text: 'Basmati rice', quantity: 2, unit: 'kg' }],
    ['but', { text: 'Butter' }],
    ['eg', { text: 'Eggs' }],
    ['str', { text: 'Strawberries' }],
    ['sar', { text: 'Sardine' }],
    ['courge', { text: 'Courgette' }],
  ])('should complete "%s" with %j first', (text, expectedEntry) => {
    expect(suggestEntries(text, purchasedFoods, 'en-GB')[0]).toEqual(
      expectedEntry,
    );
  });

  it.each([
    ['but', 'Butty'],
    ['sp', 'Spud'],
    ['chi', 'Chikn'],
  ])(
    'should complete "%s" with ordinary names instead of "%s"',
    (text, synonym) => {
      expect(suggestEntries(text, [], 'en-US')).not.toContainEqual({
        text: synonym,
      });
    },
  );

  it.each(['eggs, ri', 'eggs and rice', 'eggs\nrice'])(
    'should not complete the several entries of %j',
    text => {
      expect(suggestEntries(text, purchasedFoods, 'en-GB')).toEqual([]);
    },
  );
});
