import range from 'lodash/range';
import times from 'lodash/times';
import { createTestItem } from '../../test-utils/factories';
import { addShelfDays } from '../expiry/expiry';
import { sortByUseNextScore } from './itemOrder';
import { groupItemsByUrgency } from './urgencyGroups';

const CURRENT_DATE = '2027-01-07';

function createDatedItem(location, daysLeft) {
  return createTestItem({
    location,
    expiresAt: addShelfDays(CURRENT_DATE, daysLeft),
  });
}

function listGroupedItems(items) {
  return groupItemsByUrgency(items, CURRENT_DATE).flatMap(group => group.items);
}

describe('groupItemsByUrgency', () => {
  it.each([
    ['pantry', -1, 'expired'],
    ['fridge', -1, 'expired'],
    ['fridge', 0, 'today'],
    ['fridge', 1, 'tomorrow'],
    ['pantry', 1, 'tomorrow'],
    ['freezer', 1, 'week'],
    ['fridge', 6, 'week'],
    ['fridge', 7, 'later'],
    ['pantry', Infinity, 'undated'],
  ])(
    'should group %s food with %d days left under %s',
    (location, daysLeft, expectedKey) => {
      const [group] = groupItemsByUrgency(
        [createDatedItem(location, daysLeft)],
        CURRENT_DATE,
      );

      expect(group.key).toBe(expectedKey);
    },
  );

  it('should preserve the use-next order', () => {
    const items = ['freezer', 'pantry', 'fridge'].flatMap(location =>
      [Infinity, ...range(-1, 12)].map(daysLeft =>
        createDatedItem(location, daysLeft),
      ),
    );
    const sortedItems = sortByUseNextScore(items, CURRENT_DATE);

    expect(listGroupedItems(sortedItems)).toEqual(sortedItems);
  });

  it.each([
    [3, 3],
    [0, 4],
  ])('should list %i of %i expired items', (expectedCount, expiredCount) => {
    const items = times(expiredCount, () => createDatedItem('freezer', -1));

    expect(listGroupedItems(items)).toHaveLength(expectedCount);
  });
});
