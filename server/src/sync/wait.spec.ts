import { WAIT_TIMEOUT_MS } from '../../../shared/api/sync';
import { runConcurrently, waitUntil } from '../../test/concurrency';
import {
  connectMember,
  createMember,
  createOwner,
  createSession,
  type TestMember,
} from '../../test/factories';
import {
  createItemRecord,
  createItemRecords,
  pullPage,
  pushRecords,
} from '../../test/records';
import { setUpTestServer, TestServer } from '../../test/test-server';
import { openWait, requestWait } from '../../test/waits';
import { WaitService } from './wait.service';

// Shorter than a wait, so that a missed notification fails its test.
jest.setTimeout(WAIT_TIMEOUT_MS - 1000);

describe('GET /sync/wait', () => {
  const server = setUpTestServer();
  const record = createItemRecord();
  let owner: TestMember;
  let member: TestMember;

  beforeEach(async () => {
    owner = await createOwner(server);
    member = await createMember(server, owner);
  });

  afterEach(() => jest.restoreAllMocks());

  function countWaiters(): number {
    return server.app.get(WaitService).listWaiters().length;
  }

  it('should reply as a pull does when a change precedes the request', async () => {
    await pushRecords(owner, [record]);

    const response = await requestWait(member, { since: 0 });

    expect(response.body).toEqual({
      ...(await pullPage(member)),
      serverTime: expect.any(String),
    });
  });

  it('should deliver a record that is pushed during the wait', async () => {
    const { since, responsePromise } = await openWait(server, member);

    await pushRecords(owner, [record]);

    expect((await responsePromise).body).toMatchObject({
      records: [record],
      cursor: since + 1,
    });
  });

  it('should deliver at most limit records', async () => {
    const records = createItemRecords(2);
    const { responsePromise } = await openWait(server, member, { limit: 1 });

    await pushRecords(owner, records);

    expect((await responsePromise).body).toMatchObject({
      records: [records[0]],
      hasMore: true,
    });
  });

  it('should not compress the reply for one record', async () => {
    await pushRecords(owner, [record]);

    const response = await requestWait(member, { since: 0 });

    expect(response.get('Content-Encoding')).toBeUndefined();
  });

  it('should reply immediately when the epoch differs', async () => {
    const { cursor, epoch } = await pullPage(member);

    const response = await requestWait(member, {
      since: cursor,
      epoch: 'earlier',
    });

    expect(response.body).toMatchObject({ cursor, epoch });
  });

  it('should reply immediately when since is ahead of the server', async () => {
    const { cursor } = await pullPage(member);

    const response = await requestWait(member, { since: cursor + 1 });

    expect(response.body).toMatchObject({ cursor });
  });

  it('should reply with an empty page after WAIT_TIMEOUT_MS', async () => {
    const setTimeoutSpy = jest.spyOn(globalThis, 'setTimeout');
    const { since, responsePromise } = await openWait(server, member);
    const [handleTimeout] = setTimeoutSpy.mock.calls.find(
      ([, delayMs]) => delayMs === WAIT_TIMEOUT_MS,
    );

    handleTimeout();

    expect((await responsePromise).body).toMatchObject({
      records: [],
      cursor: since,
    });
  });

  it('should hold more waits than the pool has connections', async () => {
    const { cursor } = await pullPage(member);
    const responsesPromise = runConcurrently(30, () =>
      requestWait(member, { since: cursor }),
    );
    await waitUntil(() => countWaiters() === 30);

    await pushRecords(owner, [record]);

    const responses = await responsesPromise;
    expect(responses.flatMap(({ body }) => body.records)).toHaveLength(30);
  });

  it('should release a wait when its client disconnects', async () => {
    const { cursor } = await pullPage(member);
    const request = member.client
      .get('/sync/wait')
      .query({ householdId: member.householdId, since: cursor });
    const settlementPromise = Promise.allSettled([request]);
    await waitUntil(() => countWaiters() === 1);

    request.abort();
    await settlementPromise;

    await expect(
      waitUntil(() => countWaiters() === 0),
    ).resolves.toBeUndefined();
  });

  it('should deliver a record that is pushed while the LISTEN connection is down', async () => {
    const { responsePromise } = await openWait(server, member);
    const terminatedBackends = await server.dataSource.query(`
      SELECT pg_terminate_backend(pid) FROM pg_stat_activity
      WHERE datname = current_database() AND query LIKE 'LISTEN%'`);

    await pushRecords(owner, [record]);

    expect(terminatedBackends).toHaveLength(1);
    expect((await responsePromise).body.records).toEqual([record]);
  });

  it('should reply with an empty page when the server stops', async () => {
    const otherServer = new TestServer();
    await otherServer.start({ DATABASE_URL: server.database.url });
    const { since, responsePromise } = await openWait(
      otherServer,
      connectMember(member, otherServer.url),
    );

    await otherServer.stop();

    expect((await responsePromise).body).toMatchObject({
      records: [],
      cursor: since,
    });
  });

  describe('with an installationId', () => {
    const device = { installationId: 'phone-a' };

    it("should keep waiting after the device's own pushes", async () => {
      const { responsePromise } = await openWait(server, member, device);

      await pushRecords(member, createItemRecords(2), device);
      await pushRecords(member, createItemRecords(1), device);
      await pushRecords(owner, [record]);

      expect((await responsePromise).body.records).toEqual([record]);
    });

    it('should deliver a push from another installation of the session', async () => {
      const { responsePromise } = await openWait(server, member, device);

      await pushRecords(member, [record], { installationId: 'phone-b' });

      expect((await responsePromise).body.records).toEqual([record]);
    });

    it('should deliver a push from another session with the same installationId', async () => {
      const { responsePromise } = await openWait(server, member, device);

      await pushRecords(await createSession(server, member), [record], device);

      expect((await responsePromise).body.records).toEqual([record]);
    });
  });

  it("should deliver the session's own push when neither request has an installationId", async () => {
    const { responsePromise } = await openWait(server, member);

    await pushRecords(member, [record]);

    expect((await responsePromise).body.records).toEqual([record]);
  });
});
