import { runConcurrently } from '../../test/concurrency';
import {
  connectMember,
  createMember,
  createOwner,
  type TestMember,
} from '../../test/factories';
import { lockHousehold, waitForBlockedQueries } from '../../test/locks';
import {
  createItemRecord,
  createItemRecords,
  LATER_INSTANT,
  pullPage,
  pullRecords,
  pushRecords,
} from '../../test/records';
import { setUpTestServer } from '../../test/test-server';

describe('POST /sync/push with since', () => {
  const server = setUpTestServer();
  const record = createItemRecord();
  const editedRecord = { ...record, updatedAt: LATER_INSTANT };
  const conflict = { id: record.id, code: 'conflict' };
  let owner: TestMember;

  beforeEach(async () => {
    owner = await createOwner(server);
  });

  it('should replace a record that was stored at since', async () => {
    await pushRecords(owner, [record]);
    const { cursor, epoch } = await pullPage(owner);

    await pushRecords(owner, [editedRecord], { since: cursor, epoch });

    expect(await pullRecords(owner)).toEqual([editedRecord]);
  });

  it('should reject only the record that was stored after since', async () => {
    const newRecord = createItemRecord();
    await pushRecords(owner, [record]);

    const { rejectedRecords } = await pushRecords(
      owner,
      [editedRecord, newRecord],
      { since: 0 },
    );

    expect(rejectedRecords).toEqual([conflict]);
    expect(await pullRecords(owner)).toEqual([record, newRecord]);
  });

  it('should report a conflict for an older version too, so that its edit is merged', async () => {
    await pushRecords(owner, [editedRecord]);

    const { rejectedRecords } = await pushRecords(owner, [record], {
      since: 0,
    });

    expect(rejectedRecords).toEqual([conflict]);
  });

  it('should report a conflict under the id as it was sent', async () => {
    const id = record.id.toUpperCase();
    await pushRecords(owner, [record]);

    const { rejectedRecords } = await pushRecords(owner, [{ ...record, id }], {
      since: 0,
    });

    expect(rejectedRecords).toEqual([{ id, code: 'conflict' }]);
  });

  it.each([
    ['the epoch differs', { since: 0, epoch: 'earlier' }],
    ['the epoch differs and since is absent', { epoch: 'earlier' }],
    ['since is ahead of the household', { since: 1 }],
  ])('should write nothing when %s', async (_description, options) => {
    const reply = await pushRecords(owner, [record], options);

    expect(reply).toEqual({ rejectedRecords: [conflict] });
    expect(await pullPage(owner)).toMatchObject({ records: [], cursor: 0 });
  });

  it('should return the new cursor when since was the latest', async () => {
    const { cursor } = await pushRecords(owner, createItemRecords(3), {
      since: 0,
    });

    expect(cursor).toBe((await pullPage(owner)).cursor);
  });

  it('should return the same cursor when every record is superseded', async () => {
    const { cursor } = await pushRecords(owner, [editedRecord], { since: 0 });

    const reply = await pushRecords(owner, [record], { since: cursor });

    expect(reply).toEqual({ rejectedRecords: [], cursor });
  });

  it.each([
    ['another push', () => pushRecords(owner, [createItemRecord()])],
    ['a new member', () => createMember(server, owner)],
  ])(
    'should return no cursor when %s followed since',
    async (_description, changeHousehold) => {
      await changeHousehold();

      const reply = await pushRecords(owner, [record], { since: 0 });

      expect(reply).toEqual({ rejectedRecords: [] });
    },
  );

  describe('on two servers', () => {
    const otherServer = setUpTestServer(() => ({
      DATABASE_URL: server.database.url,
    }));

    function connectOwner(clientIndex: number): TestMember {
      return connectMember(owner, [server, otherServer][clientIndex % 2].url);
    }

    it('should accept one of two pushes that start before either commits', async () => {
      const releaseLock = await lockHousehold(server, owner.householdId);
      const repliesPromise = Promise.all([
        pushRecords(connectOwner(0), [record], { since: 0 }),
        pushRecords(connectOwner(1), [editedRecord], { since: 0 }),
      ]);
      await waitForBlockedQueries(server, 2);

      await releaseLock();

      expect(new Set(await repliesPromise)).toEqual(
        new Set([
          { rejectedRecords: [], cursor: 1 },
          { rejectedRecords: [conflict] },
        ]),
      );
    });

    it('should lose no update when 8 clients read, increment and push one record', async () => {
      await pushRecords(owner, [createItemRecord({}, { quantity: 1 })]);

      async function incrementQuantity(client: TestMember): Promise<void> {
        const { records, cursor } = await pullPage(client);
        const [{ id, updatedAt, data }] = records;
        const nextRecord = createItemRecord(
          { id, updatedAt: new Date(Date.parse(updatedAt) + 1).toISOString() },
          { quantity: data.quantity + 1 },
        );
        const { rejectedRecords } = await pushRecords(client, [nextRecord], {
          since: cursor,
        });
        if (rejectedRecords.length > 0) {
          await incrementQuantity(client);
        }
      }
      await runConcurrently(8, clientIndex =>
        incrementQuantity(connectOwner(clientIndex)),
      );

      expect(await pullRecords(owner)).toMatchObject([
        { data: { quantity: 9 } },
      ]);
    });

    it('should count the bytes of a record once under concurrent replacements', async () => {
      await runConcurrently(40, clientIndex =>
        pushRecords(connectOwner(clientIndex), [
          {
            ...record,
            updatedAt: new Date(clientIndex).toISOString(),
            padding: 'x'.repeat(100 * clientIndex),
          },
        ]),
      );

      const [storedRecord] = await pullRecords(owner);
      const households = await server.dataSource.query(
        'SELECT counted_bytes::integer FROM households WHERE id = $1',
        [owner.householdId],
      );
      expect(households).toEqual([
        { counted_bytes: JSON.stringify(storedRecord).length },
      ]);
    });
  });
});
