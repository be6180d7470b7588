import omit from 'lodash/omit';
import range from 'lodash/range';
import { describeSyncStatus } from '../../components/sync/describeSyncStatus';
import {
  createFakeICloudAccount,
  getICloudByteCount,
} from '../../dev/fakes/fakeICloudSyncService';
import { setIsForeground } from '../../store/app/appSlice';
import { deleteAllData } from '../../store/data/deleteAllData';
import { importData } from '../../store/data/importData';
import { selectHouseholdName } from '../../store/device/deviceSelectors';
import { selectItemById } from '../../store/items/itemSelectors';
import { deleteItems } from '../../store/items/itemThunks';
import { confirmICloudAccountChange } from '../../store/membership/accountThunks';
import { renameHousehold } from '../../store/membership/householdThunks';
import { syncNow } from '../../store/membership/refreshHouseholds';
import { commitChanges } from '../../store/records/commitChanges';
import { selectSyncStatus } from '../../store/sync/syncSelectors';
import { setTestClock, waitForListeners } from '../../test-utils/clock';
import { createTestItems } from '../../test-utils/factories';
import { syncDevices, TestDevice } from '../../test-utils/testDevice';

function listShardKeys(icloudAccount, device) {
  const prefix = device
    ? `v1.${device.getState().device.session.installationId}.`
    : 'v1.';
  return Object.keys(icloudAccount.getValue()).filter(key =>
    key.startsWith(prefix),
  );
}

describe('Sync through iCloud', () => {
  let icloudAccount;
  let phone;
  let tablet;
  let milk;

  beforeEach(async () => {
    setTestClock('2027-01-07T11:00');
    icloudAccount = createFakeICloudAccount();
    phone = await TestDevice.start(icloudAccount);
    tablet = await TestDevice.start(icloudAccount);
    milk = await phone.addItem('Milk');
    await waitForListeners();
  });

  it('should deliver an item without an explicit sync', () => {
    expect(tablet.getItemNames()).toEqual(['Milk']);
  });

  it('should rewrite one key for one edit', async () => {
    await phone.dispatch(commitChanges(() => ({ items: createTestItems(50) })));
    await syncDevices(phone, tablet);
    const writeSpies = [phone, tablet].map(device =>
      jest.spyOn(device.icloud, 'setValue'),
    );

    await phone.saveItem({ ...milk, quantity: 2 });
    await syncDevices(phone, tablet);

    expect(writeSpies.map(spy => spy.mock.calls.length)).toEqual([1, 0]);
  });

  it('should restore the items after a reinstall', async () => {
    const reinstalledPhone = await TestDevice.start(icloudAccount);

    expect(reinstalledPhone.getItemNames()).toEqual(['Milk']);
  });

  it.each([
    ['missing', (values, key) => omit(values, key)],
    ['unreadable', (values, key) => ({ ...values, [key]: 'not base64' })],
  ])(
    'should publish a record again when its key is %s',
    async (_description, corruptKey) => {
      icloudAccount.setValue(
        corruptKey(icloudAccount.getValue(), listShardKeys(icloudAccount)[0]),
      );

      await syncDevices(phone, tablet);

      expect((await TestDevice.start(icloudAccount)).getItemNames()).toEqual([
        'Milk',
      ]);
    },
  );

  it('should keep an edit queued while the quota is full', async () => {
    phone.icloud.quotaByteCount = getICloudByteCount(icloudAccount.getValue());

    await phone.addItem('Bread');
    await phone.runSync();

    expect(selectSyncStatus(phone.getState())).toMatchObject({
      errorCode: 'icloud_quota_exceeded',
      queuedCount: 1,
    });
  });

  it('should not merge into another iCloud account without confirmation', async () => {
    const otherAccount = createFakeICloudAccount();

    phone.icloud.switchAccount(otherAccount);
    await phone.runSync();

    expect(listShardKeys(otherAccount)).toEqual([]);
  });

  it('should merge into another iCloud account after confirmation', async () => {
    const otherAccount = createFakeICloudAccount();
    phone.icloud.switchAccount(otherAccount);

    await phone.dispatch(confirmICloudAccountChange());

    expect((await TestDevice.start(otherAccount)).getItemNames()).toEqual([
      'Milk',
    ]);
  });

  describe('when an installation is idle for 90 days', () => {
    beforeEach(async () => {
      phone.appProcess.terminate();
      setTestClock('2027-04-08T11:00');
      await tablet.runSync();
    });

    it('should remove its keys', () => {
      expect(listShardKeys(icloudAccount, phone)).toEqual([]);
    });

    it('should publish its records again', async () => {
      expect((await TestDevice.start(icloudAccount)).getItemNames()).toEqual([
        'Milk',
      ]);
    });
  });

  it('should drop a tombstone after 365 days', async () => {
    await phone.dispatch(deleteItems([milk.id]));
    await syncDevices(phone, tablet);
    setTestClock('2028-01-09T11:00');

    await phone.restartApp();
    await syncDevices(phone, tablet);

    expect(listShardKeys(icloudAccount)).toEqual([]);
  });

  it('should delete the items on other devices on Delete all data', async () => {
    await tablet.dispatch(deleteAllData());
    await syncDevices(phone, tablet);

    expect([phone.getItemNames(), tablet.getItemNames()]).toEqual([[], []]);
  });

  it('should restore the items on other devices on an import after Delete all data', async () => {
    const content = await phone.exportContent();
    await phone.dispatch(deleteAllData());

    await phone.dispatch(importData(content));
    await syncDevices(phone, tablet);

    expect(tablet.getItemNames()).toEqual(['Milk']);
  });

  it('should report an offline edit as queued', async () => {
    phone.setIsOnline(false);
    await phone.addItem('Bread');

    await phone.dispatch(syncNow());

    expect(selectSyncStatus(phone.getState())).toMatchObject({
      errorCode: 'offline',
      queuedCount: 1,
    });
  });

  it('should deliver the name of the household', async () => {
    await phone.dispatch(renameHousehold('The Flat'));
    await syncDevices(phone, tablet);

    expect(selectHouseholdName(tablet.getState())).toBe('The Flat');
  });

  describe('after a TypeError', () => {
    beforeEach(async () => {
      jest
        .spyOn(phone.icloud, 'getAllValues')
        .mockRejectedValue(new TypeError('value is undefined'));
      await phone.runSync();
    });

    it('should log the error', () => {
      expect(phone.services.logger.entries).toContainEqual(
        expect.stringMatching(/^icloud sync failed: TypeError/),
      );
    });

    it('should report an unexpected error', () => {
      expect(describeSyncStatus(selectSyncStatus(phone.getState())).title).toBe(
        'Something went wrong',
      );
    });
  });

  describe('during ten quick edits', () => {
    let initialWriteCount;

    beforeEach(async () => {
      phone.dispatch(setIsForeground(true));
      await waitForListeners();
      initialWriteCount = phone.remoteWriteCount;
      for (const quantity of range(2, 12)) {
        await phone.saveItem({ ...milk, quantity });
        await waitForListeners();
        await jest.advanceTimersByTimeAsync(500);
      }
    });

    it('should publish twice', async () => {
      await jest.advanceTimersByTimeAsync(2000);
      await waitForListeners();

      expect(phone.remoteWriteCount - initialWriteCount).toBe(2);
    });

    it('should deliver the last edit when the app stops first', async () => {
      await phone.restartApp();
      await waitForListeners();

      expect(selectItemById(tablet.getState(), milk.id).quantity).toBe(11);
    });
  });
});
