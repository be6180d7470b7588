import { setTestClock } from '../../test-utils/clock';
import { createTestStore } from '../../test-utils/createTestStore';
import { createTestItem, createTestItems } from '../../test-utils/factories';
import { addDays, getLocalDate } from '../../utils/dates';
import { generateId } from '../../utils/ids';
import { selectUndoableChange } from '../undo/undoSlice';
import { undoLastChange } from '../undo/undoThunks';
import { selectItemById, selectItemsById } from './itemSelectors';
import {
  changeItems,
  consumeItems,
  correctItemDates,
  correctStatusDate,
  discardItems,
} from './itemThunks';
import { selectDiscardSummary, selectWasteSummary } from './wasteSelectors';

const TINS = createTestItem({
  name: 'Chopped tomatoes',
  categoryId: 'canned',
  location: 'pantry',
  quantity: 6,
  unit: 'pack',
  displayUnit: 'tin',
  expiresAt: '2029-03-31',
  price: { minorUnits: 390, currency: 'GBP', quantity: 6, unit: 'pack' },
});
const MINCE = createTestItem({
  name: 'Chicken mince',
  categoryId: 'poultry',
  quantity: 500,
  unit: 'g',
  purchasedAt: '2027-01-06',
  expiresAt: '2027-01-08',
  price: { minorUnits: 800, currency: 'GBP', quantity: 1, unit: 'kg' },
});
const YOGURTS = createTestItem({
  name: 'Yogurts',
  quantity: 4,
  price: { minorUnits: 200, currency: 'GBP', quantity: 4, unit: 'pcs' },
});
const OPEN_ONE = { action: 'open', portion: 'one' };
const DISCARD_ONE = { action: 'discard', portion: 'one' };

async function createStoreWithItem(item, otherItems = []) {
  const { store } = await createTestStore({ items: [item, ...otherItems] });
  return {
    store,
    changeItem: change => store.dispatch(changeItems([item.id], change)),
    getItem: () => selectItemById(store.getState(), item.id),
    getPart: () =>
      Object.values(selectItemsById(store.getState())).find(
        ({ splitFromId }) => splitFromId === item.id,
      ),
  };
}

beforeEach(() => setTestClock('2027-01-07T11:00'));

