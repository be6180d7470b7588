import { createTestItem } from '../../test-utils/factories';
import { findMostDiscardedFoods, summarizeWaste } from './waste';

const CURRENT_DATE = '2027-01-07';

function createInactiveItem(status, localDateTime, name = 'Milk') {
  return createTestItem({
    name,
    status,
    statusChangedAt: new Date(localDateTime).toISOString(),
  });
}

describe('summarizeWaste', () => {
  it('should count each status', () => {
    const items = ['used', 'used', 'discarded'].map(status =>
      createInactiveItem(status, '2026-12-01T12:00'),
    );

    expect(summarizeWaste(items, CURRENT_DATE)).toMatchObject({
      usedCount: 2,
      discardedCount: 1,
    });
  });

  it.each([
    ['2027-01-07T23:59', 12],
    ['2027-01-01T00:00', 12],
    ['2026-12-31T23:59', 11],
    ['2026-10-09T00:00', 0],
  ])(
    'should count an item used at %s in week index %i',
    (localDateTime, expectedIndex) => {
      const { weeks } = summarizeWaste(
        [createInactiveItem('used', localDateTime)],
        CURRENT_DATE,
      );

      expect(weeks.findIndex(week => week.usedCount === 1)).toBe(expectedIndex);
    },
  );

  it('should not count an item past the retention period', () => {
    const items = [createInactiveItem('used', '2026-10-08T23:59')];

    expect(summarizeWaste(items, CURRENT_DATE).usedCount).toBe(0);
  });
});

describe('findMostDiscardedFoods', () => {
  it('should rank foods regardless of case or plural form', () => {
    const items = ['Bread', 'Banana', 'bananas'].map(name =>
      createInactiveItem('discarded', '2027-01-01T12:00', name),
    );

    expect(findMostDiscardedFoods(items)).toMatchObject([
      { item: { name: 'Banana' }, discardedCount: 2 },
      { item: { name: 'Bread' }, discardedCount: 1 },
    ]);
  });
});
