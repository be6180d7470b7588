import { createTestItem } from '../../test-utils/factories';
import {
  groupItemsByCategory,
  groupItemsByExpiry,
  groupItemsByLocation,
} from './inventoryGroups';

describe('inventory groups', () => {
  it('should list only the locations in use, fridge first', () => {
    const items = [
      createTestItem({ location: 'pantry' }),
      createTestItem({ location: 'fridge' }),
    ];

    expect(groupItemsByLocation(items, {}).map(group => group.key)).toEqual([
      'fridge',
      'pantry',
    ]);
  });

  it('should list a named location after the built-in location of its kind', () => {
    const items = [
      createTestItem({ location: 'pantry' }),
      createTestItem({ location: 'freezer', locationId: 'garage' }),
      createTestItem({ location: 'freezer' }),
    ];

    const groups = groupItemsByLocation(items, {
      garage: { id: 'garage', name: 'Garage freezer', kind: 'freezer' },
    });

    expect(groups.map(group => group.key)).toEqual([
      'freezer',
      'garage',
      'pantry',
    ]);
  });

  it('should group an unknown category under other', () => {
    const item = createTestItem({ categoryId: 'category_from_later_release' });

    expect(groupItemsByCategory([item])).toEqual([
      { key: 'other', items: [item] },
    ]);
  });

  it.each([
    ['2027-01-06', 'expired'],
    ['2027-01-07', 'today'],
    ['2027-01-10', 'threeDays'],
    ['2027-01-14', 'week'],
    ['2027-02-06', 'month'],
    ['2027-02-07', 'later'],
    [null, 'undated'],
  ])('should group the expiry date %s under %s', (expiresAt, expectedKey) => {
    const [group] = groupItemsByExpiry(
      [createTestItem({ expiresAt })],
      '2027-01-07',
    );

    expect(group.key).toBe(expectedKey);
  });
});
