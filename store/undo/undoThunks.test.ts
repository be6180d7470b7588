import omit from 'lodash/omit';
import { setTestClock } from '../../test-utils/clock';
import { createTestStore, seedStore } from '../../test-utils/createTestStore';
import { createTestItem, createTestItems } from '../../test-utils/factories';
import { selectActiveItems } from '../items/itemSelectors';
import {
  consumeItems,
  deleteItems,
  discardItems,
  updateItem,
} from '../items/itemThunks';
import { undoLastChange } from './undoThunks';

beforeEach(() => setTestClock('2027-01-07T11:00Z'));

describe('undoLastChange', () => {
  it.each([consumeItems, discardItems, deleteItems])(
    'should revert %p',
    async createThunk => {
      const item = createTestItem();
      const { store } = await createTestStore({ items: [item] });
      await store.dispatch(createThunk([item.id]));

      await store.dispatch(undoLastChange());

      expect(selectActiveItems(store.getState())).toMatchObject([
        omit(item, 'history'),
      ]);
    },
  );

  it('should be exempt from the free item limit', async () => {
    const items = createTestItems(60);
    const { store } = await createTestStore({ items });
    await store.dispatch(consumeItems([items[0].id]));
    await seedStore(store, { items: [createTestItem()] });

    await store.dispatch(undoLastChange());

    expect(selectActiveItems(store.getState())).toHaveLength(61);
  });

  it('should not overwrite a later edit of the same item', async () => {
    const item = createTestItem({ quantity: 3 });
    const { store } = await createTestStore({ items: [item] });
    await store.dispatch(consumeItems([item.id], 1));
    await store.dispatch(updateItem(item, { ...item, name: 'Oat milk' }));

    await store.dispatch(undoLastChange());

    expect(selectActiveItems(store.getState())).toMatchObject([
      { name: 'Oat milk', quantity: 3 },
    ]);
  });
});
