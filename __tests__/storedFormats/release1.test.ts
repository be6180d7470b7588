import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import { loadQueuedRecords } from '../../database/syncQueueRepository';
import { createFakeICloudAccount } from '../../dev/fakes/fakeICloudSyncService';
import { SqlJsDatabase } from '../../dev/fakes/sqlJsDatabase';
import { parseExportFile } from '../../domain/transfer/exportFile';
import { createAppStore } from '../../store/createAppStore';
import { importData } from '../../store/data/importData';
import {
  selectActiveHouseholdId,
  selectDrafts,
  selectHouseholdName,
} from '../../store/device/deviceSelectors';
import { startApp } from '../../store/startup/startApp';
import { setTestClock } from '../../test-utils/clock';
import { createTestServices } from '../../test-utils/createTestServices';
import { createTestStore } from '../../test-utils/createTestStore';
import { expectSameRecords } from '../../test-utils/expectSameRecords';
import { TestDevice } from '../../test-utils/testDevice';

// Release 1.0.0 wrote every file in release1/. They are never regenerated.
function readFixture(fileName) {
  return readFileSync(join(__dirname, 'release1', fileName));
}

function readJsonFixture(fileName) {
  return JSON.parse(readFixture(fileName).toString());
}

beforeEach(() => setTestClock('2027-01-09T12:00'));

describe.each(['privateDevice', 'sharedDevice'])(
  'SQLite 1 of %s',
  fixtureName => {
    const expected = readJsonFixture(`${fixtureName}.json`);

    async function openDevice() {
      const database = new SqlJsDatabase({
        file: {
          readBytes: async () => readFixture(`${fixtureName}.sqlite`),
          writeBytes: async () => {},
        },
      });
      const services = createTestServices({ database });
      await services.secureStorage.setValue(
        'installationId',
        expected.keychain.installationId,
      );
      const store = createAppStore(services);
      await store.dispatch(startApp());
      return { state: store.getState(), database };
    }

    it('should keep every record', async () => {
      const { state } = await openDevice();

      expectSameRecords(state.records, expected.records);
    });

    it('should keep the preferences', async () => {
      const { state } = await openDevice();

      expect(state.device.preferences).toMatchObject({
        isOnboardingComplete: true,
        themePreference: 'dark',
        inventoryGrouping: 'expiry',
        reminderSettings: { enabled: true, leadDays: 3, time: '07:30' },
        hasAiConsent: true,
      });
    });

    it('should keep the session', async () => {
      const { state } = await openDevice();

      expect(state.device.session).toMatchObject({
        installationId: expected.device.installationId,
        account: expected.device.account,
        entitlement: expected.device.entitlement,
        icloudAccountId: expected.device.cloudAccountId,
        icloudSyncedAt: expected.device.lastSyncedAt.cloud,
        serverSyncedAt: expected.device.lastSyncedAt.backend,
      });
    });

    it('should keep the membership', async () => {
      const { state } = await openDevice();

      expect(state.device.membership).toMatchObject({
        sharedHousehold: expected.device.sharedHousehold,
      });
    });

    it('should keep the household name', async () => {
      const { state } = await openDevice();

      expect(selectHouseholdName(state)).toBe(
        expected.device.privateHouseholdName,
      );
    });

    it('should keep the drafts', async () => {
      const { state } = await openDevice();

      expect(selectDrafts(state)).toMatchObject(expected.device.drafts);
    });

    it('should infer the source of each draft', async () => {
      const { state } = await openDevice();

      expect(selectDrafts(state).map(draft => draft.source)).toEqual([
        'scan',
        'form',
        'shoppingList',
      ]);
    });

    it('should keep the queued edit', async () => {
      const { state, database } = await openDevice();

      const queuedRecords = await database.runTransaction(transaction =>
        loadQueuedRecords(transaction, selectActiveHouseholdId(state)),
      );

      expect(
        queuedRecords.filter(record => record.type === 'item'),
      ).toMatchObject([{ data: { name: 'Whole milk', quantity: 1.5 } }]);
    });
  },
);

describe('iCloud keys v1', () => {
  it('should deliver every record to a new device', async () => {
    const { values, records } = readJsonFixture('icloud.json');
    const icloudAccount = createFakeICloudAccount();
    icloudAccount.setValue(values);

    const device = await TestDevice.start(icloudAccount);

    expectSameRecords(device.getState().records, records);
  });
});

describe('export 1', () => {
  async function importFixture() {
    const { store } = await createTestStore();
    const { content } = parseExportFile(readFixture('export.json').toString());
    await store.dispatch(importData(content));
    return store.getState();
  }

  it('should restore every record', async () => {
    const state = await importFixture();

    expectSameRecords(state.records, readJsonFixture('icloud.json').records);
  });

  it('should restore the settings', async () => {
    const state = await importFixture();

    expect(state.device.preferences).toMatchObject({
      themePreference: 'dark',
      reminderSettings: { enabled: true, leadDays: 3, time: '07:30' },
    });
  });

  it('should restore the household name', async () => {
    expect(selectHouseholdName(await importFixture())).toBe('Flat 4');
  });
});
