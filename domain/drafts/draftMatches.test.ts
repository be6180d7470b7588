import {
  createTestDraft,
  createTestItem,
  createTestShoppingEntry,
} from '../../test-utils/factories';
import {
  findReplaceableItem,
  listDuplicatePurchases,
  listMatchingEntries,
  mergeDuplicatePurchase,
} from './draftMatches';

describe('findReplaceableItem', () => {
  it.each([
    ['Whole milk', 'Milk', true],
    ['Milk', 'Whole milk', true],
    ['Milk', 'Milk chocolate', false],
  ])('should match draft %s to item %s: %s', (draftName, itemName, isMatch) => {
    const draft = createTestDraft({ name: draftName });
    const item = createTestItem({ name: itemName });

    expect(findReplaceableItem(draft, [draft], [item])).toBe(
      isMatch ? item : undefined,
    );
  });

  it('should return the oldest item that no other draft replaces', () => {
    const items = ['2027-01-03', '2027-01-02', '2027-01-01'].map(purchasedAt =>
      createTestItem({ purchasedAt }),
    );
    const drafts = [
      createTestDraft(),
      createTestDraft({ replacedItemId: items[2].id }),
    ];

    expect(findReplaceableItem(drafts[0], drafts, items)).toBe(items[1]);
  });
});

describe('listMatchingEntries', () => {
  const entries = [
    { text: 'Milk' },
    { text: 'Milk', checked: true },
    { text: 'Eggs' },
  ].map(fields => createTestShoppingEntry(fields));

  it('should return each satisfied entry once', () => {
    const drafts = ['Whole milk', 'Skimmed milk'].map(name =>
      createTestDraft({ name }),
    );

    expect(listMatchingEntries(drafts, entries)).toEqual(entries.slice(0, 2));
  });

  it('should ignore an entry whose own draft is being saved', () => {
    const drafts = [
      createTestDraft({ name: 'Eggs' }),
      createTestDraft({ source: 'shoppingList', sourceEntryId: entries[2].id }),
    ];

    expect(listMatchingEntries(drafts, entries)).toEqual([]);
  });

  it('should ignore a draft that came from a list', () => {
    expect(
      listMatchingEntries(
        [createTestDraft({ source: 'shoppingList' })],
        entries,
      ),
    ).toEqual([]);
  });
});

describe('listDuplicatePurchases', () => {
  const draft = createTestDraft({ name: 'Whole milk', source: 'receipt' });

  it('should pair an item with one draft only', () => {
    const item = createTestItem();
    const otherDraft = createTestDraft({ source: 'receipt' });

    expect(listDuplicatePurchases([draft, otherDraft], [item])).toEqual([
      { draft, item },
    ]);
  });

  it.each([
    ['another food', { name: 'Oat milk' }],
    ['another purchase date', { purchasedAt: '2025-12-31' }],
    ['another location', { location: 'freezer' }],
    ['a use', { history: [{ action: 'added' }, { action: 'used' }] }],
  ])('should ignore an item with %s', (_difference, overrides) => {
    expect(
      listDuplicatePurchases([draft], [createTestItem(overrides)]),
    ).toEqual([]);
  });

  it('should ignore a draft that is not from a receipt', () => {
    expect(
      listDuplicatePurchases([createTestDraft()], [createTestItem()]),
    ).toEqual([]);
  });
});

describe('mergeDuplicatePurchase', () => {
  it.each([
    ['manual', 'suggested', '2027-01-09'],
    ['suggested', 'suggested', '2027-01-14'],
    ['manual', 'manual', '2027-01-14'],
  ])(
    'should merge a %s item date and a %s draft date to %s',
    (itemSource, draftSource, expectedDate) => {
      const item = createTestItem({
        expiresAt: '2027-01-09',
        expirySource: itemSource,
      });
      const draft = createTestDraft({
        expiresAt: '2027-01-14',
        expirySource: draftSource,
      });

      expect(mergeDuplicatePurchase({ draft, item }).expiresAt).toBe(
        expectedDate,
      );
    },
  );
});
