import range from 'lodash/range';
import { setTestClock } from '../../test-utils/clock';
import { createTestStore } from '../../test-utils/createTestStore';
import { createTestItem } from '../../test-utils/factories';
import { queryRows } from '../../test-utils/sqlite';
import { selectItemById } from './itemSelectors';
import {
  consumeItems,
  deleteItems,
  discardItems,
  restoreItems,
  updateItem,
} from './itemThunks';

async function createStoreWithItem(fields = {}) {
  const item = createTestItem(fields);
  const { store, services } = await createTestStore({ items: [item] });
  return {
    item,
    services,
    dispatch: store.dispatch,
    getItem: () => selectItemById(store.getState(), item.id),
  };
}

beforeEach(() => setTestClock('2027-01-07T11:00Z'));

describe('consumeItems', () => {
  it('should keep a partly used item active', async () => {
    const { item, dispatch, getItem } = await createStoreWithItem({
      quantity: 3,
    });

    await dispatch(consumeItems([item.id], 1));

    expect(getItem()).toMatchObject({ quantity: 2, status: 'active' });
  });

  it('should mark the item used when its quantity reaches exactly 0', async () => {
    const { item, dispatch, getItem } = await createStoreWithItem({
      quantity: 0.9,
      unit: 'kg',
    });

    await Promise.all(
      [0.3, 0.3, 0.3].map(quantity =>
        dispatch(consumeItems([item.id], quantity)),
      ),
    );

    expect(getItem()).toMatchObject({ quantity: 0, status: 'used' });
  });

  it('should keep the latest 20 history entries', async () => {
    const { item, dispatch, getItem } = await createStoreWithItem({
      quantity: 1000,
    });

    for (let quantity = 1; quantity <= 25; quantity++) {
      await dispatch(consumeItems([item.id], quantity));
    }

    expect(getItem().history.map(entry => entry.amount.quantity)).toEqual(
      range(6, 26),
    );
  });
});

describe('discardItems', () => {
  it('should not change an item that is already used', async () => {
    const { item, dispatch, getItem } = await createStoreWithItem({
      status: 'used',
      quantity: 0,
    });

    await dispatch(discardItems([item.id]));

    expect(getItem()).toEqual(item);
  });
});

describe('updateItem', () => {
  it('should record the changed values in the history', async () => {
    const { item, dispatch, getItem } = await createStoreWithItem({
      brand: 'Farmhouse',
    });

    await dispatch(
      updateItem(item, { ...item, brand: undefined, quantity: 4 }),
    );

    expect(getItem().history).toMatchObject([
      { action: 'edited', changedValues: { brand: null, quantity: 4 } },
    ]);
  });

  it('should preserve a change to another field made while the form was open', async () => {
    const { item, dispatch, getItem } = await createStoreWithItem({
      quantity: 3,
    });
    await dispatch(consumeItems([item.id], 1));

    await dispatch(updateItem(item, { ...item, note: 'For pancakes' }));

    expect(getItem()).toMatchObject({ quantity: 2, note: 'For pancakes' });
  });

  it('should restore an item that was deleted while the form was open', async () => {
    const { item, dispatch, getItem } = await createStoreWithItem();
    await dispatch(deleteItems([item.id]));

    await dispatch(updateItem(item, { ...item, note: 'For pancakes' }));

    expect(getItem().note).toBe('For pancakes');
  });

  it('should write nothing when no field changed', async () => {
    const { item, dispatch, getItem } = await createStoreWithItem({
      price: { minorUnits: 165, currency: 'GBP', quantity: 1, unit: 'pcs' },
    });

    await dispatch(updateItem(item, { ...item, price: { ...item.price } }));

    expect(getItem()).toEqual(item);
  });
});

describe('deleteItems', () => {
  it('should store a tombstone without content', async () => {
    const { item, dispatch, services } = await createStoreWithItem();
    setTestClock('2027-01-07T12:00Z');

    await dispatch(deleteItems([item.id]));

    expect(
      await queryRows(
        services.database,
        "SELECT deleted_at, record -> 'data' AS data FROM records",
      ),
    ).toEqual([{ deleted_at: '2027-01-07T12:00:00.000Z', data: null }]);
  });
});

describe('restoreItems', () => {
  it('should restore the quantity that was last used', async () => {
    const { item, dispatch, getItem } = await createStoreWithItem({
      quantity: 6,
    });
    await dispatch(consumeItems([item.id]));

    await dispatch(restoreItems([item.id]));

    expect(getItem()).toMatchObject({ status: 'active', quantity: 6 });
  });
});
