import fc from 'fast-check';
import keyBy from 'lodash/keyBy';
import sortBy from 'lodash/sortBy';
import { createFakeICloudAccount } from '../../dev/fakes/fakeICloudSyncService';
import { writeActiveHouseholdEdits } from '../../store/records/commitChanges';
import { runStoreTransaction } from '../../store/runStoreTransaction';
import { createTestItem } from '../../test-utils/factories';
import {
  createFamily,
  createMemberDevice,
} from '../../test-utils/householdSetup';
import {
  fetchWithoutReply,
  syncDevices,
  TestDevice,
} from '../../test-utils/testDevice';

const DEVICE_COUNT = 3;
const HOUR_MS = 3_600_000;
const ITEM_IDS = ['1', '1a', '7', 'f'].map(
  prefix => `${prefix.padEnd(8, '0')}-0000-4000-8000-000000000000`,
);

const operationArbitrary = fc.record({
  kind: fc.constantFrom(
    'edit',
    'edit',
    'edit',
    'delete',
    'sync',
    'disconnect',
    'reconnect',
    'dropReplies',
    'restart',
  ),
  deviceIndex: fc.nat(DEVICE_COUNT - 1),
  itemId: fc.constantFrom(...ITEM_IDS),
  quantity: fc.integer({ min: 1, max: 9999 }),
  clockSkewMs: fc.constantFrom(-HOUR_MS, 0, HOUR_MS),
});

function reconnectDevice(device) {
  device.fetch = fetch;
  device.setIsOnline(true);
}

/** Returns the version that the write created. */
async function writeRecord(device, { kind, itemId, quantity }, editedAtMs) {
  const edit = {
    type: 'item',
    id: itemId,
    data: kind === 'edit' ? createTestItem({ quantity }) : undefined,
  };
  let actions;
  await device.dispatch(
    runStoreTransaction(async (transaction, state) => {
      actions = await writeActiveHouseholdEdits(
        transaction,
        state,
        [edit],
        editedAtMs,
      );
      return actions;
    }),
  );
  return actions[0].payload[0];
}

/** Returns every version that the operations wrote. */
async function runOperations(devices, operations) {
  // The clock does not advance, so that different devices produce equal timestamps.
  const startedAtMs = Date.now();
  const writtenVersions = [];
  for (const operation of operations) {
    const device = devices[operation.deviceIndex];
    switch (operation.kind) {
      case 'sync':
        await device.runSync();
        break;
      case 'disconnect':
        device.setIsOnline(false);
        break;
      case 'reconnect':
        reconnectDevice(device);
        break;
      case 'dropReplies':
        device.fetch = fetchWithoutReply;
        break;
      case 'restart':
        await device.restartApp();
        break;
      default:
        writtenVersions.push(
          await writeRecord(
            device,
            operation,
            startedAtMs + operation.clockSkewMs,
          ),
        );
    }
  }
  return writtenVersions;
}

function listLatestVersions(versions) {
  const orderedVersions = sortBy(versions, [
    'id',
    'updatedAt',
    version => 'deletedAt' in version,
    'installationId',
  ]);
  return Object.values(keyBy(orderedVersions, 'id'));
}

async function createServerDevices() {
  const { owner, member } = await createFamily();
  return [owner, member, await createMemberDevice(owner)];
}

async function createICloudDevices() {
  const icloudAccount = createFakeICloudAccount();
  return [
    await TestDevice.start(icloudAccount),
    await TestDevice.start(icloudAccount),
    await TestDevice.start(icloudAccount),
  ];
}

describe('Convergence', () => {
  it.each([
    ['the server', createServerDevices],
    ['iCloud', createICloudDevices],
  ])(
    'should leave the latest version of every record on three devices through %s',
    async (_transport, createDevices) => {
      const operationsArbitrary = fc.array(operationArbitrary, {
        minLength: 15,
        maxLength: 60,
        size: 'max',
      });

      await fc.assert(
        fc.asyncProperty(operationsArbitrary, async operations => {
          const devices = await createDevices();
          const expectedRecords = listLatestVersions(
            await runOperations(devices, operations),
          );

          devices.forEach(reconnectDevice);
          await syncDevices(...devices);

          for (const device of devices) {
            expect(await device.getStoredRecords()).toEqual(expectedRecords);
          }
        }),
        { seed: 2027, numRuns: 25 },
      );
    },
  );
});
