import { completeLeftoverFields } from '../../domain/items/leftovers';
import { FreeLimitError } from '../../domain/records/freeLimits';
import { setTestClock } from '../../test-utils/clock';
import { createTestStore } from '../../test-utils/createTestStore';
import { createTestItem, createTestItems } from '../../test-utils/factories';
import { undoLastChange } from '../undo/undoThunks';
import { selectActiveItems } from './itemSelectors';
import { discardItems } from './itemThunks';
import { saveMeal } from './saveMeal';
import { selectWasteSummary } from './wasteSelectors';

const ONIONS = createTestItem({ name: 'Onions', quantity: 4 });
const CHICKEN = createTestItem({
  name: 'Chicken',
  categoryId: 'poultry',
  quantity: 500,
  unit: 'g',
});
const LEFTOVERS = completeLeftoverFields({}, 'Curry', '2027-01-07');
const CHANGES = [
  { itemId: ONIONS.id, action: 'use', portion: 'all' },
  { itemId: CHICKEN.id, action: 'use', portion: 200 },
  { itemId: CHICKEN.id, action: 'freeze', portion: 300 },
];

async function createStoreWithItems(itemCount = 2) {
  const { store } = await createTestStore({
    items: [ONIONS, CHICKEN, ...createTestItems(itemCount - 2)],
  });
  return store;
}

function describeActiveItems(store) {
  return selectActiveItems(store.getState())
    .map(({ name, quantity, location }) => `${name} ${quantity} ${location}`)
    .sort();
}

beforeEach(() => setTestClock('2027-01-07T19:00'));

describe('saveMeal', () => {
  it('should save every change with the leftovers', async () => {
    const store = await createStoreWithItems();

    await store.dispatch(saveMeal(CHANGES, LEFTOVERS));

    expect(describeActiveItems(store)).toEqual([
      'Chicken 300 freezer',
      'Leftover curry 1 fridge',
    ]);
  });

  it('should revert the whole meal with one Undo', async () => {
    const store = await createStoreWithItems();
    await store.dispatch(saveMeal(CHANGES, LEFTOVERS));

    await store.dispatch(undoLastChange());

    expect(describeActiveItems(store)).toEqual([
      'Chicken 500 fridge',
      'Onions 4 fridge',
    ]);
  });

  it('should not count an undone meal as eaten', async () => {
    const store = await createStoreWithItems();
    await store.dispatch(saveMeal(CHANGES));
    await store.dispatch(undoLastChange());

    await store.dispatch(discardItems([CHICKEN.id]));

    expect(selectWasteSummary(store.getState()).usedCount).toBe(0);
  });

  it('should skip an item that was discarded meanwhile', async () => {
    const store = await createStoreWithItems();
    await store.dispatch(discardItems([CHICKEN.id]));

    await store.dispatch(saveMeal(CHANGES, LEFTOVERS));

    expect(describeActiveItems(store)).toEqual(['Leftover curry 1 fridge']);
  });

  it('should add leftovers at the free item limit when the meal finishes an item', async () => {
    const store = await createStoreWithItems(60);

    await store.dispatch(saveMeal(CHANGES, LEFTOVERS));

    expect(describeActiveItems(store)).toContain('Leftover curry 1 fridge');
  });

  it('should save nothing when the leftovers exceed the free item limit', async () => {
    const store = await createStoreWithItems(60);
    const changes = [{ itemId: ONIONS.id, action: 'use', portion: 1 }];

    await expect(store.dispatch(saveMeal(changes, LEFTOVERS))).rejects.toThrow(
      FreeLimitError,
    );

    expect(describeActiveItems(store)).toContain('Onions 4 fridge');
  });
});