describe('changeItems', () => {
  describe.each([
    [
      'opening one of six tins',
      TINS,
      OPEN_ONE,
      5,
      {
        quantity: 1,
        location: 'fridge',
        openedAt: '2027-01-07',
        price: { minorUnits: 65 },
      },
    ],
    [
      'freezing half of the mince',
      MINCE,
      { action: 'freeze', portion: 'half' },
      250,
      {
        quantity: 250,
        location: 'freezer',
        frozenAt: '2027-01-07',
        price: { minorUnits: 200 },
      },
    ],
    [
      'thawing 100 g',
      { ...MINCE, location: 'freezer' },
      { action: 'thaw', portion: 100 },
      400,
      { quantity: 100, location: 'fridge', thawedAt: '2027-01-07' },
    ],
    [
      'discarding one of four',
      YOGURTS,
      DISCARD_ONE,
      3,
      { quantity: 1, status: 'discarded' },
    ],
  ])('%s', (_description, item, change, expectedQuantity, expectedPart) => {
    it('should change a new item that holds the part', async () => {
      const { changeItem, getPart } = await createStoreWithItem(item);

      await changeItem(change);

      expect(getPart()).toMatchObject(expectedPart);
    });

    it('should only reduce the original item', async () => {
      const { changeItem, getItem } = await createStoreWithItem(item);

      await changeItem(change);

      expect(getItem()).toEqual({
        ...item,
        quantity: expectedQuantity,
        uses: expect.any(Array),
        history: expect.any(Array),
      });
    });

    it('should revert the split with one Undo', async () => {
      const { store, changeItem } = await createStoreWithItem(item);
      await changeItem(change);

      await store.dispatch(undoLastChange());

      expect(Object.values(selectItemsById(store.getState()))).toMatchObject([
        { id: item.id, quantity: item.quantity },
      ]);
    });
  });

  it.each([
    ['1 tin', TINS, OPEN_ONE],
    ['250 g', MINCE, { action: 'freeze', portion: 'half' }],
    [
      '100 g',
      { ...MINCE, location: 'freezer' },
      { action: 'thaw', portion: 100 },
    ],
    ['1 pc', YOGURTS, DISCARD_ONE],
  ])(
    'should name a part of %s in the notice',
    async (amountText, item, change) => {
      const { store, changeItem } = await createStoreWithItem(item);

      await changeItem(change);

      expect(selectUndoableChange(store.getState()).notice).toMatchObject({
        type: 'partlyChanged',
        parts: [{ name: item.name, amountText }],
      });
    },
  );

  it('should name no amount in the notice for a whole item', async () => {
    const { store, changeItem } = await createStoreWithItem(MINCE);

    await changeItem({ action: 'freeze', portion: 500 });

    expect(selectUndoableChange(store.getState()).notice).toEqual({
      type: 'changed',
      action: 'frozen',
      names: [MINCE.name],
    });
  });

  it('should not split when the portion covers the item', async () => {
    const { changeItem, getItem } = await createStoreWithItem(MINCE);

    await changeItem({ action: 'freeze', portion: 600 });

    expect(getItem()).toMatchObject({ quantity: 500, location: 'freezer' });
  });

  it('should split at the free item limit', async () => {
    const { changeItem, getPart } = await createStoreWithItem(
      TINS,
      createTestItems(59),
    );

    await changeItem(OPEN_ONE);

    expect(getPart().status).toBe('active');
  });

  it('should skip an item that does not allow the action', async () => {
    const thawedMince = { ...MINCE, thawedAt: '2027-01-07' };
    const { changeItem, getItem } = await createStoreWithItem(thawedMince);

    await changeItem({ action: 'freeze', portion: 'half' });

    expect(getItem()).toEqual(thawedMince);
  });

  it('should move the part to a named location', async () => {
    const destination = { location: 'freezer', locationId: generateId() };
    const { changeItem, getPart } = await createStoreWithItem(MINCE);

    await changeItem({ action: 'freeze', portion: 'half', destination });

    expect(getPart()).toMatchObject(destination);
  });

  it('should give no days to poultry that thaws outside the fridge', async () => {
    const { changeItem, getPart } = await createStoreWithItem({
      ...MINCE,
      location: 'freezer',
      expiresAt: '2027-04-01',
    });

    await changeItem({
      action: 'thaw',
      portion: 'half',
      destination: { location: 'pantry' },
    });

    expect(getPart().expiresAt).toBe('2027-01-07');
  });

  it('should leave opened food without a date when the user selects none', async () => {
    const { changeItem, getPart } = await createStoreWithItem({
      ...TINS,
      expiresAt: null,
    });

    await changeItem({ ...OPEN_ONE, expiresAt: null });

    expect(getPart().expiresAt).toBeNull();
  });

  it('should store the date of a late discard', async () => {
    const { changeItem, getPart } = await createStoreWithItem(YOGURTS);

    await changeItem({ ...DISCARD_ONE, actionDate: '2027-01-05' });

    expect(getLocalDate(getPart().statusChangedAt)).toBe('2027-01-05');
  });

  it('should count only the discarded part in the share eaten', async () => {
    const { store, changeItem } = await createStoreWithItem(YOGURTS);

    await changeItem(DISCARD_ONE);

    expect(selectWasteSummary(store.getState())).toMatchObject({
      usedCount: 0,
      discardedCount: 0.25,
    });
  });

  it('should count only the discarded part in the money discarded', async () => {
    const { store, changeItem } = await createStoreWithItem(YOGURTS);

    await changeItem(DISCARD_ONE);

    expect(selectDiscardSummary(store.getState()).totalCosts).toEqual([
      { currency: 'GBP', minorUnits: 50 },
    ]);
  });
});

describe('correctItemDates', () => {
  it('should move the estimate with a corrected opening date', async () => {
    const { store, changeItem, getPart } = await createStoreWithItem(TINS);
    await changeItem({ ...OPEN_ONE, actionDate: '2027-01-05' });
    const expectedDate = addDays(getPart().expiresAt, 1);

    await store.dispatch(
      correctItemDates(getPart().id, { openedAt: '2027-01-06' }),
    );

    expect(getPart()).toMatchObject({
      openedAt: '2027-01-06',
      expiresAt: expectedDate,
    });
  });

  it('should restore the expiry date on Undo', async () => {
    const { store, getItem } = await createStoreWithItem(MINCE);
    await store.dispatch(
      correctItemDates(MINCE.id, { expiresAt: '2027-01-10' }),
    );

    await store.dispatch(undoLastChange());

    expect(getItem().expiresAt).toBe('2027-01-08');
  });

  it('should write nothing for the saved date', async () => {
    const { store, getItem } = await createStoreWithItem(MINCE);

    await store.dispatch(
      correctItemDates(MINCE.id, { expiresAt: MINCE.expiresAt }),
    );

    expect(getItem()).toEqual(MINCE);
  });
});

describe('correctStatusDate', () => {
  it.each([
    ['discarded', discardItems([YOGURTS.id])],
    ['marked used', consumeItems([YOGURTS.id])],
    ['reduced to 0', consumeItems([YOGURTS.id], 4)],
  ])(
    'should correct the date of an item that was %s',
    async (_description, finishItem) => {
      const { store, getItem } = await createStoreWithItem(YOGURTS);
      await store.dispatch(finishItem);

      await store.dispatch(correctStatusDate(YOGURTS.id, '2027-01-04'));

      expect(getLocalDate(getItem().statusChangedAt)).toBe('2027-01-04');
    },
  );

  it('should withdraw the Undo that the correction supersedes', async () => {
    const { store } = await createStoreWithItem(YOGURTS);
    await store.dispatch(consumeItems([YOGURTS.id]));

    await store.dispatch(correctStatusDate(YOGURTS.id, '2027-01-04'));

    expect(selectUndoableChange(store.getState())).toBeNull();
  });
});
