import { runConcurrently } from '../../test/concurrency';
import { createOwner, type TestMember } from '../../test/factories';
import {
  createItemRecord,
  createItemRecords,
  createPaddedRecord,
  createTombstone,
  LATER_INSTANT,
  pullRecords,
  pushRecords,
} from '../../test/records';
import { setUpTestServer } from '../../test/test-server';

describe('POST /sync/push with HOUSEHOLD_QUOTA_MB=1', () => {
  const server = setUpTestServer(() => ({ HOUSEHOLD_QUOTA_MB: '1' }));
  let owner: TestMember;

  beforeEach(async () => {
    owner = await createOwner(server);
  });

  async function getRejectionCodes(records: unknown[]): Promise<string[]> {
    const { rejectedRecords } = await pushRecords(owner, records);
    return rejectedRecords.map(({ code }) => code);
  }

  it('should count a small record as 1 kB', async () => {
    const codes = await runConcurrently(7, () =>
      getRejectionCodes(createItemRecords(200)),
    );

    expect(codes.flat()).toEqual(Array(400).fill('quota_exceeded'));
  });

  it('should count the growth of stored records', async () => {
    const records = createItemRecords(6);
    await pushRecords(owner, records);

    const codes = await runConcurrently(6, index =>
      getRejectionCodes([
        {
          ...createPaddedRecord(250_000),
          id: records[index].id,
          updatedAt: LATER_INSTANT,
        },
      ]),
    );

    expect(codes.flat()).toEqual(['quota_exceeded', 'quota_exceeded']);
  });

  describe('in a full household', () => {
    const smallRecord = createItemRecord();
    const largeRecords = Array.from({ length: 4 }, () =>
      createPaddedRecord(250_000),
    );

    beforeEach(() => pushRecords(owner, [smallRecord, ...largeRecords]));

    it('should reject a new record', async () => {
      const record = createItemRecord();

      const { rejectedRecords } = await pushRecords(owner, [record]);

      expect(rejectedRecords).toEqual([
        { id: record.id, code: 'quota_exceeded' },
      ]);
      expect(await pullRecords(owner)).toHaveLength(5);
    });

    it.each([
      [
        'a tombstone for an unknown id',
        createTombstone(createItemRecord(), LATER_INSTANT),
      ],
      [
        'a tombstone that is larger than its record',
        {
          ...createTombstone(smallRecord, LATER_INSTANT),
          padding: 'x'.repeat(5000),
        },
      ],
    ])('should reject %s', async (_description, record) => {
      expect(await getRejectionCodes([record])).toEqual(['quota_exceeded']);
    });

    it.each([
      ['a deletion', createTombstone(smallRecord, LATER_INSTANT)],
      [
        'an edit that does not grow its record',
        { ...smallRecord, updatedAt: LATER_INSTANT },
      ],
    ])(
      'should store %s beside a rejected record',
      async (_description, record) => {
        await pushRecords(owner, [createItemRecord(), record]);

        expect((await pullRecords(owner)).at(-1)).toEqual(record);
      },
    );

    it('should accept a new record after a large one is deleted', async () => {
      await pushRecords(owner, [
        createTombstone(largeRecords[0], LATER_INSTANT),
      ]);

      expect(await getRejectionCodes([createItemRecord()])).toEqual([]);
    });

    it("should accept another household's record", async () => {
      const { rejectedRecords } = await pushRecords(await createOwner(server), [
        createItemRecord(),
      ]);

      expect(rejectedRecords).toEqual([]);
    });
  });
});
