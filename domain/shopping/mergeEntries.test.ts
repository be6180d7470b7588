import {
  createTestShoppingEntry,
  TEST_EDIT_CONTEXT,
} from '../../test-utils/factories';
import { generateId } from '../../utils/ids';
import { mergeEntries } from './mergeEntries';

const listId = generateId();

describe('mergeEntries', () => {
  it('should append new entries after the last one', () => {
    const entry = createTestShoppingEntry({ sortIndex: 4 });

    const entries = mergeEntries(
      listId,
      [entry],
      [{ text: 'Milk' }, { text: 'Eggs' }],
      TEST_EDIT_CONTEXT,
    );

    expect(entries).toMatchObject([
      { listId, text: 'Milk', checked: false, sortIndex: 5 },
      { listId, text: 'Eggs', checked: false, sortIndex: 6 },
    ]);
  });

  it('should change nothing when a listed food is added without a quantity', () => {
    const entry = createTestShoppingEntry({ text: 'Lemons' });

    expect(
      mergeEntries(listId, [entry], [{ text: 'lemon' }], TEST_EDIT_CONTEXT),
    ).toEqual([]);
  });

  it.each([
    [undefined, 2, 2],
    [0.1, 0.2, 0.3],
  ])(
    'should merge quantities %s and %s into %s',
    (quantity, addedQuantity, expectedQuantity) => {
      const entry = createTestShoppingEntry({ text: 'Lemons', quantity });

      const entries = mergeEntries(
        listId,
        [entry],
        [{ text: 'lemons', quantity: addedQuantity }],
        TEST_EDIT_CONTEXT,
      );

      expect(entries).toMatchObject([
        { id: entry.id, quantity: expectedQuantity },
      ]);
    },
  );

  it.each([
    ['a checked entry', { checked: true }],
    ['an entry in another kind of unit', { quantity: 500, unit: 'g' }],
    ['an entry at the maximum quantity', { quantity: 9999 }],
  ])('should add a second entry beside %s', (_description, fields) => {
    const entry = createTestShoppingEntry({ text: 'Lemons', ...fields });

    const entries = mergeEntries(
      listId,
      [entry],
      [{ text: 'Lemons', quantity: 2 }],
      TEST_EDIT_CONTEXT,
    );

    expect(entries).toMatchObject([
      { id: expect.not.stringMatching(entry.id), quantity: 2, checked: false },
    ]);
  });

  it('should keep fresh and canned forms of a food apart', () => {
    const additions = [
      { text: 'Peaches' },
      { text: 'Peaches', quantity: 2, unit: 'pack', displayUnit: 'tin' },
    ];

    expect(
      mergeEntries(listId, [], additions, TEST_EDIT_CONTEXT),
    ).toMatchObject(additions);
  });

  it('should merge with the unchecked entry when a checked duplicate exists', () => {
    const listEntries = [
      createTestShoppingEntry({ text: 'Milk' }),
      createTestShoppingEntry({ text: 'Milk', checked: true }),
    ];

    expect(
      mergeEntries(listId, listEntries, [{ text: 'Milk' }], TEST_EDIT_CONTEXT),
    ).toEqual([]);
  });

  it('should create one entry for duplicates within one batch', () => {
    const entries = mergeEntries(
      listId,
      [],
      [{ text: 'Onion' }, { text: 'onions' }],
      TEST_EDIT_CONTEXT,
    );

    expect(entries).toMatchObject([{ text: 'Onion' }]);
  });
});
