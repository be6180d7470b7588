import { FreeLimitError } from '../../domain/records/freeLimits';
import { createTestStore } from '../../test-utils/createTestStore';
import {
  createTestShoppingList,
  PRO_ENTITLEMENT,
} from '../../test-utils/factories';
import { createShoppingSeed, TEST_LIST } from '../../test-utils/shoppingSeed';
import { selectActiveItems } from '../items/itemSelectors';
import { undoLastChange } from '../undo/undoThunks';
import {
  clearCheckedEntries,
  createShoppingList,
  deleteShoppingList,
  renameShoppingList,
} from './shoppingListThunks';
import {
  selectListEntries,
  selectShoppingListById,
  selectShoppingLists,
} from './shoppingSelectors';

const seed = createShoppingSeed([
  { text: 'Milk' },
  { text: 'Eggs', checked: true },
]);

describe('createShoppingList', () => {
  it('should persist the list across a restart', async () => {
    const { store, services } = await createTestStore();

    await store.dispatch(createShoppingList('Market'));

    const { store: restartedStore } = await createTestStore({ services });
    expect(selectShoppingLists(restartedStore.getState())).toMatchObject([
      { name: 'Market' },
    ]);
  });

  it('should reject a second list on the free tier', async () => {
    const { store } = await createTestStore(seed);

    await expect(store.dispatch(createShoppingList('Market'))).rejects.toThrow(
      FreeLimitError,
    );
  });

  it('should allow a second list with Pro', async () => {
    const { store } = await createTestStore({
      ...seed,
      deviceState: { session: { entitlement: PRO_ENTITLEMENT } },
    });

    await store.dispatch(createShoppingList('Market'));

    expect(selectShoppingLists(store.getState())).toHaveLength(2);
  });
});

describe('renameShoppingList', () => {
  it('should rename a list while the household is over the free limit', async () => {
    const { store } = await createTestStore({
      shoppingLists: [TEST_LIST, createTestShoppingList()],
    });

    await store.dispatch(renameShoppingList(TEST_LIST.id, 'Market'));

    expect(selectShoppingListById(store.getState(), TEST_LIST.id)?.name).toBe(
      'Market',
    );
  });

  it('should not recreate a deleted list', async () => {
    const { store } = await createTestStore(seed);
    await store.dispatch(deleteShoppingList(TEST_LIST.id));

    await store.dispatch(renameShoppingList(TEST_LIST.id, 'Market'));

    expect(selectShoppingLists(store.getState())).toEqual([]);
  });
});

describe('deleteShoppingList', () => {
  it('should delete the entries of the list', async () => {
    const { store } = await createTestStore(seed);

    await store.dispatch(deleteShoppingList(TEST_LIST.id));

    expect(selectListEntries(store.getState(), TEST_LIST.id)).toEqual([]);
  });

  it('should restore the list with its entries on Undo', async () => {
    const { store } = await createTestStore(seed);
    const expectedRecords = store.getState().records;
    await store.dispatch(deleteShoppingList(TEST_LIST.id));

    await store.dispatch(undoLastChange());

    expect(store.getState().records).toEqual(expectedRecords);
  });
});

describe('clearCheckedEntries', () => {
  it('should delete only the checked entries', async () => {
    const { store } = await createTestStore(seed);

    await store.dispatch(clearCheckedEntries(TEST_LIST.id));

    expect(selectListEntries(store.getState(), TEST_LIST.id)).toMatchObject([
      { text: 'Milk' },
    ]);
  });

  it('should create no items', async () => {
    const { store } = await createTestStore(seed);

    await store.dispatch(clearCheckedEntries(TEST_LIST.id));

    expect(selectActiveItems(store.getState())).toEqual([]);
  });
});
