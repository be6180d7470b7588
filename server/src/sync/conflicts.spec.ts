import { randomUUID } from 'node:crypto';
import fc from 'fast-check';
import {
  isNewerVersion,
  type SyncRecord,
} from '../../../shared/records/syncRecord';
import { createOwner } from '../../test/factories';
import {
  createItemRecord,
  createTombstone,
  EARLIER_INSTANT,
  LATER_INSTANT,
  pullRecords,
  pushRecords,
} from '../../test/records';
import { setUpTestServer } from '../../test/test-server';

const earlierEdit = createItemRecord({ updatedAt: EARLIER_INSTANT });
const laterEdit = createItemRecord(
  { id: earlierEdit.id, updatedAt: LATER_INSTANT },
  { quantity: 2 },
);

const CONFLICTS: [string, SyncRecord, SyncRecord][] = [
  ['a later edit over an earlier edit', laterEdit, earlierEdit],
  [
    'a tombstone over an earlier edit',
    createTombstone(earlierEdit, LATER_INSTANT),
    earlierEdit,
  ],
  [
    'an edit over an earlier tombstone',
    laterEdit,
    createTombstone(earlierEdit, EARLIER_INSTANT),
  ],
  [
    'a tombstone over a simultaneous edit',
    createTombstone(earlierEdit, EARLIER_INSTANT),
    { ...earlierEdit, installationId: 'phone-z' },
  ],
  [
    'the greater installationId on a tie',
    { ...earlierEdit, installationId: 'phone-z' },
    earlierEdit,
  ],
];

// Linguistic collations order these installation ids differently from JavaScript.
const versionArbitrary = fc
  .record({
    updatedAt: fc.constantFrom(EARLIER_INSTANT, LATER_INSTANT),
    installationId: fc.constantFrom('a', 'B', '_c', '-d', '0'),
    isDeleted: fc.boolean(),
  })
  .map(({ isDeleted, ...version }) => {
    const record = { ...earlierEdit, ...version };
    return isDeleted ? createTombstone(record, version.updatedAt) : record;
  });

describe('sync conflicts', () => {
  const server = setUpTestServer();

  /** Pushes the batches in order to a new household and returns its records. */
  async function mergeBatches(batches: SyncRecord[][]): Promise<unknown[]> {
    const owner = await createOwner(server);
    for (const batch of batches) {
      await pushRecords(owner, batch);
    }
    return pullRecords(owner);
  }

  it.each(CONFLICTS)(
    'should prefer %s in either order',
    async (_description, expectedRecord, supersededRecord) => {
      expect(
        await mergeBatches([[expectedRecord], [supersededRecord]]),
      ).toEqual([expectedRecord]);
      expect(
        await mergeBatches([[supersededRecord], [expectedRecord]]),
      ).toEqual([expectedRecord]);
    },
  );

  it('should keep the newest of several versions in one batch', async () => {
    const records = await mergeBatches([[earlierEdit, laterEdit, earlierEdit]]);

    expect(records).toEqual([laterEdit]);
  });

  it('should not report a superseded version as rejected', async () => {
    const owner = await createOwner(server);
    await pushRecords(owner, [laterEdit]);

    const { rejectedRecords } = await pushRecords(owner, [earlierEdit]);

    expect(rejectedRecords).toEqual([]);
  });

  it('should select the same version as isNewerVersion', async () => {
    const owner = await createOwner(server);
    const property = fc.asyncProperty(
      fc.array(versionArbitrary, { minLength: 2, maxLength: 6 }),
      async versions => {
        const id = randomUUID();
        const expectedRecord = versions.reduce((newest, version) =>
          isNewerVersion(version, newest) ? version : newest,
        );

        for (const version of versions) {
          await pushRecords(owner, [{ ...version, id }]);
        }

        expect(await pullRecords(owner)).toContainEqual({
          ...expectedRecord,
          id,
        });
      },
    );

    await fc.assert(property, { seed: 1, numRuns: 50 });
  });
});
