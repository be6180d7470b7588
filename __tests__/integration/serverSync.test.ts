import { setTimeout as delay } from 'node:timers/promises';
import noop from 'lodash/noop';
import { createFakeICloudAccount } from '../../dev/fakes/fakeICloudSyncService';
import { ApiError } from '../../services/api/apiError';
import { selectActiveHouseholdId } from '../../store/device/deviceSelectors';
import { consumeItems } from '../../store/items/itemThunks';
import { countUnsharedRecords } from '../../store/membership/privateRecords';
import { stopSharing } from '../../store/membership/stopSharing';
import { commitChanges } from '../../store/records/commitChanges';
import { runBackgroundRefresh } from '../../store/runBackgroundRefresh';
import {
  deleteShoppingEntry,
  toggleShoppingEntry,
} from '../../store/shopping/shoppingEntryThunks';
import { selectListEntries } from '../../store/shopping/shoppingSelectors';
import { selectSyncStatus } from '../../store/sync/syncSelectors';
import { setTestDate, waitForListeners } from '../../test-utils/clock';
import { createTestItem, createTestItems } from '../../test-utils/factories';
import {
  createFamily,
  createOwnerDevice,
} from '../../test-utils/householdSetup';
import { createShoppingSeed, TEST_LIST } from '../../test-utils/shoppingSeed';
import { queryRows, simulateFullDisk } from '../../test-utils/sqlite';
import {
  fetchWithoutReply,
  syncDevices,
  TestDevice,
} from '../../test-utils/testDevice';

const SHOPPING_SEED = createShoppingSeed([
  { text: 'Eggs' },
  { text: 'Flour' },
  { text: 'Sugar' },
]);

function getEntries(device) {
  return selectListEntries(device.getState(), TEST_LIST.id);
}

function createStaticFetch(status, body) {
  return async () => new Response(body, { status });
}

/** Restarts the app with every unsupported record readable. */
async function simulateAppUpdate(device) {
  await queryRows(
    device.services.database,
    `UPDATE unsupported_records SET record = json_set(record, '$.type', 'item', '$.schemaVersion', 1)`,
  );
  await device.restartApp();
}

