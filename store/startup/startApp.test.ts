import { setTestClock } from '../../test-utils/clock';
import { createTestServices } from '../../test-utils/createTestServices';
import { createTestStore } from '../../test-utils/createTestStore';
import { createTestItem } from '../../test-utils/factories';
import { queryRows, simulateFullDisk } from '../../test-utils/sqlite';
import { selectStartupStatus } from '../app/appSlice';
import { createAppStore } from '../createAppStore';
import { selectActiveItems } from '../items/itemSelectors';
import { startApp } from './startApp';

async function restartApp(services) {
  const store = createAppStore(services);
  await store.dispatch(startApp());
  return store;
}

beforeEach(() => setTestClock('2027-01-07T11:00'));

describe('startApp', () => {
  it('should load the stored items', async () => {
    const item = createTestItem({
      name: 'Robert’); DROP TABLE records; -- 🥛',
      note: '"quoted" \\ null',
    });
    const { services } = await createTestStore({ items: [item] });

    const store = await restartApp(services);

    expect(selectActiveItems(store.getState())).toEqual([item]);
  });

  it('should report a database that fails to open', async () => {
    const services = createTestServices();
    jest
      .spyOn(services.database, 'open')
      .mockRejectedValueOnce(new Error('database is locked'));

    const store = await restartApp(services);

    expect(selectStartupStatus(store.getState())).toBe('failed');
  });

  it('should load every item on a retry after a failure', async () => {
    const item = createTestItem();
    const { services } = await createTestStore({ items: [item] });
    jest
      .spyOn(services.database, 'open')
      .mockRejectedValueOnce(new Error('database is locked'));
    const store = await restartApp(services);

    await store.dispatch(startApp());

    expect(selectActiveItems(store.getState())).toEqual([item]);
  });

  it('should require an update for a database from a later release', async () => {
    const { services } = await createTestStore();
    await queryRows(services.database, 'PRAGMA user_version = 99');

    const store = await restartApp(services);

    expect(selectStartupStatus(store.getState())).toBe('updateRequired');
  });

  it('should start on a full disk', async () => {
    const { services } = await createTestStore();
    simulateFullDisk(services.database);

    const store = await restartApp(services);

    expect(selectStartupStatus(store.getState())).toBe('ready');
  });

  it('should start when the keychain is unreadable', async () => {
    const { services } = await createTestStore();
    jest
      .spyOn(services.secureStorage, 'getValue')
      .mockRejectedValue(new Error('keystore failure'));

    const store = await restartApp(services);

    expect(selectStartupStatus(store.getState())).toBe('ready');
  });

  it('should keep the installation id across a restart', async () => {
    const { store, services } = await createTestStore();

    const restartedStore = await restartApp(services);

    expect(restartedStore.getState().device.session.installationId).toBe(
      store.getState().device.session.installationId,
    );
  });

  it('should assign a new installation id to a database restored from a backup', async () => {
    const { store, services } = await createTestStore();
    await services.secureStorage.removeValue('installationId');

    const restoredStore = await restartApp(services);

    expect(restoredStore.getState().device.session.installationId).not.toBe(
      store.getState().device.session.installationId,
    );
  });

  it('should remove a session token left by an earlier installation', async () => {
    const services = createTestServices();
    await services.secureStorage.setValue('sessionToken', 'stale-token');

    await restartApp(services);

    expect(await services.secureStorage.getValue('sessionToken')).toBeNull();
  });
});
