import { setTimeout as delay } from 'node:timers/promises';
import { saveDrafts } from '../../store/drafts/draftThunks';
import {
  selectActiveItems,
  selectItemById,
} from '../../store/items/itemSelectors';
import {
  consumeItems,
  deleteItems,
  discardItems,
  updateItem,
} from '../../store/items/itemThunks';
import { purgeInactiveItems } from '../../store/items/purgeInactiveItems';
import { commitChanges } from '../../store/records/commitChanges';
import { createCheckedEntryDrafts } from '../../store/shopping/entryDraftThunks';
import {
  addShoppingEntries,
  toggleShoppingEntry,
  updateShoppingEntry,
} from '../../store/shopping/shoppingEntryThunks';
import { deleteShoppingList } from '../../store/shopping/shoppingListThunks';
import {
  selectListEntries,
  selectShoppingLists,
} from '../../store/shopping/shoppingSelectors';
import { undoLastChange } from '../../store/undo/undoThunks';
import { setTestDate, waitForListeners } from '../../test-utils/clock';
import { createTestItem } from '../../test-utils/factories';
import { createShoppingSeed, TEST_LIST } from '../../test-utils/shoppingSeed';
import { SYNC_TRANSPORTS } from '../../test-utils/syncTransports';
import { syncDevices } from '../../test-utils/testDevice';
import { getCurrentDate } from '../../utils/dates';

const DAY_MS = 86_400_000;

