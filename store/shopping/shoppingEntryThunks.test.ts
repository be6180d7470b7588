import type { ShoppingEntry } from '../../shared/records/shopping';
import { createTestStore } from '../../test-utils/createTestStore';
import { createShoppingSeed, TEST_LIST } from '../../test-utils/shoppingSeed';
import { selectSnackbar } from '../snackbar/snackbarSlice';
import type { AppStore } from '../types';
import { selectUndoableChange } from '../undo/undoSlice';
import { undoLastChange } from '../undo/undoThunks';
import {
  addEntriesToNewList,
  addShoppingEntries,
  addTypedEntry,
  deleteShoppingEntry,
  toggleShoppingEntry,
  updateShoppingEntry,
} from './shoppingEntryThunks';
import { selectListEntries, selectShoppingLists } from './shoppingSelectors';

const seed = createShoppingSeed([{ text: 'Lemons', quantity: 2 }]);
const [entry] = seed.shoppingEntries;

function getEntries(store: AppStore): ShoppingEntry[] {
  return selectListEntries(store.getState(), TEST_LIST.id);
}

describe('addTypedEntry', () => {
  it('should create one entry for two concurrent additions of one food', async () => {
    const { store } = await createTestStore(createShoppingSeed());

    await Promise.all([
      store.dispatch(addTypedEntry(TEST_LIST.id, { text: 'Milk' })),
      store.dispatch(addTypedEntry(TEST_LIST.id, { text: 'Milk' })),
    ]);

    expect(getEntries(store)).toMatchObject([{ text: 'Milk' }]);
  });

  it('should report an entry that is already listed', async () => {
    const { store } = await createTestStore(seed);

    await store.dispatch(addTypedEntry(TEST_LIST.id, { text: 'Lemon' }));

    expect(selectSnackbar(store.getState())).toEqual({
      type: 'alreadyListed',
      names: ['Lemon'],
    });
  });

  it('should report the total of a merged entry', async () => {
    const { store } = await createTestStore(seed);

    await store.dispatch(
      addTypedEntry(TEST_LIST.id, { text: 'Lemons', quantity: 3 }),
    );

    expect(selectUndoableChange(store.getState()).notice).toMatchObject({
      type: 'entryIncreased',
      entry: { quantity: 5 },
    });
  });
});

describe('addShoppingEntries', () => {
  it('should report only the entries that were not listed', async () => {
    const { store } = await createTestStore(seed);

    await store.dispatch(
      addShoppingEntries(TEST_LIST.id, [{ text: 'Lemon' }, { text: 'Garlic' }]),
    );

    expect(selectUndoableChange(store.getState()).notice).toEqual({
      type: 'addedToList',
      names: ['Garlic'],
      listName: 'Weekly shop',
    });
  });

  it('should reject when the list does not exist', async () => {
    const { store } = await createTestStore();

    await expect(
      store.dispatch(addShoppingEntries(TEST_LIST.id, [{ text: 'Garlic' }])),
    ).rejects.toThrow('does not exist');
  });
});

describe('addEntriesToNewList', () => {
  it('should put the entries in the new list', async () => {
    const { store } = await createTestStore();

    await store.dispatch(addEntriesToNewList([{ text: 'Garlic' }]));

    const [list] = selectShoppingLists(store.getState());
    expect(selectListEntries(store.getState(), list.id)).toMatchObject([
      { text: 'Garlic' },
    ]);
  });
});

describe('updateShoppingEntry', () => {
  it('should keep a checked state that changed during the edit', async () => {
    const { store } = await createTestStore(seed);
    await store.dispatch(toggleShoppingEntry(entry));

    await store.dispatch(updateShoppingEntry(entry, { text: 'Limes' }));

    expect(getEntries(store)).toMatchObject([{ text: 'Limes', checked: true }]);
  });

  it('should not recreate a deleted entry', async () => {
    const { store } = await createTestStore(seed);
    await store.dispatch(deleteShoppingEntry(entry));

    await store.dispatch(updateShoppingEntry(entry, { text: 'Limes' }));

    expect(getEntries(store)).toEqual([]);
  });
});

describe('undoLastChange', () => {
  it.each([
    ['an addition', addShoppingEntries(TEST_LIST.id, [{ text: 'Garlic' }])],
    ['a merge', addTypedEntry(TEST_LIST.id, { text: 'Lemons', quantity: 3 })],
    ['a check', toggleShoppingEntry(entry)],
    ['an edit', updateShoppingEntry(entry, { text: 'Limes' })],
    ['a deletion', deleteShoppingEntry(entry)],
  ])('should revert %s', async (_description, thunk) => {
    const { store } = await createTestStore(seed);
    await store.dispatch(thunk);

    await store.dispatch(undoLastChange());

    expect(getEntries(store)).toEqual([entry]);
  });
});
