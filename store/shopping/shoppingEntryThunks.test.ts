import {
  createEntryEditSchema,
  getEntryFormValues,
} from '../../domain/shopping/entryForm';
import { parseEntryText } from '../../domain/shopping/entryText';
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

describe('addShoppingEntries', () => {
  it.each([
    [
      ['300g flour', '200g flour'],
      [{ text: 'Flour', quantity: 500, unit: 'g' }],
    ],
    [
      ['double cream', '300 ml double cream'],
      [{ text: 'Double cream', quantity: 300, unit: 'ml' }],
    ],
    [['flour 2 kg'], [{ text: 'Flour', quantity: 2, unit: 'kg' }]],
    [['milk x2'], [{ text: 'Milk', quantity: 2 }]],
    [['two lemons'], [{ text: 'Lemons', quantity: 2 }]],
    [['a dozen eggs'], [{ text: 'Eggs', quantity: 12 }]],
    [['5 spice'], [{ text: '5 spice' }]],
    [
      ['eggs, butter and ham'],
      [{ text: 'Eggs' }, { text: 'Butter' }, { text: 'Ham' }],
    ],
    [['mac and cheese'], [{ text: 'Mac and cheese' }]],
    [
      ['tuna', '2 cans tuna'],
      [{ text: 'Tuna', quantity: 2, displayUnit: 'can' }],
    ],
    [
      ['1 bulb garlic', '2 cloves garlic', '3 cloves garlic'],
      [
        { quantity: 1, displayUnit: 'bulb' },
        { quantity: 5, displayUnit: 'clove' },
      ],
    ],
  ])('should list the entries of %j', async (texts, expectedEntries) => {
    const { store } = await createTestStore(createShoppingSeed());

    for (const text of texts) {
      await store.dispatch(
        addShoppingEntries(TEST_LIST.id, parseEntryText(text, 'en-GB')),
      );
    }

    expect(getEntries(store)).toMatchObject(expectedEntries);
  });

  it('should not change a bought entry of the same food', async () => {
    const { store } = await createTestStore(createShoppingSeed());
    await store.dispatch(
      addShoppingEntries(TEST_LIST.id, [{ text: 'Butter', quantity: 3 }]),
    );
    await store.dispatch(toggleShoppingEntry(getEntries(store)[0]));

    await store.dispatch(
      addShoppingEntries(TEST_LIST.id, [{ text: 'Butter' }]),
    );

    expect(getEntries(store)).toMatchObject([
      { quantity: 3, checked: true },
      { text: 'Butter', checked: false },
    ]);
  });

  it('should add to an amount that is stored as text', async () => {
    const { store } = await createTestStore(
      createShoppingSeed([{ text: '2 kg rice' }]),
    );

    await store.dispatch(
      addShoppingEntries(TEST_LIST.id, [
        { text: 'Rice', quantity: 500, unit: 'g' },
      ]),
    );

    expect(getEntries(store)).toMatchObject([
      { text: 'Rice', quantity: 2.5, unit: 'kg' },
    ]);
  });

  it('should create one entry for two concurrent additions of one food', async () => {
    const { store } = await createTestStore(createShoppingSeed());

    await Promise.all([
      store.dispatch(addShoppingEntries(TEST_LIST.id, [{ text: 'Milk' }])),
      store.dispatch(addShoppingEntries(TEST_LIST.id, [{ text: 'Milk' }])),
    ]);

    expect(getEntries(store)).toMatchObject([{ text: 'Milk' }]);
  });

  it('should report an entry that is already listed', async () => {
    const { store } = await createTestStore(seed);

    await store.dispatch(addShoppingEntries(TEST_LIST.id, [{ text: 'Lemon' }]));

    expect(selectSnackbar(store.getState())).toEqual({
      type: 'alreadyListed',
      names: ['Lemon'],
    });
  });

  it('should report the total of a merged entry', async () => {
    const { store } = await createTestStore(seed);

    await store.dispatch(
      addShoppingEntries(TEST_LIST.id, [{ text: 'Lemons', quantity: 3 }]),
    );

    expect(selectUndoableChange(store.getState()).notice).toMatchObject({
      type: 'entryIncreased',
      amountText: '5 pcs',
    });
  });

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

  it('should keep a quantity that changed while the name was edited', async () => {
    const { store } = await createTestStore(seed);
    const formValues = { ...getEntryFormValues(entry, 'en-GB'), text: 'Limes' };
    await store.dispatch(updateShoppingEntry(entry, { quantity: 6 }));

    await store.dispatch(
      updateShoppingEntry(
        entry,
        createEntryEditSchema(entry, 'en-GB').parse(formValues),
      ),
    );

    expect(getEntries(store)).toMatchObject([{ text: 'Limes', quantity: 6 }]);
  });

  it('should keep an amount that is stored as text when the name changes', async () => {
    const { store } = await createTestStore(
      createShoppingSeed([{ text: '2 kg rice' }]),
    );

    await store.dispatch(
      updateShoppingEntry(getEntries(store)[0], { text: 'Brown rice' }),
    );

    expect(getEntries(store)).toMatchObject([
      { text: 'Brown rice', quantity: 2, unit: 'kg' },
    ]);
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
    [
      'a merge',
      addShoppingEntries(TEST_LIST.id, [{ text: 'Lemons', quantity: 3 }]),
    ],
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
