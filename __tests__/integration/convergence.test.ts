import fc from 'fast-check';
import times from 'lodash/times';
import { selectItemById } from '../../store/items/itemSelectors';
import {
  consumeItems,
  deleteItems,
  restoreItems,
  updateItem,
} from '../../store/items/itemThunks';
import { commitChanges } from '../../store/records/commitChanges';
import { undoLastChange } from '../../store/undo/undoThunks';
import { setTestDate } from '../../test-utils/clock';
import { createTestItem } from '../../test-utils/factories';
import { SYNC_TRANSPORTS } from '../../test-utils/syncTransports';
import { fetchWithoutReply, syncDevices } from '../../test-utils/testDevice';
import { addDays } from '../../utils/dates';

const DEVICE_COUNT = 3;
const HOUR_MS = 3_600_000;
const INITIAL_QUANTITY = 9000;
const NETWORK_OPERATIONS = {
  sync: device => device.runSync(),
  disconnect: device => device.setIsOnline(false),
  reconnect: device => {
    device.fetch = fetch;
    device.setIsOnline(true);
  },
  dropReplies: device => {
    device.fetch = fetchWithoutReply;
  },
  restart: device => device.restartApp(),
};

/** One field of each group that an edit replaces, with a value that is unique to `stepIndex`. */
const FIELD_EDITS = {
  name: stepIndex => `Name ${stepIndex}`,
  note: stepIndex => `Note ${stepIndex}`,
  expiresAt: stepIndex => addDays('2028-01-01', stepIndex),
};

function createEditThunk(item, { kind, quantity }, stepIndex) {
  switch (kind) {
    case 'use':
      return consumeItems([item.id], quantity);
    case 'recount':
      return updateItem(item, { ...item, quantity });
    case 'finish':
      return consumeItems([item.id]);
    case 'restore':
      return restoreItems([item.id]);
    case 'delete':
      return deleteItems([item.id]);
    case 'undo':
      return undoLastChange();
    default:
      return updateItem(item, {
        ...item,
        [kind]: FIELD_EDITS[kind](stepIndex),
      });
  }
}

function createOperationsArbitrary(editKinds, clockSkewsMs) {
  return fc.array(
    fc.record({
      kind: fc.constantFrom(
        ...editKinds,
        ...Object.keys(FIELD_EDITS),
        ...Object.keys(NETWORK_OPERATIONS),
      ),
      deviceIndex: fc.nat(DEVICE_COUNT - 1),
      itemIndex: fc.nat(1),
      quantity: fc.integer({ min: 1, max: 9 }),
      clockSkewMs: fc.constantFrom(...clockSkewsMs),
    }),
    { minLength: 15, maxLength: 60, size: 'max' },
  );
}

/** Runs `operations` on two items that every device has, then syncs. Returns the items as they began. */
async function runOperations(devices, operations) {
  const items = times(2, () => createTestItem({ quantity: INITIAL_QUANTITY }));
  await devices[0].dispatch(commitChanges(() => ({ items })));
  await syncDevices(...devices);

  const startedAtMs = Date.now();
  for (const [stepIndex, operation] of operations.entries()) {
    const device = devices[operation.deviceIndex];
    const initialItem = items[operation.itemIndex];
    const item =
      selectItemById(device.getState(), initialItem.id) ?? initialItem;
    setTestDate(startedAtMs + (stepIndex + 1) * 10 + operation.clockSkewMs);
    if (operation.kind in NETWORK_OPERATIONS) {
      await NETWORK_OPERATIONS[operation.kind](device);
    } else {
      await device.dispatch(createEditThunk(item, operation, stepIndex));
    }
  }
  jest.useRealTimers();
  devices.forEach(NETWORK_OPERATIONS.reconnect);
  await syncDevices(...devices);
  return items;
}

/** Returns the values that an item has when one device makes every edit in order. */
function getExpectedValues(operations, itemIndex) {
  const values = { quantity: INITIAL_QUANTITY };
  operations.forEach((operation, stepIndex) => {
    if (operation.itemIndex !== itemIndex) {
      return;
    }
    if (operation.kind === 'use') {
      values.quantity -= operation.quantity;
    } else if (operation.kind in FIELD_EDITS) {
      values[operation.kind] = FIELD_EDITS[operation.kind](stepIndex);
    }
  });
  return values;
}

describe.each(SYNC_TRANSPORTS)(
  'Convergence through %s',
  (_transport, createDevices) => {
    const anyOperations = createOperationsArbitrary(
      ['use', 'recount', 'finish', 'restore', 'delete', 'undo'],
      [-HOUR_MS, 0, HOUR_MS],
    );

    function checkHistories(
      operationsArbitrary,
      { seed, numRuns },
      checkDevices,
    ) {
      return fc.assert(
        fc.asyncProperty(operationsArbitrary, async operations => {
          const devices = await createDevices();
          const items = await runOperations(devices, operations);
          await checkDevices(devices, items, operations);
        }),
        { seed, numRuns, endOnFailure: true },
      );
    }

    it('should leave the same records on every device', () =>
      checkHistories(
        anyOperations,
        { seed: 2027, numRuns: 15 },
        async devices => {
          const [first, ...others] = await Promise.all(
            devices.map(device => device.getStoredRecords()),
          );

          expect(others).toEqual([first, first]);
        },
      ));

    it('should keep every use and the last edit of each field group', () =>
      checkHistories(
        createOperationsArbitrary(['use', 'use'], [0]),
        { seed: 2028, numRuns: 15 },
        (devices, items, operations) => {
          for (const device of devices) {
            expect(
              items.map(({ id }) => selectItemById(device.getState(), id)),
            ).toMatchObject(
              items.map((_item, itemIndex) =>
                getExpectedValues(operations, itemIndex),
              ),
            );
          }
        },
      ));

    it('should stop writing once the devices are idle', () =>
      checkHistories(
        anyOperations,
        { seed: 2029, numRuns: 8 },
        async devices => {
          const expectedWriteCounts = devices.map(
            device => device.remoteWriteCount,
          );

          await Promise.all(devices.map(device => device.restartApp()));
          await syncDevices(...devices);

          expect(devices.map(device => device.remoteWriteCount)).toEqual(
            expectedWriteCounts,
          );
        },
      ));
  },
);
