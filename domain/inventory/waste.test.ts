import keyBy from 'lodash/keyBy';
import times from 'lodash/times';
import { createTestItem, TEST_EDIT_CONTEXT } from '../../test-utils/factories';
import { summarizeWaste } from './waste';

const CURRENT_DATE = '2027-01-07';

function createItemWithStatus(
  status,
  fields = {},
  localDateTime = '2027-01-05T12:00',
) {
  return createTestItem({
    status,
    quantity: status === 'used' ? 0 : 1,
    statusChangedAt: new Date(localDateTime).toISOString(),
    ...fields,
  });
}

function createUseEntry(quantity, unit = 'pcs') {
  return { ...TEST_EDIT_CONTEXT, action: 'used', amount: { quantity, unit } };
}

function summarizeItems(items) {
  return summarizeWaste(keyBy(items, 'id'), CURRENT_DATE);
}

describe('the share eaten', () => {
  it.each([
    [0, 0, null],
    [2, 1, 67],
    [1, 0, 100],
    [0, 1, 0],
    [300, 1, 99],
  ])(
    'should report %i used and %i discarded as %s',
    (usedCount, discardedCount, expectedPercentage) => {
      const items = [
        ...times(usedCount, () => createItemWithStatus('used')),
        ...times(discardedCount, () => createItemWithStatus('discarded')),
      ];

      expect(summarizeItems(items).eatenPercentage).toBe(expectedPercentage);
    },
  );

  it('should count the used part of a discarded item', () => {
    const milk = createItemWithStatus('discarded', {
      quantity: 0.5,
      unit: 'l',
      history: [createUseEntry(1500, 'ml')],
    });

    expect(summarizeItems([milk]).eatenPercentage).toBe(75);
  });

  it('should not count a use that was undone', () => {
    const history = [
      createUseEntry(1),
      { ...TEST_EDIT_CONTEXT, action: 'restored' },
    ];

    expect(
      summarizeItems([createItemWithStatus('discarded', { history })])
        .eatenPercentage,
    ).toBe(0);
  });

  it('should count the parts of repeated splits as one purchase', () => {
    const items = [
      createItemWithStatus('used', {
        id: 'root',
        history: [createUseEntry(2)],
      }),
      createItemWithStatus('used', {
        id: 'part',
        splitFromId: 'root',
        history: [createUseEntry(1)],
      }),
      createItemWithStatus('discarded', { splitFromId: 'part' }),
    ];

    expect(summarizeItems(items)).toMatchObject({
      usedCount: 0.75,
      discardedCount: 0.25,
    });
  });

  it('should count a discarded part as a fraction while the rest is active', () => {
    const items = [
      createItemWithStatus('active', { id: 'root', quantity: 3 }),
      createItemWithStatus('discarded', { splitFromId: 'root' }),
    ];

    expect(summarizeItems(items).discardedCount).toBe(0.25);
  });

  it('should count the parts of a purged item as one purchase', () => {
    const items = times(2, () =>
      createItemWithStatus('discarded', { splitFromId: 'purged' }),
    );

    expect(summarizeItems(items).discardedCount).toBe(1);
  });

  it('should count an item whose splitFromId is its own id', () => {
    const item = createItemWithStatus('used', {
      id: 'part',
      splitFromId: 'part',
    });

    expect(summarizeItems([item]).usedCount).toBe(1);
  });

  it('should not count non-food', () => {
    expect(
      summarizeItems([createItemWithStatus('used', { categoryId: 'non_food' })])
        .eatenPercentage,
    ).toBeNull();
  });
});

describe('the weekly counts', () => {
  it.each([
    ['2026-11-30T12:00', '2026-11-30'],
    ['2026-01-01T12:00', '2026-10-09'],
    ['2028-01-01T12:00', CURRENT_DATE],
  ])(
    'should start an inventory first used at %s on %s',
    (localDateTime, expectedDate) => {
      const { weeks } = summarizeItems([
        createItemWithStatus('active', {}, localDateTime),
      ]);

      expect(weeks[0].startDate).toBe(expectedDate);
    },
  );

  it.each([
    ['2027-01-07T23:59', 12],
    ['2027-01-01T00:00', 12],
    ['2026-12-31T23:59', 11],
    ['2026-10-09T00:00', 0],
  ])(
    'should count an item used at %s in week index %i',
    (localDateTime, expectedIndex) => {
      const { weeks } = summarizeItems([
        createItemWithStatus('active', {}, '2026-01-01T12:00'),
        createItemWithStatus('used', {}, localDateTime),
      ]);

      expect(weeks.findIndex(week => week.usedCount === 1)).toBe(expectedIndex);
    },
  );

  it('should not count an item past the retention period', () => {
    expect(
      summarizeItems([createItemWithStatus('used', {}, '2026-10-08T23:59')])
        .usedCount,
    ).toBe(0);
  });
});
