import { getItemLocation } from '../../domain/items/locations';
import { createTestStore } from '../../test-utils/createTestStore';
import { createTestItem } from '../../test-utils/factories';
import { generateId } from '../../utils/ids';
import { undoLastChange } from '../undo/undoThunks';
import { selectActiveItems } from './itemSelectors';
import { selectLocationsById, selectNamedLocations } from './locationSelectors';
import { addLocation, deleteLocation, renameLocation } from './locationThunks';

const LOCATION = { id: generateId(), name: 'Garage', kind: 'freezer' };

let store;

function listLocationNames() {
  return selectNamedLocations(store.getState()).map(({ name }) => name);
}

function listItemLocationNames() {
  const state = store.getState();
  return selectActiveItems(state).map(
    item => getItemLocation(item, selectLocationsById(state)).name,
  );
}

beforeEach(async () => {
  ({ store } = await createTestStore({
    locations: [LOCATION],
    items: [createTestItem({ location: 'freezer', locationId: LOCATION.id })],
  }));
});

describe('addLocation', () => {
  it('should add one location for a repeated tap', async () => {
    await Promise.all([
      store.dispatch(addLocation('Cellar', 'pantry')),
      store.dispatch(addLocation('Cellar', 'pantry')),
    ]);

    expect(listLocationNames()).toEqual(['Cellar', 'Garage']);
  });

  it('should not replace a location that was renamed from the same name', async () => {
    await store.dispatch(addLocation('Cellar', 'pantry'));
    const [cellar] = selectNamedLocations(store.getState());
    await store.dispatch(renameLocation(cellar.id, 'Shed'));

    await store.dispatch(addLocation('Cellar', 'pantry'));

    expect(listLocationNames()).toEqual(['Cellar', 'Garage', 'Shed']);
  });

  it('should accept the name of a deleted location', async () => {
    await store.dispatch(addLocation('Cellar', 'pantry'));
    const [cellar] = selectNamedLocations(store.getState());
    await store.dispatch(deleteLocation(cellar.id));

    await store.dispatch(addLocation('Cellar', 'pantry'));

    expect(listLocationNames()).toEqual(['Cellar', 'Garage']);
  });
});

describe('renameLocation', () => {
  it('should apply the name to the items in the location', async () => {
    await store.dispatch(renameLocation(LOCATION.id, 'Shed'));

    expect(listItemLocationNames()).toEqual(['Shed']);
  });

  it('should ignore a duplicate name', async () => {
    await store.dispatch(renameLocation(LOCATION.id, 'freezer'));

    expect(listLocationNames()).toEqual(['Garage']);
  });

  it('should not restore a deleted location', async () => {
    await store.dispatch(deleteLocation(LOCATION.id));

    await store.dispatch(renameLocation(LOCATION.id, 'Shed'));

    expect(listLocationNames()).toEqual([]);
  });
});

describe('deleteLocation', () => {
  it('should keep the items in the built-in location of the same kind', async () => {
    await store.dispatch(deleteLocation(LOCATION.id));

    expect(listItemLocationNames()).toEqual(['Freezer']);
  });

  it('should return the items to the location on Undo', async () => {
    await store.dispatch(deleteLocation(LOCATION.id));

    await store.dispatch(undoLastChange());

    expect(listItemLocationNames()).toEqual(['Garage']);
  });
});

describe('undoLastChange', () => {
  it.each([
    ['addLocation', addLocation('Cellar', 'pantry')],
    ['renameLocation', renameLocation(LOCATION.id, 'Shed')],
  ])('should revert %s', async (_thunkName, thunk) => {
    await store.dispatch(thunk);

    await store.dispatch(undoLastChange());

    expect(listLocationNames()).toEqual(['Garage']);
  });
});
