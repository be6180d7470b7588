import fc from 'fast-check';
import sumBy from 'lodash/sumBy';
import times from 'lodash/times';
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
const HISTORY_COUNT = 15;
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

function generateHistories(editKinds, clockSkewsMs, seed) {
  const historyArbitrary = fc.array(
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
  return fc.sample(historyArbitrary, { seed, numRuns: HISTORY_COUNT });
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
    const item = device.getItem(initialItem.id) ?? initialItem;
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

async function countWritesAfterRestart(devices) {
  const initialWriteCount = sumBy(devices, 'remoteWriteCount');
  for (const device of devices) {
    await device.restartApp();
    await device.runSync();
  }
  return sumBy(devices, 'remoteWriteCount') - initialWriteCount;
}

// Creating a household costs as many requests as a history, so the histories of one block share their devices.
describe.each(SYNC_TRANSPORTS)(
  'Convergence through %s',
  (_transport, createDevices) => {
    describe('after any edits with skewed clocks', () => {
      const outcomes = [];

      beforeAll(async () => {
        const devices = await createDevices();
        const histories = generateHistories(
          ['use', 'recount', 'finish', 'restore', 'delete', 'undo'],
          [-HOUR_MS, 0, HOUR_MS],
          2027,
        );
        for (const operations of histories) {
          await runOperations(devices, operations);
          outcomes.push({
            recordsByDevice: await Promise.all(
              devices.map(device => device.getStoredRecords()),
            ),
            idleWriteCount: await countWritesAfterRestart(devices),
          });
        }
      });

      it('should leave the same records on every device', () => {
        for (const { recordsByDevice } of outcomes) {
          expect(recordsByDevice).toEqual(
            times(DEVICE_COUNT, () => recordsByDevice[0]),
          );
        }
      });

      it('should stop writing once the devices are idle', () => {
        expect(sumBy(outcomes, 'idleWriteCount')).toBe(0);
      });
    });

    it('should end as if one device had made every edit', async () => {
      const devices = await createDevices();

      for (const operations of generateHistories(['use', 'use'], [0], 2028)) {
        const items = await runOperations(devices, operations);

        for (const device of devices) {
          expect(items.map(({ id }) => device.getItem(id))).toMatchObject(
            items.map((_item, itemIndex) =>
              getExpectedValues(operations, itemIndex),
            ),
          );
        }
      }
    });
  },
);
