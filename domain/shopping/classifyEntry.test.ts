import { createTestShoppingEntry } from '../../test-utils/factories';
import { groupEntriesByAisle } from './classifyEntry';

describe('groupEntriesByAisle', () => {
  it.each([
    [{ text: 'Tomatoes' }, 'produce'],
    [{ text: 'Tomatoes', displayUnit: 'tin' }, 'pantry'],
    [{ text: 'Frozen peas' }, 'frozen'],
    [{ text: 'Ice cream' }, 'frozen'],
    [{ text: 'Lemon washing up liquid' }, 'household'],
    [{ text: 'Zorbo' }, 'other'],
  ])('should put %j in the %s aisle', (fields, expectedAisleId) => {
    expect(
      groupEntriesByAisle([createTestShoppingEntry(fields)]),
    ).toMatchObject([{ id: expectedAisleId }]);
  });

  it('should order the aisles independently of the entries', () => {
    const entries = ['Foil', 'Milk', 'Apples'].map(text =>
      createTestShoppingEntry({ text }),
    );

    expect(groupEntriesByAisle(entries).map(aisle => aisle.id)).toEqual([
      'produce',
      'dairy',
      'household',
    ]);
  });
});
