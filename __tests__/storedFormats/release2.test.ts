import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import initSqlJs from 'sql.js';
import { loadLiveRecords } from '../../database/recordRepository';
import { loadQueuedRecords } from '../../database/syncQueueRepository';
import { createFakeICloudAccount } from '../../dev/fakes/fakeICloudSyncService';
import { SqlJsDatabase } from '../../dev/fakes/sqlJsDatabase';
import { PRIVATE_HOUSEHOLD_ID } from '../../domain/membership/household';
import { parseExportFile } from '../../domain/transfer/exportFile';
import { createAppStore } from '../../store/createAppStore';
import { importData } from '../../store/data/importData';
import { selectActiveHouseholdId } from '../../store/device/deviceSelectors';
import {
  selectActiveItems,
  selectItemById,
} from '../../store/items/itemSelectors';
import { consumeItems } from '../../store/items/itemThunks';
import { replaceRecords } from '../../store/records/recordsSlice';
import { startApp } from '../../store/startup/startApp';
import { setTestClock } from '../../test-utils/clock';
import { createTestServices } from '../../test-utils/createTestServices';
import { createTestStore } from '../../test-utils/createTestStore';
import { expectSameRecords } from '../../test-utils/expectSameRecords';
import { TestDevice } from '../../test-utils/testDevice';
import icloudValues from './release2/icloud.json';
import privateRecords from './release2/privateRecords.json';
import sharedDevice from './release2/sharedDevice.json';

// Release 2.0.0 wrote every file in release2/. They are never regenerated.
function readFixture(fileName) {
  return readFileSync(join(__dirname, 'release2', fileName), 'utf8');
}

beforeEach(() => setTestClock('2027-01-09T12:00'));

describe('SQLite 2', () => {
  async function openDevice() {
    const connection = new (await initSqlJs()).Database();
    connection.run(readFixture('sharedDevice.sql'));
    const database = new SqlJsDatabase({
      file: {
        readBytes: async () => connection.export(),
        writeBytes: async () => {},
      },
    });
    const services = createTestServices({ database });
    await services.secureStorage.setValue(
      'installationId',
      sharedDevice.device.session.installationId,
    );
    const store = createAppStore(services);
    await store.dispatch(startApp());
    return { store, services };
  }

  it('should keep every shared record', async () => {
    const { store } = await openDevice();

    expectSameRecords(store.getState().records, sharedDevice.records);
  });

  it('should keep every private record', async () => {
    const { store, services } = await openDevice();

    store.dispatch(
      replaceRecords(
        await services.database.runTransaction(transaction =>
          loadLiveRecords(transaction, PRIVATE_HOUSEHOLD_ID),
        ),
      ),
    );

    expectSameRecords(store.getState().records, privateRecords);
  });

  it.each(['preferences', 'session', 'membership', 'drafts'])(
    'should keep the %s',
    async sectionName => {
      const { store } = await openDevice();

      expect(store.getState().device[sectionName]).toMatchObject(
        sharedDevice.device[sectionName],
      );
    },
  );

  it('should keep the queued edits', async () => {
    const { store, services } = await openDevice();

    const queuedRecords = await services.database.runTransaction(transaction =>
      loadQueuedRecords(transaction, selectActiveHouseholdId(store.getState())),
    );

    expect(queuedRecords).toMatchObject([
      { deletedAt: expect.any(String) },
      { data: { name: 'Whole milk', quantity: 1.137 } },
    ]);
  });

  it('should add a use to the stored ones', async () => {
    const { store } = await openDevice();
    const { id } = selectActiveItems(store.getState()).find(
      item => item.name === 'Chicken thighs',
    );

    await store.dispatch(consumeItems([id], 1));

    expect(selectItemById(store.getState(), id).quantity).toBe(3);
  });
});

describe('iCloud keys v1 with records 2', () => {
  it('should deliver every record to a new device', async () => {
    const icloudAccount = createFakeICloudAccount();
    icloudAccount.setValue(icloudValues);

    const device = await TestDevice.start(icloudAccount);

    expectSameRecords(device.getState().records, privateRecords);
  });
});

describe('export 2', () => {
  async function importFixture() {
    const { store } = await createTestStore();
    const { content } = parseExportFile(readFixture('export.json'));
    await store.dispatch(importData(content));
    return store.getState();
  }

  it('should restore every record', async () => {
    expectSameRecords((await importFixture()).records, privateRecords);
  });

  it('should restore the settings', async () => {
    const { themePreference, reminderSettings } =
      sharedDevice.device.preferences;

    expect((await importFixture()).device.preferences).toMatchObject({
      themePreference,
      reminderSettings,
    });
  });
});
