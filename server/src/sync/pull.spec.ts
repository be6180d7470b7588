import { runConcurrently } from '../../test/concurrency';
import {
  createMember,
  createOwner,
  expirePro,
  type TestMember,
} from '../../test/factories';
import {
  createItemRecord,
  createItemRecords,
  createPaddedRecord,
  LATER_INSTANT,
  pullPage,
  pullRecords,
  pushRecords,
} from '../../test/records';
import { setUpTestServer } from '../../test/test-server';

describe('GET /sync/pull', () => {
  const server = setUpTestServer();
  let owner: TestMember;
  let member: TestMember;

  beforeEach(async () => {
    owner = await createOwner(server);
    member = await createMember(server, owner);
  });

  it('should describe the household when it has no records', async () => {
    const page = await pullPage(member);

    expect(page).toMatchObject({
      records: [],
      hasMore: false,
      household: { id: owner.householdId, name: 'Home', ownerId: owner.userId },
      members: [
        { id: owner.userId, displayName: 'Olive', role: 'owner' },
        { id: member.userId, displayName: 'Max', role: 'member' },
      ],
      isOwnerPro: true,
    });
  });

  it('should return only the records that changed after the cursor', async () => {
    const records = createItemRecords(3);
    await pushRecords(owner, records);
    const { cursor } = await pullPage(member);
    const editedRecord = { ...records[0], updatedAt: LATER_INSTANT };

    await pushRecords(owner, [editedRecord]);

    expect(await pullRecords(member, cursor)).toEqual([editedRecord]);
  });

  it('should return an offline edit that is older than the previous pull', async () => {
    const offlineEdit = createItemRecord({
      updatedAt: '2027-01-07T10:00:00.000Z',
    });
    await pushRecords(owner, [
      createItemRecord({ updatedAt: '2027-01-07T10:05:00.000Z' }),
    ]);
    const { cursor } = await pullPage(owner);

    await pushRecords(member, [offlineEdit]);

    expect(await pullRecords(owner, cursor)).toEqual([offlineEdit]);
  });

  it('should return exactly 1,000 records as one page', async () => {
    await runConcurrently(5, () => pushRecords(owner, createItemRecords(200)));

    const page = await pullPage(member);

    expect([page.records.length, page.hasMore]).toEqual([1000, false]);
  });

  it('should split 1,200 records into two pages', async () => {
    await runConcurrently(6, () => pushRecords(owner, createItemRecords(200)));

    const firstPage = await pullPage(member);
    const secondPage = await pullPage(member, firstPage.cursor);

    expect([firstPage.records.length, firstPage.hasMore]).toEqual([1000, true]);
    expect([secondPage.records.length, secondPage.hasMore]).toEqual([
      200,
      false,
    ]);
  });

  it('should return at most limit records', async () => {
    const records = createItemRecords(3);
    await pushRecords(owner, records);

    const { body: page } = await member.client
      .get('/sync/pull')
      .query({ householdId: member.householdId, since: 0, limit: 2 });

    expect(page).toMatchObject({ records: records.slice(0, 2), hasMore: true });
    expect(await pullRecords(member, page.cursor)).toEqual(records.slice(2));
  });

  it('should end a page before it exceeds 1 MiB', async () => {
    await runConcurrently(7, () =>
      pushRecords(owner, [createPaddedRecord(200_000)]),
    );

    const firstPage = await pullPage(member);
    const secondPage = await pullPage(member, firstPage.cursor);

    expect([firstPage.records.length, firstPage.hasMore]).toEqual([5, true]);
    expect([secondPage.records.length, secondPage.hasMore]).toEqual([2, false]);
  });

  it("should return the server's cursor when since is ahead of it", async () => {
    await pushRecords(owner, createItemRecords(2));
    const { cursor } = await pullPage(member);

    const page = await pullPage(member, cursor + 5);

    expect(page).toMatchObject({ records: [], cursor, hasMore: false });
  });

  it('should return the time of the reply as serverTime', async () => {
    const requestedAtMs = Date.now();

    const { serverTime } = await pullPage(member);

    expect(Date.parse(serverTime)).toBeGreaterThanOrEqual(requestedAtMs);
    expect(Date.parse(serverTime)).toBeLessThanOrEqual(Date.now());
  });

  it('should skip no record while 16 clients push and pull', async () => {
    const pushCountPerClient = 10;

    const clients = await runConcurrently(16, async () => {
      const client = { cursor: 0, recordCount: 0 };
      for (let pushIndex = 0; pushIndex < pushCountPerClient; pushIndex++) {
        await pushRecords(member, [createItemRecord()]);
        const page = await pullPage(member, client.cursor);
        client.cursor = page.cursor;
        client.recordCount += page.records.length;
      }
      return client;
    });

    for (const { cursor, recordCount } of clients) {
      const remainingRecords = await pullRecords(member, cursor);
      expect(recordCount + remainingRecords.length).toBe(
        16 * pushCountPerClient,
      );
    }
  });

  it("should keep syncing after the owner's Pro expires", async () => {
    await expirePro(server, owner);
    const record = createItemRecord();

    await pushRecords(member, [record]);

    expect(await pullPage(member)).toMatchObject({
      records: [record],
      isOwnerPro: false,
    });
  });

  it.each(['', '-1', '1.5', '2027-01-07', '9'.repeat(20)])(
    'should reject the cursor %j',
    async since => {
      const response = await owner.client
        .get('/sync/pull')
        .query({ householdId: owner.householdId, since });

      expect(response.status).toBe(400);
    },
  );

  it.each(['', '0', '1001', '1.5', 'all'])(
    'should reject the limit %j',
    async limit => {
      const response = await owner.client
        .get('/sync/pull')
        .query({ householdId: owner.householdId, since: 0, limit });

      expect(response.status).toBe(400);
    },
  );

  it('should forbid caching of the reply', async () => {
    const response = await owner.client
      .get('/sync/pull')
      .query({ householdId: owner.householdId, since: 0 });

    expect(response.get('Cache-Control')).toBe('no-store');
  });
});