describe.each(SYNC_TRANSPORTS)(
  'Concurrent edits through %s',
  (_transport, createDevices) => {
    let devices;
    let deviceA;
    let deviceB;
    let deviceC;

    /** Gives every device `changes`, then disconnects them all. */
    async function shareChanges(changes) {
      await deviceA.dispatch(commitChanges(() => changes));
      await syncDevices(...devices);
      devices.forEach(device => device.setIsOnline(false));
    }

    async function shareItem(fields = {}) {
      const item = createTestItem({ quantity: 6, ...fields });
      await shareChanges({ items: [item] });
      return item;
    }

    /** Runs `thunk` after every earlier edit, by any device's clock. */
    async function dispatchLater(device, thunk) {
      await delay(3);
      await device.dispatch(thunk);
    }

    async function reconnectDevices(...onlineDevices) {
      for (const device of onlineDevices) {
        device.setIsOnline(true);
        await device.runSync();
      }
      await syncDevices(...onlineDevices);
    }

    async function expectOnEveryDevice(selectValue, expectedValue) {
      await reconnectDevices(...devices);
      expect(
        devices.map(device => selectValue(device.getState())),
      ).toMatchObject(devices.map(() => expectedValue));
    }

    function expectItem({ id }, expectedFields) {
      return expectOnEveryDevice(
        state => selectItemById(state, id),
        expectedFields,
      );
    }

    beforeEach(async () => {
      devices = await createDevices();
      [deviceA, deviceB, deviceC] = devices;
    });

    afterEach(() => jest.useRealTimers());

    it('should keep an item used when a note is added', async () => {
      const item = await shareItem();

      await dispatchLater(deviceA, consumeItems([item.id]));
      await dispatchLater(
        deviceB,
        updateItem(item, { ...item, note: 'Top shelf' }),
      );

      await expectItem(item, { status: 'used', note: 'Top shelf' });
    });

    it.each([
      { note: 'For Sunday' },
      { categoryId: 'fish', expiresAt: '2027-01-09' },
    ])('should keep an item frozen after the edit %j', async fields => {
      const item = await shareItem({
        name: 'Chicken',
        categoryId: 'poultry',
        expirySource: 'suggested',
      });
      const frozenFields = { location: 'freezer', expiresAt: '2027-10-01' };

      await dispatchLater(
        deviceA,
        updateItem(item, { ...item, ...frozenFields }),
      );
      await dispatchLater(deviceB, updateItem(item, { ...item, ...fields }));

      await expectItem(item, { ...fields, ...frozenFields });
    });

    it('should add up two uses', async () => {
      const item = await shareItem({ quantity: 12 });

      await dispatchLater(deviceA, consumeItems([item.id], 2));
      await dispatchLater(deviceB, consumeItems([item.id], 3));

      await expectItem(item, {
        quantity: 7,
        history: [{ amount: { quantity: 2 } }, { amount: { quantity: 3 } }],
      });
    });

    it('should add up two simultaneous uses of online devices', async () => {
      const item = await shareItem({ quantity: 12 });
      await reconnectDevices(...devices);

      await Promise.all([
        deviceA.dispatch(consumeItems([item.id], 2)),
        deviceB.dispatch(consumeItems([item.id], 3)),
      ]);

      await expectItem(item, { quantity: 7 });
    });

    it('should let a recount replace an earlier use', async () => {
      const item = await shareItem();

      await dispatchLater(deviceA, consumeItems([item.id], 2));
      await dispatchLater(deviceB, updateItem(item, { ...item, quantity: 4 }));

      await expectItem(item, { quantity: 4 });
    });

    it('should subtract a use from an earlier recount', async () => {
      const item = await shareItem();

      await dispatchLater(deviceA, updateItem(item, { ...item, quantity: 4 }));
      await dispatchLater(deviceB, consumeItems([item.id], 1));

      await expectItem(item, { quantity: 3 });
    });

    describe('that use more than there is', () => {
      let item;

      beforeEach(async () => {
        item = await shareItem();
        await dispatchLater(deviceA, consumeItems([item.id], 4));
        await dispatchLater(deviceB, consumeItems([item.id], 4));
      });

      it('should leave the item used', () =>
        expectItem(item, { quantity: 0, status: 'used' }));

      it('should keep the other use after one Undo', async () => {
        await reconnectDevices(...devices);

        await dispatchLater(deviceA, undoLastChange());

        await expectItem(item, { quantity: 2, status: 'active' });
      });
    });

    it('should keep a use when Mark used is undone', async () => {
      const item = await shareItem();

      await dispatchLater(deviceA, consumeItems([item.id], 2));
      await dispatchLater(deviceB, consumeItems([item.id]));
      await dispatchLater(deviceB, undoLastChange());

      await expectItem(item, { quantity: 4, status: 'active' });
    });

    describe('with an Undo of the later one', () => {
      let item;

      beforeEach(async () => {
        item = await shareItem();
        await dispatchLater(deviceB, discardItems([item.id]));
        await dispatchLater(deviceA, consumeItems([item.id]));
      });

      it('should keep the earlier edit when it syncs after the Undo', async () => {
        await reconnectDevices(deviceA, deviceC);

        await dispatchLater(deviceA, undoLastChange());

        await expectItem(item, { status: 'discarded' });
      });

      it('should keep the earlier edit when the undoing device has merged it', async () => {
        await reconnectDevices(deviceB, deviceA);

        await dispatchLater(deviceA, undoLastChange());

        await expectItem(item, { status: 'discarded' });
      });

      it('should keep the earlier edit when its own device has merged it', async () => {
        await reconnectDevices(deviceA, deviceB);

        await dispatchLater(deviceA, undoLastChange());

        await expectItem(item, { status: 'discarded' });
      });
    });

    it('should keep an earlier use when a deletion is undone and the item is edited', async () => {
      const item = await shareItem();
      await dispatchLater(deviceB, consumeItems([item.id], 2));
      await dispatchLater(deviceA, deleteItems([item.id]));
      await reconnectDevices(deviceA, deviceB);
      deviceB.setIsOnline(false);

      await dispatchLater(deviceA, undoLastChange());
      await dispatchLater(
        deviceA,
        updateItem(item, { ...item, note: 'Top shelf' }),
      );

      await expectItem(item, { quantity: 4, note: 'Top shelf' });
    });

    it('should restore an item when two devices undo their deletions', async () => {
      const item = await shareItem();
      await dispatchLater(deviceA, deleteItems([item.id]));
      await dispatchLater(deviceB, deleteItems([item.id]));
      devices = [deviceA, deviceB];
      await reconnectDevices(...devices);
      devices.forEach(device => device.setIsOnline(false));

      await dispatchLater(deviceA, undoLastChange());
      await dispatchLater(deviceB, undoLastChange());

      await expectItem(item, { quantity: 6 });
    });

    it('should not revive an item by merging edits from before its deletion', async () => {
      const item = await shareItem();
      await dispatchLater(deviceA, consumeItems([item.id], 1));
      await dispatchLater(
        deviceB,
        updateItem(item, { ...item, note: 'Top shelf' }),
      );
      await dispatchLater(deviceC, deleteItems([item.id]));

      await reconnectDevices(deviceA, deviceB);

      await expectItem(item, undefined);
    });

    it('should let an offline edit survive a purge', async () => {
      const item = await shareItem();
      await dispatchLater(deviceA, consumeItems([item.id]));
      setTestDate(Date.now() + 30 * DAY_MS);
      await deviceC.dispatch(updateItem(item, { ...item, note: 'Top shelf' }));

      setTestDate(Date.now() + 62 * DAY_MS);
      await deviceA.dispatch(purgeInactiveItems(getCurrentDate()));

      await expectItem(item, { note: 'Top shelf' });
    });

    it('should keep the edit of a device that never syncs again', async () => {
      const item = await shareItem();
      await dispatchLater(deviceA, consumeItems([item.id], 2));
      await reconnectDevices(deviceA);
      deviceA.appProcess.terminate();
      devices = [deviceB, deviceC];

      await dispatchLater(
        deviceB,
        updateItem(item, { ...item, note: 'Top shelf' }),
      );

      await expectItem(item, { quantity: 4, note: 'Top shelf' });
    });

    describe('of a shopping list', () => {
      const selectEntries = state =>
        selectShoppingLists(state).flatMap(list =>
          selectListEntries(state, list.id),
        );

      async function moveCheckedEntries(device) {
        await dispatchLater(device, createCheckedEntryDrafts(TEST_LIST.id));
        await dispatchLater(device, saveDrafts());
      }

      it('should keep an entry checked when its quantity changes', async () => {
        const seed = createShoppingSeed([{ text: 'Butter' }]);
        await shareChanges(seed);

        await dispatchLater(
          deviceA,
          toggleShoppingEntry(seed.shoppingEntries[0]),
        );
        await dispatchLater(
          deviceB,
          updateShoppingEntry(seed.shoppingEntries[0], { quantity: 2 }),
        );

        await expectOnEveryDevice(selectEntries, [
          { checked: true, quantity: 2 },
        ]);
      });

      it('should show entries that are added to a deleted list', async () => {
        await shareChanges(createShoppingSeed([{ text: 'Butter' }]));

        await dispatchLater(deviceA, deleteShoppingList(TEST_LIST.id));
        await dispatchLater(
          deviceB,
          addShoppingEntries(TEST_LIST.id, [
            { text: 'Eggs' },
            { text: 'Rice' },
          ]),
        );

        await expectOnEveryDevice(selectEntries, [
          { text: 'Eggs' },
          { text: 'Rice' },
        ]);
      });

      it('should merge two additions of one food', async () => {
        await shareChanges(createShoppingSeed());

        await dispatchLater(
          deviceA,
          addShoppingEntries(TEST_LIST.id, [{ text: 'Rice', quantity: 2 }]),
        );
        await dispatchLater(
          deviceB,
          addShoppingEntries(TEST_LIST.id, [{ text: 'Rice' }]),
        );

        await expectOnEveryDevice(selectEntries, [
          { text: 'Rice', quantity: 2 },
        ]);
      });

      it.each([
        ['a partial use', item => consumeItems([item.id], 2), { quantity: 4 }],
        ['Mark used', item => consumeItems([item.id]), { status: 'used' }],
        [
          'a move',
          item => updateItem(item, { ...item, location: 'freezer' }),
          { location: 'freezer' },
        ],
      ])(
        'should keep %s of an item when another device moves its entry later',
        async (_description, createThunk, expectedFields) => {
          await shareChanges(
            createShoppingSeed([
              { text: 'Sausages', quantity: 6, checked: true },
            ]),
          );
          await moveCheckedEntries(deviceA);
          const [item] = selectActiveItems(deviceA.getState());
          await dispatchLater(deviceA, createThunk(item));

          await moveCheckedEntries(deviceB);

          await expectItem(item, expectedFields);
        },
      );

      it('should create a second item from a food that is listed again and edited offline', async () => {
        await shareChanges(createShoppingSeed());
        await deviceA.dispatch(
          addShoppingEntries(TEST_LIST.id, [{ text: 'Milk' }]),
        );
        await reconnectDevices(deviceA, deviceB);
        deviceB.setIsOnline(false);
        const [entry] = selectEntries(deviceB.getState());
        await dispatchLater(deviceA, toggleShoppingEntry(entry));
        await moveCheckedEntries(deviceA);
        await dispatchLater(
          deviceA,
          addShoppingEntries(TEST_LIST.id, [{ text: 'Milk' }]),
        );
        await dispatchLater(
          deviceB,
          updateShoppingEntry(entry, { quantity: 2 }),
        );
        await reconnectDevices(deviceA, deviceB);

        await dispatchLater(deviceA, toggleShoppingEntry(entry));
        await moveCheckedEntries(deviceA);

        expect(deviceA.getItemNames()).toEqual(['Milk', 'Milk']);
      });

      it('should create each item once when two devices move the checked entries', async () => {
        await shareChanges(
          createShoppingSeed([
            { text: 'Eggs', checked: true },
            { text: 'Rice', checked: true },
          ]),
        );

        await moveCheckedEntries(deviceA);
        await moveCheckedEntries(deviceB);

        await expectOnEveryDevice(state => selectActiveItems(state).length, 2);
      });
    });

    describe.each([365, -365])('with one clock %i days off', dayOffset => {
      let item;

      /** Syncs the devices one at a time, each with its own clock. */
      async function syncWithSkewedClock() {
        for (const device of [...devices, ...devices]) {
          setTestDate(
            jest.getRealSystemTime() +
              (device === deviceB ? dayOffset * DAY_MS : 0),
          );
          await device.restartApp();
          await reconnectDevices(device);
          device.setIsOnline(false);
          await waitForListeners();
        }
      }

      beforeEach(async () => {
        item = await shareItem({ status: 'used', quantity: 0 });
        setTestDate(Date.now() + dayOffset * DAY_MS);
        await deviceB.addItem('Rice');
        await syncWithSkewedClock();
      });

      it('should keep the history of the other devices', () => {
        expect(selectItemById(deviceA.getState(), item.id)).toEqual(item);
      });

      it('should write nothing while idle', async () => {
        const expectedWriteCounts = devices.map(
          device => device.remoteWriteCount,
        );

        await syncWithSkewedClock();

        expect(devices.map(device => device.remoteWriteCount)).toEqual(
          expectedWriteCounts,
        );
      });
    });
  },
);
