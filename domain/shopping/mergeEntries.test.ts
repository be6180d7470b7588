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
    [undefined, 2, 3],
    [0.1, 0.2, 0.3],
    [9998, 5, 9999],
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

      expect(entries).toEqual([{ ...entry, quantity: expectedQuantity }]);
    },
  );

  it('should uncheck a matching checked entry', () => {
    const entry = createTestShoppingEntry({ text: 'Milk', checked: true });

    const entries = mergeEntries(
      listId,
      [entry],
      [{ text: 'Milk' }],
      TEST_EDIT_CONTEXT,
    );

    expect(entries).toEqual([{ ...entry, checked: false }]);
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
