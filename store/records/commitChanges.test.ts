import { FreeLimitError } from '../../domain/records/freeLimits';
import { setTestClock } from '../../test-utils/clock';
import { createTestStore } from '../../test-utils/createTestStore';
import {
  createTestItem,
  createTestItemFields,
  createTestItems,
  PRO_ENTITLEMENT,
} from '../../test-utils/factories';
import { queryRows, simulateFullDisk } from '../../test-utils/sqlite';
import { selectActiveItems } from '../items/itemSelectors';
import {
  addItem,
  consumeItems,
  discardItems,
  restoreItems,
  updateItem,
} from '../items/itemThunks';

beforeEach(() => setTestClock('2027-01-07T11:00Z'));

describe('commitChanges', () => {
  it('should queue the written record for sync', async () => {
    const { store, services } = await createTestStore();

    await store.dispatch(addItem(createTestItemFields()));

    const [{ id }] = selectActiveItems(store.getState());
    expect(
      await queryRows(services.database, 'SELECT id FROM sync_queue'),
    ).toEqual([{ id }]);
  });

  it('should store nothing when the queue entry cannot be written', async () => {
    const { store, services } = await createTestStore();
    simulateFullDisk(services.database, /INTO sync_queue/);

    await expect(
      store.dispatch(addItem(createTestItemFields())),
    ).rejects.toThrow('disk is full');

    expect(
      await queryRows(services.database, 'SELECT id FROM records'),
    ).toEqual([]);
    expect(selectActiveItems(store.getState())).toEqual([]);
  });

  it('should write one row when one item is marked used', async () => {
    const items = createTestItems(20);
    const { store, services } = await createTestStore({ items });
    setTestClock('2027-01-07T12:00Z');

    await store.dispatch(consumeItems([items[3].id]));

    const updatedRows = await queryRows(
      services.database,
      "SELECT id FROM records WHERE updated_at > '2027-01-07T11:30'",
    );
    expect(updatedRows).toEqual([{ id: items[3].id }]);
  });

  it('should advance updatedAt when the clock has moved back', async () => {
    const item = createTestItem();
    const { store, services } = await createTestStore({ items: [item] });
    setTestClock('2027-01-07T09:00Z');

    await store.dispatch(discardItems([item.id]));

    expect(
      await queryRows(services.database, 'SELECT updated_at FROM records'),
    ).toEqual([{ updated_at: '2027-01-07T11:00:00.001Z' }]);
  });

  it('should apply concurrent writes in sequence', async () => {
    const item = createTestItem({ quantity: 5 });
    const { store } = await createTestStore({ items: [item] });

    await Promise.all([
      store.dispatch(consumeItems([item.id], 1)),
      store.dispatch(consumeItems([item.id], 1)),
    ]);

    expect(selectActiveItems(store.getState())).toMatchObject([
      { quantity: 3 },
    ]);
  });

  it('should reject a record that the server would refuse', async () => {
    const { store } = await createTestStore();
    const fields = createTestItemFields({
      purchasedAt: '2027-01-07',
      expiresAt: '2027-01-06',
    });

    await expect(store.dispatch(addItem(fields))).rejects.toThrow(
      'expiresAt must be on or after purchasedAt',
    );
  });
});

describe('free item limit', () => {
  it('should not count used items', async () => {
    const { store } = await createTestStore({
      items: [...createTestItems(59), createTestItem({ status: 'used' })],
    });

    await store.dispatch(addItem(createTestItemFields()));

    expect(selectActiveItems(store.getState())).toHaveLength(60);
  });

  it('should refuse the 61st active item', async () => {
    const { store } = await createTestStore({ items: createTestItems(60) });

    await expect(
      store.dispatch(addItem(createTestItemFields())),
    ).rejects.toThrow(FreeLimitError);
  });

  it('should refuse to restore an item at the limit', async () => {
    const usedItem = createTestItem({ status: 'used' });
    const { store } = await createTestStore({
      items: [...createTestItems(60), usedItem],
    });

    await expect(store.dispatch(restoreItems([usedItem.id]))).rejects.toThrow(
      FreeLimitError,
    );
  });

  it('should not apply with Pro', async () => {
    const { store } = await createTestStore({
      items: createTestItems(60),
      deviceState: { session: { entitlement: PRO_ENTITLEMENT } },
    });

    await store.dispatch(addItem(createTestItemFields()));

    expect(selectActiveItems(store.getState())).toHaveLength(61);
  });

  it('should allow edits over the limit', async () => {
    const items = createTestItems(70);
    const { store } = await createTestStore({ items });

    await store.dispatch(
      updateItem(items[0], { ...items[0], name: 'Oat milk' }),
    );

    expect(selectActiveItems(store.getState())[0].name).toBe('Oat milk');
  });
});
