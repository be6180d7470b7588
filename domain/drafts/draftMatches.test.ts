import {
  createTestDraft,
  createTestItem,
  createTestShoppingEntry,
} from '../../test-utils/factories';
import { findReplaceableItem, listMatchingEntries } from './draftMatches';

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

  it.each([
    [{ name: 'Diced tomatoes' }, 1],
    [{ name: 'Tomatoes', unit: 'pack', displayUnit: 'tin' }, 1],
    [{ name: 'Roma tomatoes' }, 0],
  ])(
    'should match the draft %j to %i entries for cans of tomatoes',
    (overrides, expectedCount) => {
      const entry = createTestShoppingEntry({
        text: 'Tomatoes',
        quantity: 2,
        unit: 'pack',
        displayUnit: 'can',
      });

      expect(
        listMatchingEntries([createTestDraft(overrides)], [entry]),
      ).toHaveLength(expectedCount);
    },
  );

  it.each(['Salsa', 'Zhoug'])(
    'should match a jar of %s to a draft without a unit',
    name => {
      const entry = createTestShoppingEntry({ text: name, displayUnit: 'jar' });

      expect(listMatchingEntries([createTestDraft({ name })], [entry])).toEqual(
        [entry],
      );
    },
  );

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