describe('Sync through the server', () => {
  let owner;
  let member;

  beforeEach(async () => {
    ({ owner, member } = await createFamily());
  });

  it('should resolve two offline edits to the later one', async () => {
    const item = await owner.addItem('Milk');
    await syncDevices(owner, member);
    owner.setIsOnline(false);
    member.setIsOnline(false);
    await owner.saveItem({ ...item, name: 'Earlier edit' });
    await delay(5);
    await member.saveItem({ ...item, name: 'Later edit' });

    member.setIsOnline(true);
    await member.runSync();
    owner.setIsOnline(true);
    await syncDevices(owner, member);

    expect([owner.getItemNames(), member.getItemNames()]).toEqual([
      ['Later edit'],
      ['Later edit'],
    ]);
  });

  it('should not duplicate entries after a lost reply', async () => {
    owner.fetch = fetchWithoutReply;
    await owner.dispatch(commitChanges(() => SHOPPING_SEED));
    await owner.runSync();

    owner.fetch = fetch;
    await syncDevices(owner, member);

    expect(getEntries(owner)).toHaveLength(3);
    expect(getEntries(member)).toHaveLength(3);
  });

  it('should deliver an offline deletion after a restart', async () => {
    await owner.dispatch(commitChanges(() => SHOPPING_SEED));
    await syncDevices(owner, member);
    member.setIsOnline(false);
    await member.dispatch(deleteShoppingEntry(getEntries(member)[0]));

    await member.restartApp();
    member.setIsOnline(true);
    await syncDevices(member, owner);

    expect(getEntries(owner)).toMatchObject([
      { text: 'Flour' },
      { text: 'Sugar' },
    ]);
    expect(getEntries(member)).toEqual(getEntries(owner));
  });

  it('should deliver an edit that is older than the last pull', async () => {
    member.setIsOnline(false);
    await member.addItem('Bread');
    await owner.addItem('Milk');
    await owner.runSync();
    member.setIsOnline(true);
    await member.runSync();

    await owner.runSync();

    expect(owner.getItemNames()).toEqual(['Bread', 'Milk']);
  });

  it('should keep entries that are checked during a slow pull', async () => {
    await owner.dispatch(commitChanges(() => SHOPPING_SEED));
    await syncDevices(owner, member);
    await owner.dispatch(commitChanges(() => SHOPPING_SEED));
    await owner.runSync();
    member.fetch = async (url, init) => {
      const response = await fetch(url, init);
      member.fetch = fetch;
      await Promise.all(
        getEntries(member).map(entry =>
          member.dispatch(toggleShoppingEntry(entry)),
        ),
      );
      return response;
    };

    await syncDevices(member, owner);

    expect(getEntries(owner).map(entry => entry.checked)).toEqual([
      true,
      true,
      true,
    ]);
  });

  it('should push an edit that is made during the push of its previous version', async () => {
    const item = createTestItem({ name: 'First version' });
    owner.fetch = async (url, init) => {
      owner.fetch = fetch;
      await owner.saveItem({ ...item, name: 'Second version' });
      return fetch(url, init);
    };

    await owner.saveItem(item);
    await syncDevices(owner, member);

    expect(member.getItemNames()).toEqual(['Second version']);
  });

  it('should send a bulk action on 200 items as one push', async () => {
    const items = createTestItems(200);
    await owner.dispatch(commitChanges(() => ({ items })));
    await owner.runSync();
    const fetchSpy = jest.spyOn(owner, 'fetch');

    await owner.dispatch(consumeItems(items.map(item => item.id)));
    await owner.runSync();

    const batchSizes = fetchSpy.mock.calls
      .filter(([url]) => url.endsWith('/sync/push'))
      .map(([, { body }]) => JSON.parse(body).records.length);
    expect(batchSizes).toEqual([200]);
  });

  it('should sync more records than one batch or page holds', async () => {
    await owner.dispatch(
      commitChanges(() => ({ items: createTestItems(1100) })),
    );

    await syncDevices(owner, member);

    expect(member.getItemNames()).toHaveLength(1100);
  });

  it('should schedule reminders for items that a background refresh pulls', async () => {
    await owner.addItem('Milk');
    await owner.runSync();

    await member.dispatch(runBackgroundRefresh());

    expect(
      member.services.reminderScheduler.getPendingReminders(),
    ).toMatchObject([{ title: 'Milk: use within 2 days' }]);
  });

  it('should report a rejected record without blocking the queue', async () => {
    const rejectedItem = createTestItem({ name: 'Rejected' });
    owner.fetch = (url, init) =>
      fetch(url, { ...init, body: init.body?.replace('"Rejected"', '""') });

    await owner.saveItem(rejectedItem);
    await owner.addItem('Milk');
    await owner.runSync();

    expect(selectSyncStatus(owner.getState())).toMatchObject({
      queuedCount: 0,
      rejectedRecords: [{ id: rejectedItem.id }],
    });
  });

  it('should pull a page again after a full disk', async () => {
    await owner.addItem('Milk');
    await owner.runSync();
    simulateFullDisk(member.services.database, /INTO records/);
    await member.runSync();

    member.services.database.onExecute = undefined;
    await member.runSync();

    expect(member.getItemNames()).toEqual(['Milk']);
  });

  it.each([200, 401, 403, 503])(
    'should deliver a queued edit after an HTML reply with status %i',
    async status => {
      member.fetch = createStaticFetch(status, '<html>Log in to Wi-Fi</html>');
      await member.addItem('Milk');
      await member.runSync();

      member.fetch = fetch;
      await syncDevices(member, owner);

      expect(owner.getItemNames()).toEqual(['Milk']);
    },
  );

  it('should push 521 records over a link that carries 80 kB within the request timeout', async () => {
    const { apiClient } = owner.dispatch(
      (_dispatch, _getState, context) => context,
    );
    const pushRecords = apiClient.pushRecords.bind(apiClient);
    apiClient.pushRecords = body =>
      JSON.stringify(body).length > 80_000
        ? Promise.reject(new ApiError('timeout', 'request exceeded 10000 ms'))
        : pushRecords(body);
    await owner.dispatch(
      commitChanges(() => ({ items: createTestItems(521) })),
    );

    await syncDevices(owner, owner, owner, member);

    expect(member.getItemNames()).toHaveLength(521);
  });

  it('should date an edit by the clock of the server', async () => {
    setTestDate('2040-01-01T12:00Z');
    await member.runSync();

    const { id } = await member.addItem('Milk');
    jest.useRealTimers();

    const records = await member.getStoredRecords();
    const { updatedAt } = records.find(record => record.id === id);
    expect(Math.abs(Date.parse(updatedAt) - Date.now())).toBeLessThan(
      3_600_000,
    );
  });

  it('should sync iCloud while a server request hangs', async () => {
    const icloudAccount = createFakeICloudAccount();
    const phone = await createOwnerDevice(icloudAccount);
    phone.fetch = () => new Promise(noop);
    void phone.runSync();

    await (await TestDevice.start(icloudAccount)).addItem('Jam');
    await waitForListeners();

    expect(await phone.dispatch(countUnsharedRecords())).toMatchObject({
      activeItemCount: 1,
    });
  });

  describe.each([{ schemaVersion: 3 }, { type: 'mealPlan' }])(
    'with a record that has %j',
    laterFields => {
      beforeEach(async () => {
        const { id, ...data } = createTestItem({ name: 'Unreadable' });
        const record = {
          type: 'item',
          id,
          data,
          updatedAt: new Date().toISOString(),
          installationId: 'later-release',
          ...laterFields,
        };
        await owner.services.apiClient.pushRecords({
          householdId: selectActiveHouseholdId(owner.getState()),
          records: [record],
        });
        await owner.addItem('Milk');
        await syncDevices(owner, member);
      });

      it('should show only the other records', () => {
        expect(member.getItemNames()).toEqual(['Milk']);
      });

      it('should report that an update is needed', () => {
        expect(selectSyncStatus(member.getState()).errorCode).toBe(
          'update_required',
        );
      });

      it('should show the record once a release can read it', async () => {
        await simulateAppUpdate(member);

        expect(member.getItemNames()).toEqual(['Milk', 'Unreadable']);
      });

      it('should keep the record on Stop sharing', async () => {
        await owner.dispatch(stopSharing());

        await simulateAppUpdate(owner);

        expect(owner.getItemNames()).toEqual(['Milk', 'Unreadable']);
      });
    },
  );
});
