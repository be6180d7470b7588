import { setTestClock } from '../../test-utils/clock';
import { createTestStore } from '../../test-utils/createTestStore';
import { createTestItem } from '../../test-utils/factories';
import { selectUndoableChange } from '../undo/undoSlice';
import { offerCheckInUndo, saveCheckInChoice } from './checkInThunks';
import { consumeItems } from './itemThunks';

beforeEach(() => setTestClock('2027-01-07T11:00'));

describe('saveCheckInChoice', () => {
  it.each([
    [
      'stillGood',
      'is high risk',
      { name: 'Chicken', categoryId: 'poultry', expiresAt: '2027-01-05' },
    ],
    [
      'used',
      'is already discarded',
      { status: 'discarded', expiresAt: '2027-01-05' },
    ],
    ['used', 'has a new date', { expiresAt: '2027-01-10' }],
  ])(
    'should not apply %s to an item that %s',
    async (choice, _description, fields) => {
      const item = createTestItem(fields);
      const { store } = await createTestStore({ items: [item] });

      const answers = await store.dispatch(
        saveCheckInChoice([item.id], choice),
      );

      expect(answers).toEqual({});
    },
  );

  it('should withdraw the Undo of an earlier change', async () => {
    const usedItem = createTestItem();
    const expiredItem = createTestItem({ expiresAt: '2027-01-05' });
    const { store } = await createTestStore({ items: [usedItem, expiredItem] });
    await store.dispatch(consumeItems([usedItem.id]));

    await store.dispatch(saveCheckInChoice([expiredItem.id], 'used'));

    expect(selectUndoableChange(store.getState())).toBeNull();
  });
});

describe('offerCheckInUndo', () => {
  it('should offer nothing without an answer', async () => {
    const { store } = await createTestStore();

    store.dispatch(offerCheckInUndo({}));

    expect(selectUndoableChange(store.getState())).toBeNull();
  });
});
