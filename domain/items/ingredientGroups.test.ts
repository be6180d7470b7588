import { createTestItem } from '../../test-utils/factories';
import { groupIngredients } from './ingredientGroups';

function listGroupKeys(items) {
  return groupIngredients(items, '2027-01-07').map(group => group.key);
}

describe('groupIngredients', () => {
  it.each([
    ['Chicken', 'poultry', '2027-01-10', ['urgent']],
    ['Chicken', 'poultry', '2027-01-11', ['other']],
    ['Chicken', 'poultry', '2027-01-06', ['unsafe']],
    ['Carrots', 'root_vegetables', '2027-01-06', ['urgent']],
    ['Carrots', 'root_vegetables', '2026-11-01', ['expired']],
    ['Bleach', 'non_food', null, []],
  ])(
    'should list %s (%s) dated %s under %j',
    (name, categoryId, expiresAt, expectedKeys) => {
      const item = createTestItem({ name, categoryId, expiresAt });

      expect(listGroupKeys([item])).toEqual(expectedKeys);
    },
  );

  it.each([
    ['2027-01-01T12:00:00.000Z', 'recent'],
    ['2026-12-01T12:00:00.000Z', 'other'],
  ])(
    'should list a food whose last purchase was finished at %s under %s',
    (occurredAt, expectedKey) => {
      const usedItem = createTestItem({
        name: 'Onion',
        status: 'used',
        history: [{ action: 'used', occurredAt }],
      });

      expect(
        listGroupKeys([usedItem, createTestItem({ name: 'Onions' })]),
      ).toEqual([expectedKey]);
    },
  );
});
